export const help = {
  title: 'Hulp',
  lampTestHint: 'Een gratis show die de lampen een voor een aanzet en niets laat bewegen',
  howToStart: 'Hoe start ik de show?',
  topics: {
    drive: {
      title: 'De USB-stick',
      entries: {
        files: {
          question: 'Welke bestanden moeten op de stick?',
          answer:
            'Twee, met dezelfde naam: lightshow.fseq en lightshow.wav. Ze horen in een map die precies LightShow heet, in de hoofdmap van de stick. ‘Opslaan op stick’ regelt dit allemaal voor je.',
        },
        notListed: {
          question: 'De auto ziet mijn show niet',
          answer:
            '1. De stick moet exFAT of FAT32 zijn (‘MS-DOS FAT’ op een Mac), geen NTFS.\n2. De map moet LightShow heten en mag niet in een andere map staan.\n3. Let op dubbele extensies, zoals lightshow.wav.wav.\n4. Op de stick mag geen TeslaCam-map staan, en ook geen kaart- of software-update.\n5. Probeer de poort in het dashboardkastje; sommige poorten in de middenconsole laden alleen op.\n6. Probeer een andere stick.',
        },
        dashcam: {
          question: 'Kan ik de stick van mijn dashcam gebruiken?',
          answer:
            'De auto negeert shows op een stick met een TeslaCam-map. Gebruik een aparte stick of een tweede partitie en laat je opnamen staan. Zet ook muziek op een eigen stick of partitie.',
        },
        vanished: {
          question: 'Mijn show is uit het menu van de auto verdwenen',
          answer:
            'Start het touchscreen opnieuw op: houd in de parkeerstand beide scrollknoppen ingedrukt tot het zwart wordt. Helpt dat niet, laat dan één show op de stick staan, met de naam lightshow.',
        },
        several: {
          question: 'Kunnen er meerdere shows op één stick?',
          answer:
            'Ja, vanaf autosoftware 2023.44.25. De twee bestanden van een show moeten dezelfde naam hebben. Zet bij het exporteren ‘Bestanden naar de show noemen’ aan, of wijzig beide namen zelf. De app vraagt het altijd eerst voordat er een show wordt vervangen.',
        },
      },
    },
    car: {
      title: 'In de auto',
      entries: {
        supported: {
          question: 'Welke auto’s kunnen een show afspelen?',
          answer:
            'Model 3, Model Y, Cybertruck, en Model S en X vanaf 2021, met software 2021.44.25 of nieuwer. Een oudere Model S of X kan geen eigen shows afspelen.',
        },
        wontStart: {
          question: 'De show staat in de lijst, maar start niet',
          answer:
            'Stap uit en sluit alle deuren, de frunk en de achterklep. Beëindig telefoon- en videogesprekken op telefoons die met de auto zijn gekoppeld.',
        },
        thump: {
          question: 'Ik hoor een harde dreun vóór de show',
          answer: 'Dat is normaal. Zo laat de auto licht en geluid gelijklopen.',
        },
        late: {
          question: 'Het licht loopt achter of de muziek hapert',
          answer:
            'De app exporteert een gewoon wav-bestand van 44,1 kHz, zonder verschuiving; dat speelt de auto het best af. Gebruik het wav-bestand dat bij de sequentie hoort. Probeer het dan nog een keer, neem een snellere stick of zet ‘Dansbewegingen’ uit.',
        },
        tooLong: {
          question: 'De auto meldt dat de show te lang is',
          answer:
            'Oudere autosoftware kan maar 5 minuten en een beperkt aantal wisselingen aan. Werk de auto bij, of kort het nummer in en kies ‘Rustig’ bij Opzet. Elke export wordt eerst aan de huidige limieten getoetst.',
        },
        stops: {
          question: 'De show stopt te vroeg of een deur gaat terug',
          answer:
            'Een Model X kan stoppen als een raam tegelijk met een deur beweegt, en een achterklep kan weer dichtgaan als hij danst voordat hij open is. De app controleert beide en laat de eerste 5 seconden niets bewegen. Gebeurt het toch, zet dan ‘Dansbewegingen’ uit in de auto, of alle bewegende delen bij Opzet.',
        },
        together: {
          question: 'Hoe laat ik meerdere auto’s samen spelen?',
          answer:
            'Geef elke auto een stick met de show en plan die overal op dezelfde minuut. Ze starten tegelijk; de golf door de vloot is alleen voor op het scherm.',
        },
      },
    },
    lamps: {
      title: 'Lampen',
      entries: {
        differs: {
          question: 'Mijn auto ziet er anders uit dan het voorbeeld',
          answer:
            'Kies bij Opzet precies jouw auto: per model verschilt welke lampen er zijn, welke kunnen dimmen en welke aan elkaar gekoppeld zijn. Ook uitvoering en land maken verschil, dus geen enkel voorbeeld is exact. De lampentest laat zien wat jouw auto doet, met alle fades.',
        },
        fades: {
          question: 'Een fade-out doet niets',
          answer:
            'Een lamp moet branden om te kunnen uitfaden, en veel lampen kunnen alleen aan of uit. Shows uit deze app houden daar rekening mee, en een geïmporteerde show zie je in het voorbeeld zoals de auto hem zou afspelen. De app noemt fades en deurbewegingen gewoon bij hun naam, dus je hoeft geen percentages te leren.',
        },
        model3: {
          question: 'Model 3: achterlichten, koplampen en signatuurlichten',
          answer:
            'Bij auto’s van vóór oktober 2020 zijn de twee achterlichten en de kentekenverlichting gekoppeld. Bij nieuwere kunnen de binnenste en buitenste koplampen verwisseld zijn. De Highland heeft geen apart signatuurlicht, dus daar geeft het dagrijlicht de maat aan.',
        },
        modelY: {
          question: 'Model Y Juniper: de lichtbalken',
          answer:
            'Er is geen officieel lampenschema, dus het voorbeeld is een benadering. De basisuitvoering heeft geen lichtbalken; de shows komen ook zonder tot hun recht.',
        },
        truck: {
          question: 'Cybertruck: de laadbakverlichting',
          answer:
            'Open vóór de show de afdekking van de laadbak, anders zie je de verlichting niet. In het voorbeeld zie je waar de andere lampen zitten.',
        },
        cabin: {
          question: 'Doet het interieur ook mee?',
          answer:
            'Het touchscreen licht in elke auto in kleur op. Heeft je auto sfeerverlichting, dan doet die ook mee.',
        },
        otherFiles: {
          question: 'Welke bestaande shows kan ik openen?',
          answer:
            'Ongecomprimeerde .fseq-bestanden van versie 2.0 of 2.2, met 48 of 200 kanalen. Zou de auto er een weigeren, of gaat er nooit een lamp aan, dan zegt de app waarom.',
        },
      },
    },
  },
};
