export const help = {
  title: 'Hilfe',
  lampTestHint: 'Eine kostenlose Show, die jede Leuchte einzeln einschaltet und nichts bewegt',
  howToStart: 'Wie starte ich die Show?',
  topics: {
    drive: {
      title: 'Der USB-Stick',
      entries: {
        files: {
          question: 'Welche Dateien gehören auf den Stick?',
          answer:
            'Zwei mit demselben Namen: lightshow.fseq und lightshow.wav. Sie kommen in einen Ordner, der genau LightShow heißt und auf der obersten Ebene des Sticks liegt. „Auf Stick speichern“ erledigt das alles für dich.',
        },
        notListed: {
          question: 'Das Auto zeigt meine Show nicht an',
          answer:
            '1. Der Stick muss mit exFAT oder FAT32 formatiert sein (auf dem Mac „MS-DOS FAT“), nicht mit NTFS.\n2. Der Ordner muss LightShow heißen und darf in keinem anderen Ordner liegen.\n3. Achte auf doppelte Endungen wie lightshow.wav.wav.\n4. Auf dem Stick darf weder ein TeslaCam-Ordner noch ein Karten- oder Software-Update liegen.\n5. Probiere den Anschluss im Handschuhfach; manche Anschlüsse in der Mittelkonsole laden nur.\n6. Probiere einen anderen Stick.',
        },
        dashcam: {
          question: 'Kann ich meinen Dashcam-Stick nehmen?',
          answer:
            'Shows auf einem Stick mit TeslaCam-Ordner ignoriert das Auto. Nimm einen separaten Stick oder eine zweite Partition und lass deine Aufnahmen, wo sie sind. Auch Musik gehört auf einen eigenen Stick oder eine eigene Partition.',
        },
        vanished: {
          question: 'Meine Show ist aus dem Menü des Autos verschwunden',
          answer:
            'Starte den Touchscreen neu: Halte in Parkstellung beide Scrolltasten gedrückt, bis er schwarz wird. Hilft das nicht, lass nur eine Show auf dem Stick und nenne sie lightshow.',
        },
        several: {
          question: 'Passen mehrere Shows auf einen Stick?',
          answer:
            'Ja, ab Fahrzeugsoftware 2023.44.25. Die beiden Dateien einer Show müssen gleich heißen. Schalte beim Export „Dateien nach der Show benennen“ ein oder benenne beide selbst um. Die App fragt immer nach, bevor sie eine Show ersetzt.',
        },
      },
    },
    car: {
      title: 'Im Auto',
      entries: {
        supported: {
          question: 'Welche Autos können eine Show abspielen?',
          answer:
            'Model 3, Model Y, Cybertruck sowie Model S und X ab 2021, mit Software 2021.44.25 oder neuer. Ältere Model S und X können keine eigenen Shows abspielen.',
        },
        wontStart: {
          question: 'Die Show wird angezeigt, startet aber nicht',
          answer:
            'Steig aus und schließe alle Türen, den Frunk und die Heckklappe. Beende Telefonate und Videoanrufe auf Handys, die mit dem Auto gekoppelt sind.',
        },
        thump: {
          question: 'Vor der Show gibt es einen lauten Bassschlag',
          answer: 'Das ist normal. Damit stimmt das Auto Licht und Ton aufeinander ab.',
        },
        late: {
          question: 'Das Licht hinkt hinterher oder die Musik stockt',
          answer:
            'Die App exportiert eine einfache WAV-Datei mit 44,1 kHz und ohne Versatz; die spielt das Auto am besten ab. Nimm die WAV-Datei, die zur Sequenz gehört. Versuche es dann mit einem zweiten Durchlauf, einem schnelleren Stick oder ohne „Tanzbewegungen“.',
        },
        tooLong: {
          question: 'Laut Auto ist die Show zu lang',
          answer:
            'Ältere Fahrzeugsoftware erlaubt nur 5 Minuten und eine begrenzte Zahl von Lichtwechseln. Aktualisiere das Auto oder kürze den Song und wähle in der Einrichtung „Ruhig“. Jeder Export wird vorab anhand der aktuellen Limits geprüft.',
        },
        stops: {
          question: 'Die Show bricht ab oder eine Tür fährt zurück',
          answer:
            'Ein Model X kann abbrechen, wenn sich ein Fenster und eine Tür gleichzeitig bewegen, und eine Heckklappe kann wieder schließen, wenn sie tanzt, bevor sie offen ist. Die App prüft beides und bewegt in den ersten 5 Sekunden nichts. Passiert es trotzdem, schalte im Auto „Tanzbewegungen“ oder in der Einrichtung alle beweglichen Teile aus.',
        },
        together: {
          question: 'Wie spielen mehrere Autos zusammen?',
          answer:
            'Gib jedem Auto einen Stick mit der Show und plane sie überall für dieselbe Minute. Alle starten gleichzeitig; die Welle der Flotte gibt es nur auf dem Bildschirm.',
        },
      },
    },
    lamps: {
      title: 'Leuchten',
      entries: {
        differs: {
          question: 'Mein Auto sieht anders aus als in der Vorschau',
          answer:
            'Wähle in der Einrichtung genau dein Auto: Je nach Modell sind andere Leuchten vorhanden, dimmbar oder zusammengeschaltet. Auch Ausstattung und Land spielen eine Rolle, daher ist keine Vorschau exakt. Der Lichttest zeigt, was dein Auto kann, samt Ein- und Ausblenden.',
        },
        fades: {
          question: 'Das Ausblenden bewirkt nichts',
          answer:
            'Eine Leuchte muss an sein, bevor sie ausblenden kann, und viele kennen nur an und aus. Hier erstellte Shows berücksichtigen beides, und importierte zeigt die Vorschau so, wie das Auto sie abspielen würde. Die App nennt Lichtübergänge und Türbewegungen beim Namen, du musst dir also keine Prozentwerte merken.',
        },
        model3: {
          question: 'Model 3: Rückleuchten, Scheinwerfer und Signaturlicht',
          answer:
            'Bei Autos, die vor Oktober 2020 gebaut wurden, sind beide Rückleuchten und die Kennzeichenleuchte zusammengeschaltet. Bei neueren können innere und äußere Scheinwerfer vertauscht sein. Der Highland hat kein eigenes Signaturlicht, deshalb gibt sein Tagfahrlicht den Takt an.',
        },
        modelY: {
          question: 'Model Y Juniper: die Lichtleisten',
          answer:
            'Es gibt keine offizielle Leuchtenbelegung, daher stimmt die Vorschau nur ungefähr. Die Basisversion hat keine Lichtleisten; die Shows wirken auch ohne sie.',
        },
        truck: {
          question: 'Cybertruck: das Ladeflächenlicht',
          answer:
            'Öffne vor der Show die Abdeckung der Ladefläche, sonst verdeckt sie das Licht. Wo die übrigen Leuchten sitzen, siehst du in der Vorschau.',
        },
        cabin: {
          question: 'Leuchtet auch der Innenraum?',
          answer:
            'Der Touchscreen leuchtet in jedem Auto farbig. Wo es Ambientelicht gibt, macht es mit.',
        },
        otherFiles: {
          question: 'Welche fertigen Shows kann ich öffnen?',
          answer:
            'Unkomprimierte .fseq-Dateien der Version 2.0 oder 2.2 mit 48 oder 200 Kanälen. Wenn das Auto eine ablehnen würde oder darin nie eine Leuchte angeht, nennt dir die App den Grund.',
        },
      },
    },
  },
};
