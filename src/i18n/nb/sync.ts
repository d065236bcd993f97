import { count } from './numbers';

export const sync = {
  title: 'Synkronisering',
  switchLabel: { iCloud: 'Synkroniser med iCloud', folder: 'Synkroniser via en mappe' },
  switchHint: 'Gir deg de samme showene og låtene på alle enhetene dine.',
  howTo: {
    iCloud:
      'Slå det på her og på de andre Apple-enhetene dine. På en datamaskin velger du mappen «car-light-show» i iCloud Drive.',
    folder:
      'Velg en mappe som en skytjeneste holder oppdatert, den samme på hver enhet. Skal en iPhone eller iPad være med, velger du «car-light-show» i iCloud Drive.',
  },
  unsupportedTitle: 'Denne nettleseren kan ikke åpne mapper',
  unsupported:
    'Synkronisering krever Chrome eller Edge. Du kan også flytte showene ved å ta en sikkerhetskopi på den ene enheten og gjenopprette den på den andre.',

  off: 'Synkronisering er av',
  refusals: {
    signed_out:
      'Denne enheten er ikke logget på iCloud, eller iCloud Drive er slått av for appen. Biblioteket ditt er her fortsatt.',
    other_account:
      'Dette er kanskje ikke iCloud-kontoen du slo på synkronisering for, så ingenting er sendt dit. Biblioteket ditt er her fortsatt.',
    no_permission:
      'Appen har ikke lenger tilgang til synkroniseringsmappen. Biblioteket ditt er her fortsatt.',
  },
  turnOnAgain: 'Slå på igjen',
  leaveOff: 'La den være av',
  upToDate: 'Alt er oppdatert',
  syncing: 'Synkroniserer',
  waiting: 'Venter på synkronisering',
  waits: {
    unreachable:
      'Får ikke kontakt med synkroniseringsmappen. Endringene dine er trygge her og sendes når den er tilbake.',
    no_space: 'Det er ikke nok ledig plass på denne enheten eller i synkroniseringsmappen.',
    not_here_yet: 'Noen filer fra de andre enhetene dine har ikke kommet frem ennå.',
  },
  syncNow: 'Synkroniser nå',
  changeFolder: 'Bytt mappe',

  rejected: {
    damaged: (fileCount: number) => `${count(fileCount, 'fil', 'filer')} kan ikke leses`,
    too_new: (fileCount: number) =>
      `${count(fileCount, 'fil', 'filer')} er fra en nyere appversjon`,
  },
  rejectedHint: {
    damaged: 'Skadet eller fortsatt underveis. Alt annet synkroniseres.',
    too_new: 'Oppdater appen på denne enheten. Alt annet synkroniseres.',
  },
  mendDamaged:
    'Blir en fil stående i denne listen, kan du slette den fra synkroniseringsmappen. En enhet som har den, sender den på nytt.',

  songDownloading: 'Låten lastes ned',
  showUpdated: 'Dette showet ble endret på en annen enhet',
  deletesEverywhere: 'Showet slettes også på de andre enhetene dine.',

  kept: {
    title: 'Hent tilbake endringer',
    tag: 'Endringer tatt vare på',
    explanation:
      'En annen versjon av dette showet har erstattet lys som var redigert for hånd. Disse endringene er tatt vare på.',
    ofDeletedShow: (title: string) =>
      `«${title}» ble slettet mens showet ble redigert på en annen enhet.`,
    use: 'Bruk disse endringene',
    used: 'Endringene er hentet tilbake',
    saveAsShow: 'Lagre som nytt show',
    newTitle: (title: string) => `${title} (redigert)`,
    saved: 'Lagt til i biblioteket',
    discard: 'Forkast',
    confirmDiscard: 'Vil du forkaste disse endringene? Dette kan ikke angres.',
  },
};
