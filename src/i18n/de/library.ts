import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const library = {
  title: 'Bibliothek',
  newShow: 'Neue Show',
  emptyTitle: 'Mach aus einem Song deine erste Show',
  emptyDetail: 'Das dauert nur Sekunden, und der Song bleibt auf diesem Gerät.',
  sample: 'Beispiel',
  sampleSong: 'Eine fertige Show zum Ausprobieren',
  lampTest: 'Lichttest',
  search: 'Shows suchen',
  noMatch: (query: string) => `Keine Show passt zu „${query}“`,
  noMatchDetail: 'Suche nach Titel, Song, Interpret oder Auto.',
  edited: (when: string) => `Geändert ${when}`,
  freeExportsLeft: (left: number) => `${left} von ${FREE_EXPORTS} Gratis-Exporten übrig`,
  unlocked: 'Freigeschaltet',
  actionsFor: (title: string) => `Aktionen für ${title}`,
  rename: 'Umbenennen',
  duplicate: 'Duplizieren',
  delete: 'Löschen',
  deleteTitle: (title: string) => `„${title}“ löschen?`,
  deleteMessage:
    'Das lässt sich nicht rückgängig machen. Deine Musikdatei und Kopien auf USB-Sticks bleiben erhalten.',
  dropHere: 'Song loslassen, um eine Show zu erstellen',
};
