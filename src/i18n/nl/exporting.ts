import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const exporting = {
  title: 'Exporteren',
  valid: 'Deze show komt door alle controles.',
  invalid: 'De auto zou deze show weigeren. Los eerst deze punten op om hem te exporteren.',
  fix: 'Oplossen in de editor',
  warned: 'De auto accepteert deze show. Dit is wel goed om te weten.',
  previewOnly:
    'De demo is alleen om te bekijken. Maak een show van een eigen nummer om die op de auto af te spelen.',
  freeExportsUsed: (used: number) => `${used} van de ${FREE_EXPORTS} gebruikt`,
  spendsOne: 'Deze show kost er één; opnieuw exporteren is gratis.',
  alreadyCounted: 'Deze show is al meegeteld, dus je kunt hem gratis opnieuw exporteren.',
  needsUnlock: 'Ontgrendel de app één keer en exporteer zoveel je wilt.',
  oldSoftware:
    'Deze show duurt langer dan 5 minuten, en oudere autosoftware kan dat weigeren. Werk de auto bij of kort het nummer in bij Opzet.',
  ownName: 'Bestanden naar de show noemen',
  ownNameHint: 'Voor meerdere shows op één stick. Werkt vanaf autosoftware 2023.44.25.',
  plugInTitle: 'Sluit je USB-stick aan',
  plugIn: 'Kies de stick zelf als je wordt gevraagd waar je wilt opslaan.',
  saveToDrive: 'Opslaan op stick',
  share: 'Delen',
  wasSentTitle: 'Heb je de show verstuurd?',
  wasSentMessage:
    'Android laat ons dat niet weten. Niet verstuurd? Kies dan Annuleren: dat kost geen export.',
  wasSent: 'Ja, verstuurd',
  download: 'Downloaden als zip',
  writing: 'Show wordt opgeslagen',
  driveFull:
    'De stick is vol. Een show neemt ongeveer 11 MB per minuut in: maak ruimte op de stick of gebruik een andere.',
  delivered: {
    saved: {
      title: 'Opgeslagen en gecontroleerd',
      detail:
        'Werp de stick uit en neem hem mee naar de auto. Heb je een andere map gekozen, kopieer LightShow dan daarvandaan naar de hoofdmap van de stick.',
    },
    shared: {
      title: 'Doorgestuurd',
      detail:
        'Zorg dat de stick er straks uitziet zoals afgebeeld. Sommige apps laten de map weg; maak er dan zelf een met de naam LightShow.',
    },
    downloaded: {
      title: 'Gedownload',
      detail:
        'Pak het bestand uit en kopieer de map LightShow naar de hoofdmap van de stick, zoals afgebeeld.',
    },
  },
  again: 'Opnieuw exporteren',
  dashcamTitle: 'Dit is de stick van de dashcam',
  dashcamMessage:
    'De auto negeert lichtshows op een stick met een TeslaCam-map. Gebruik een andere stick of een tweede partitie en laat je opnamen staan.',
  saveAnyway: 'Toch hier opslaan',
  takenTitle: 'Er staat al een show op de stick',
  takenMessage: (name: string) =>
    `Die heet ‘${name}’. Vanaf software 2023.44.25 toont de auto ze allebei; met oudere software speelt hij alleen de show met de naam ‘lightshow’ af.`,
  keepBoth: (name: string) => `Toevoegen als ‘${name}’`,
  replace: 'Vervangen',
  layout: 'Op de stick',
  drive: 'USB-stick',
  driveHint: 'exFAT of FAT32, zonder TeslaCam-map',
  inTheCar: 'In de auto',
  steps: {
    park: 'Parkeer buiten, met ruimte rondom de auto.',
    plug: 'Steek de stick in een USB-poort voorin of in het dashboardkastje en wacht een paar seconden.',
    open: 'Open Speelgoedkist (Toybox) › Lichtshow › Show plannen.',
    choose:
      'Kies je show, het volume en een starttijd. Zet ‘Dansbewegingen’ aan om delen te laten bewegen.',
    leave: 'Bevestig, stap uit en sluit de deuren. Een basdreun vóór de start is normaal.',
  },
  clearance: 'Ruimte voor de deuren',
  clearanceDetail:
    'Deze show opent deuren of de achterklep. Zorg voor 2,5 m vrije hoogte en 1 m rondom de auto, en houd mensen op afstand.',
  clearanceHeight: '2,5 m',
  clearanceSide: '1 m',
  trouble: 'Speelt de auto hem niet af?',
};
