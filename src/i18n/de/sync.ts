import { count } from './numbers';

export const sync = {
  title: 'Synchronisierung',
  switchLabel: {
    iCloud: 'Mit iCloud synchronisieren',
    folder: 'Über einen Ordner synchronisieren',
  },
  switchHint: 'Hält deine Shows und Songs auf all deinen Geräten auf demselben Stand.',
  howTo: {
    iCloud:
      'Schalte sie hier und auf deinen anderen Apple-Geräten ein. Wähle am Computer den Ordner „car-light-show“ in iCloud Drive.',
    folder:
      'Wähle einen Ordner, den ein Cloud-Dienst abgleicht, und zwar auf jedem Gerät denselben. Soll ein iPhone oder iPad dabei sein, wähle „car-light-show“ in iCloud Drive.',
  },
  unsupportedTitle: 'Dieser Browser kann keine Ordner öffnen',
  unsupported:
    'Zum Synchronisieren brauchst du Chrome oder Edge. Du kannst deine Shows auch übertragen, indem du auf einem Gerät ein Backup erstellst und es auf dem anderen wiederherstellst.',

  off: 'Synchronisierung ist aus',
  refusals: {
    signed_out:
      'Dieses Gerät ist nicht bei iCloud angemeldet, oder iCloud Drive ist für diese App aus. Deine Bibliothek ist noch da.',
    other_account:
      'Dies ist vielleicht nicht der iCloud-Account, für den du Sync eingeschaltet hast. Deshalb wurde nichts dorthin gesendet. Deine Bibliothek ist noch da.',
    no_permission:
      'Die App darf nicht mehr auf den Sync-Ordner zugreifen. Deine Bibliothek ist noch da.',
  },
  turnOnAgain: 'Wieder einschalten',
  leaveOff: 'Ausgeschaltet lassen',
  upToDate: 'Alles aktuell',
  syncing: 'Wird synchronisiert',
  waiting: 'Synchronisierung steht aus',
  waits: {
    unreachable:
      'Der Sync-Ordner ist nicht erreichbar. Deine Änderungen sind hier sicher und werden übertragen, sobald er wieder da ist.',
    no_space: 'Auf diesem Gerät oder im Sync-Ordner ist nicht genug Speicherplatz frei.',
    not_here_yet: 'Einige Dateien von deinen anderen Geräten sind noch nicht angekommen.',
  },
  syncNow: 'Jetzt synchronisieren',
  changeFolder: 'Ordner wechseln',

  rejected: {
    damaged: (fileCount: number) =>
      count(fileCount, 'Datei ist nicht lesbar', 'Dateien sind nicht lesbar'),
    too_new: (fileCount: number) =>
      `${count(fileCount, 'Datei stammt', 'Dateien stammen')} aus einer neueren App-Version`,
  },
  rejectedHint: {
    damaged: 'Beschädigt oder noch unterwegs. Alles andere wird synchronisiert.',
    too_new: 'Aktualisiere die App auf diesem Gerät. Alles andere wird synchronisiert.',
  },
  mendDamaged:
    'Bleibt eine Datei in dieser Liste, lösche sie aus dem Sync-Ordner. Ein Gerät, das sie hat, sendet sie dann erneut.',

  songDownloading: 'Song wird geladen',
  showUpdated: 'Diese Show wurde auf einem anderen Gerät geändert',
  deletesEverywhere: 'Die Show wird auch auf deinen anderen Geräten gelöscht.',

  kept: {
    title: 'Änderungen zurückholen',
    tag: 'Aufbewahrte Änderungen',
    explanation:
      'Eine andere Version dieser Show hat von Hand bearbeitetes Licht ersetzt. Diese Änderungen wurden aufbewahrt.',
    ofDeletedShow: (title: string) =>
      `„${title}“ wurde gelöscht, während die Show auf einem anderen Gerät bearbeitet wurde.`,
    use: 'Änderungen übernehmen',
    used: 'Änderungen zurückgeholt',
    saveAsShow: 'Als neue Show speichern',
    newTitle: (title: string) => `${title} (bearbeitet)`,
    saved: 'Zur Bibliothek hinzugefügt',
    discard: 'Verwerfen',
    confirmDiscard: 'Diese Änderungen verwerfen? Das lässt sich nicht rückgängig machen.',
  },
};
