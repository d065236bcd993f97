import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const exporting = {
  title: 'Exportieren',
  valid: 'Diese Show besteht alle Prüfungen.',
  invalid: 'Das Auto würde diese Show ablehnen. Behebe diese Punkte, um sie zu exportieren.',
  fix: 'Im Editor beheben',
  warned: 'Das Auto spielt diese Show ab. Diese Punkte solltest du aber kennen.',
  previewOnly:
    'Das Beispiel ist nur zum Ansehen. Erstelle eine Show aus einem eigenen Song, um sie im Auto abzuspielen.',
  freeExportsUsed: (used: number) => `${used} von ${FREE_EXPORTS} verbraucht`,
  spendsOne: 'Diese Show zählt als einer; danach exportierst du sie kostenlos, sooft du willst.',
  alreadyCounted:
    'Diese Show ist schon mitgezählt, du kannst sie also kostenlos erneut exportieren.',
  needsUnlock: 'Schalte die App einmal frei und exportiere, so viel du willst.',
  oldSoftware:
    'Diese Show dauert über 5 Minuten, was ältere Fahrzeugsoftware ablehnen kann. Aktualisiere das Auto oder kürze den Song in der Einrichtung.',
  ownName: 'Dateien nach der Show benennen',
  ownNameHint: 'Für mehrere Shows auf einem Stick. Ab Fahrzeugsoftware 2023.44.25.',
  plugInTitle: 'Steck deinen USB-Stick ein',
  plugIn: 'Wenn du nach dem Speicherort gefragt wirst, wähle den Stick selbst.',
  saveToDrive: 'Auf Stick speichern',
  share: 'Teilen',
  wasSentTitle: 'Hast du die Show gesendet?',
  wasSentMessage:
    'Android teilt uns das nicht mit. Falls nicht, wähle „Abbrechen“: Das kostet keinen Export.',
  wasSent: 'Ja, gesendet',
  download: 'Als ZIP herunterladen',
  writing: 'Show wird gespeichert',
  driveFull:
    'Der Stick ist voll. Eine Show braucht etwa 11 MB pro Minute: Schaffe Platz auf dem Stick oder nimm einen anderen.',
  delivered: {
    saved: {
      title: 'Gespeichert und geprüft',
      detail:
        'Wirf den Stick aus und nimm ihn mit ins Auto. Falls du einen anderen Ordner gewählt hast, kopiere LightShow von dort auf die oberste Ebene des Sticks.',
    },
    shared: {
      title: 'Weitergegeben',
      detail:
        'Achte darauf, dass der Stick am Ende aussieht wie abgebildet. Manche Apps lassen den Ordner weg; lege dann einen mit dem Namen LightShow an.',
    },
    downloaded: {
      title: 'Heruntergeladen',
      detail:
        'Entpacke die Datei und kopiere den Ordner LightShow wie abgebildet auf die oberste Ebene des Sticks.',
    },
  },
  again: 'Erneut exportieren',
  dashcamTitle: 'Das ist der Dashcam-Stick',
  dashcamMessage:
    'Lichtshows auf einem Stick mit TeslaCam-Ordner ignoriert das Auto. Nimm einen anderen Stick oder eine zweite Partition und lass deine Aufnahmen, wo sie sind.',
  saveAnyway: 'Trotzdem hier speichern',
  takenTitle: 'Auf dem Stick ist schon eine Show',
  takenMessage: (name: string) =>
    `Sie heißt „${name}“. Ab Software 2023.44.25 zeigt das Auto beide an; mit älterer spielt es nur die Show namens „lightshow“.`,
  keepBoth: (name: string) => `Als „${name}“ hinzufügen`,
  replace: 'Ersetzen',
  layout: 'Auf dem Stick',
  drive: 'USB-Stick',
  driveHint: 'exFAT oder FAT32, ohne TeslaCam-Ordner',
  inTheCar: 'Im Auto',
  steps: {
    park: 'Parke im Freien, mit Platz rund ums Auto.',
    plug: 'Stecke den Stick vorn oder im Handschuhfach in einen USB-Anschluss und warte ein paar Sekunden.',
    open: 'Öffne Spielzeugkiste (Toybox) › Lichtshow › Show planen.',
    choose:
      'Wähle deine Show, die Lautstärke und eine Startzeit. Schalte „Tanzbewegungen“ ein, damit sich Teile bewegen.',
    leave: 'Bestätige, steig aus und schließe die Türen. Ein Bassschlag vor dem Start ist normal.',
  },
  clearance: 'Platz für die Türen',
  clearanceDetail:
    'Diese Show öffnet Türen oder die Heckklappe. Lass 2,5 m in der Höhe und 1 m rund ums Auto frei und sorge dafür, dass alle Abstand halten.',
  clearanceHeight: '2,5 m',
  clearanceSide: '1 m',
  trouble: 'Das Auto spielt sie nicht ab?',
};
