import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const exporting = {
  title: 'Eksporter',
  valid: 'Dette showet består alle kontrollene.',
  invalid: 'Bilen ville avvist dette showet. Rett opp disse punktene før du eksporterer det.',
  fix: 'Rett det i redigeringen',
  warned: 'Bilen godtar showet, men dette er greit å vite.',
  previewOnly:
    'Demoen er bare til å se på. Lag et show av en av dine egne låter for å spille det på bilen.',
  freeExportsUsed: (used: number) => `${used} av ${FREE_EXPORTS} er brukt`,
  spendsOne: 'Dette showet bruker én; det er gratis å eksportere det på nytt.',
  alreadyCounted: 'Dette showet er allerede regnet med, så du kan eksportere det på nytt gratis.',
  needsUnlock: 'Lås opp appen én gang, og eksporter så mye du vil.',
  oldSoftware:
    'Showet varer i over 5 minutter, så biler med eldre programvare kan avvise det. Oppdater bilen, eller kort ned låten under Oppsett.',
  ownName: 'Gi filene navn etter showet',
  ownNameHint:
    'For flere show på én minnepinne. Krever programvare 2023.44.25 eller nyere i bilen.',
  plugInTitle: 'Koble til minnepinnen',
  plugIn: 'Velg selve minnepinnen når du blir spurt om hvor du vil lagre.',
  saveToDrive: 'Lagre på minnepinne',
  share: 'Del',
  wasSentTitle: 'Sendte du showet?',
  wasSentMessage:
    'Android sier ikke fra om det. Hvis du ikke sendte det, velger du Avbryt. Det koster ingen eksport.',
  wasSent: 'Ja, det er sendt',
  download: 'Last ned som ZIP',
  writing: 'Lagrer showet',
  driveFull:
    'Minnepinnen er full. Et show tar omtrent 11 MB per minutt. Frigjør plass på minnepinnen, eller bruk en annen.',
  delivered: {
    saved: {
      title: 'Lagret og kontrollert',
      detail:
        'Løs ut minnepinnen og ta den med til bilen. Valgte du en annen mappe, må du kopiere LightShow derfra til øverste nivå på minnepinnen.',
    },
    shared: {
      title: 'Sendt videre',
      detail:
        'Pass på at minnepinnen blir som på bildet. Noen apper tar ikke med mappen; da lager du en som heter LightShow.',
    },
    downloaded: {
      title: 'Lastet ned',
      detail:
        'Pakk ut filen og kopier LightShow-mappen til øverste nivå på minnepinnen, som på bildet.',
    },
  },
  again: 'Eksporter på nytt',
  dashcamTitle: 'Minnepinnen brukes av dashbordkameraet',
  dashcamMessage:
    'Bilen ignorerer lysshow på en minnepinne som har en TeslaCam-mappe. Bruk en annen minnepinne eller en ekstra partisjon, og la opptakene ligge der de er.',
  saveAnyway: 'Lagre her likevel',
  takenTitle: 'Minnepinnen har allerede et show',
  takenMessage: (name: string) =>
    `Det heter «${name}». Biler med programvare 2023.44.25 eller nyere viser begge; med eldre spilles bare showet som heter «lightshow».`,
  keepBoth: (name: string) => `Legg til som «${name}»`,
  replace: 'Erstatt det',
  layout: 'På minnepinnen',
  drive: 'Minnepinne',
  driveHint: 'exFAT eller FAT32, uten TeslaCam-mappe',
  inTheCar: 'I bilen',
  steps: {
    park: 'Parker utendørs, med god plass rundt bilen.',
    plug: 'Sett minnepinnen i en USB-port foran eller i hanskerommet, og vent noen sekunder.',
    open: 'Åpne Lekekasse (Toybox) › Lysshow › Planlegg show.',
    choose:
      'Velg show, volum og starttid. Slå på «Dansebevegelser» hvis deler av bilen skal bevege seg.',
    leave: 'Bekreft, gå ut og lukk dørene. Et bassdunk før start er normalt.',
  },
  clearance: 'Plass til dørene',
  clearanceDetail:
    'Dette showet åpner dører eller bakluken. Sørg for 2,5 m fri høyde og 1 m rundt hele bilen, og hold folk på avstand.',
  clearanceHeight: '2,5 m',
  clearanceSide: '1 m',
  trouble: 'Virker det ikke i bilen?',
};
