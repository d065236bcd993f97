export const help = {
  title: 'Hjelp',
  lampTestHint: 'Et gratis show som tenner ett lys om gangen, uten at noe beveger seg',
  howToStart: 'Hvordan starter jeg showet?',
  topics: {
    drive: {
      title: 'Minnepinnen',
      entries: {
        files: {
          question: 'Hvilke filer skal ligge på minnepinnen?',
          answer:
            'To filer med samme navn: lightshow.fseq og lightshow.wav. De skal ligge i en mappe som heter nøyaktig LightShow, på øverste nivå på minnepinnen. «Lagre på minnepinne» ordner alt dette for deg.',
        },
        notListed: {
          question: 'Bilen finner ikke showet mitt',
          answer:
            '1. Minnepinnen må være formatert som exFAT eller FAT32 («MS-DOS FAT» på Mac), ikke NTFS.\n2. Mappen må hete LightShow og kan ikke ligge i en annen mappe.\n3. Se etter doble filendelser, som lightshow.wav.wav.\n4. Minnepinnen kan ikke inneholde en TeslaCam-mappe eller kart- og programvareoppdateringer.\n5. Prøv porten i hanskerommet; noen porter i midtkonsollen kan bare lade.\n6. Prøv en annen minnepinne.',
        },
        dashcam: {
          question: 'Kan jeg bruke minnepinnen til dashbordkameraet?',
          answer:
            'Bilen ignorerer show på en minnepinne som har en TeslaCam-mappe. Bruk en egen minnepinne eller en ekstra partisjon, og la opptakene ligge. Musikk bør også ha sin egen minnepinne eller partisjon.',
        },
        vanished: {
          question: 'Showet har forsvunnet fra menyen i bilen',
          answer:
            'Start berøringsskjermen på nytt: Sett bilen i P, og hold inne begge rulleknappene til skjermen blir svart. Hjelper ikke det, kan du la det ligge bare ett show på minnepinnen, med navnet lightshow.',
        },
        several: {
          question: 'Kan jeg ha flere show på én minnepinne?',
          answer:
            'Ja, fra programvare 2023.44.25. De to filene i hvert show må ha samme navn. Slå på «Gi filene navn etter showet» når du eksporterer, eller gi begge nytt navn selv. Appen spør alltid før den erstatter et show.',
        },
      },
    },
    car: {
      title: 'I bilen',
      entries: {
        supported: {
          question: 'Hvilke biler kan spille et show?',
          answer:
            'Model 3, Model Y, Cybertruck samt Model S og X fra og med 2021, med programvare 2021.44.25 eller nyere. Eldre Model S og X kan ikke spille show du har laget selv.',
        },
        wontStart: {
          question: 'Showet står i listen, men starter ikke',
          answer:
            'Gå ut og lukk alle dørene, frunken og bakluken. Avslutt telefon- og videosamtaler på mobiler som er koblet til bilen.',
        },
        thump: {
          question: 'Det kommer et høyt dunk før showet',
          answer: 'Det er normalt. Bilen bruker det til å samkjøre lys og lyd.',
        },
        late: {
          question: 'Lysene henger etter, eller musikken hakker',
          answer:
            'Appen eksporterer en vanlig WAV-fil på 44,1 kHz uten forskyvning, som er det bilen spiller best. Bruk WAV-filen som fulgte med sekvensen. Prøv så en gang til, bruk en raskere minnepinne eller slå av «Dansebevegelser».',
        },
        tooLong: {
          question: 'Bilen sier at showet er for langt',
          answer:
            'Eldre programvare godtar bare 5 minutter og et begrenset antall lysskift. Oppdater bilen, eller kort ned låten og velg «Rolig» under Oppsett. Hver eksport sjekkes først mot dagens grenser.',
        },
        stops: {
          question: 'Showet stopper for tidlig, eller en dør snur',
          answer:
            'En Model X kan stoppe hvis et vindu beveger seg samtidig med en dør, og bakluken kan lukke seg igjen hvis den danser før den er åpen. Appen sjekker begge deler og beveger ingenting de første 5 sekundene. Skjer det likevel, kan du slå av «Dansebevegelser» i bilen eller alle bevegelige deler under Oppsett.',
        },
        together: {
          question: 'Hvordan får jeg flere biler til å spille sammen?',
          answer:
            'Gi hver bil en minnepinne med showet, og planlegg det til samme minutt i alle. De starter samtidig; bølgen gjennom flåten vises bare på skjermen.',
        },
      },
    },
    lamps: {
      title: 'Lys',
      entries: {
        differs: {
          question: 'Bilen min ser annerledes ut enn i forhåndsvisningen',
          answer:
            'Velg akkurat din bil under Oppsett: Det varierer mellom modellene hvilke lys de har, hvilke som kan dimmes, og hvilke som er koblet sammen. Utstyrsnivå og land spiller også inn, så ingen forhåndsvisning er helt nøyaktig. Lystesten viser hva bilen din gjør, med all inn- og uttoning.',
        },
        fades: {
          question: 'Uttoningen virker ikke',
          answer:
            'Et lys må være tent før det kan tones ut, og mange lys kan bare slås av og på. Show som lages her, tar hensyn til begge deler, og importerte show vises slik bilen ville spilt dem. Appen bruker vanlige ord om toning og dørbevegelser, så du slipper å lære deg prosentverdier.',
        },
        model3: {
          question: 'Model 3: baklys, hovedlys og signaturlys',
          answer:
            'På biler fra før oktober 2020 er de to baklysene og skiltlyset koblet sammen. På nyere biler kan indre og ytre hovedlys være byttet om. Highland har ikke eget signaturlys, så der er det kjørelysene som holder takten.',
        },
        modelY: {
          question: 'Model Y Juniper: lysstripene',
          answer:
            'Det finnes ingen offisiell oversikt over lysene, så forhåndsvisningen er omtrentlig. Basisutgaven har ikke lysstriper, og showene er laget for å fungere uten dem også.',
        },
        truck: {
          question: 'Cybertruck: lysene på lasteplanet',
          answer:
            'Åpne dekselet over lasteplanet før showet, ellers skjuler det lysene. I forhåndsvisningen ser du hvor de andre lysene sitter.',
        },
        cabin: {
          question: 'Lyser det i kupeen også?',
          answer:
            'Berøringsskjermen lyser i farger i alle biler. Har bilen stemningslys, blir de også med.',
        },
        otherFiles: {
          question: 'Hvilke ferdige show kan jeg åpne?',
          answer:
            'Ukomprimerte .fseq-filer i versjon 2.0 eller 2.2, med 48 eller 200 kanaler. Hvis bilen ville avvist filen, eller den aldri tenner et lys, forteller appen hvorfor.',
        },
      },
    },
  },
};
