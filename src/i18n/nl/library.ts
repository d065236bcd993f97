import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const library = {
  title: 'Bibliotheek',
  newShow: 'Nieuwe show',
  emptyTitle: 'Kies een nummer en maak je eerste show',
  emptyDetail: 'Het duurt maar een paar seconden en het nummer blijft op dit apparaat.',
  sample: 'Demo',
  sampleSong: 'Een complete show om te proberen',
  lampTest: 'Lampentest',
  search: 'Shows zoeken',
  noMatch: (query: string) => `Geen shows gevonden voor ‘${query}’`,
  noMatchDetail: 'Zoek op titel, nummer, artiest of auto.',
  edited: (when: string) => `Bewerkt: ${when}`,
  freeExportsLeft: (left: number) => `${left} van de ${FREE_EXPORTS} gratis exports over`,
  unlocked: 'Ontgrendeld',
  actionsFor: (title: string) => `Acties voor ${title}`,
  rename: 'Naam wijzigen',
  duplicate: 'Dupliceren',
  delete: 'Verwijderen',
  deleteTitle: (title: string) => `‘${title}’ verwijderen?`,
  deleteMessage:
    'Dit kun je niet ongedaan maken. Je eigen muziekbestand en kopieën op een USB-stick blijven staan.',
  dropHere: 'Laat het nummer los om een show te maken',
};
