import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const library = {
  title: 'Bibliotek',
  newShow: 'Nytt show',
  emptyTitle: 'Velg en låt og lag ditt første show',
  emptyDetail: 'Det tar bare noen sekunder, og låten forlater aldri denne enheten.',
  sample: 'Demo',
  sampleSong: 'Et ferdig show du kan prøve',
  lampTest: 'Lystest',
  search: 'Søk etter show',
  noMatch: (query: string) => `Ingen treff på «${query}»`,
  noMatchDetail: 'Søk på tittel, låt, artist eller bil.',
  edited: (when: string) => `Endret for ${when}`,
  freeExportsLeft: (left: number) => `${left} av ${FREE_EXPORTS} gratis eksporter igjen`,
  unlocked: 'Låst opp',
  actionsFor: (title: string) => `Handlinger for ${title}`,
  rename: 'Gi nytt navn',
  duplicate: 'Dupliser',
  delete: 'Slett',
  deleteTitle: (title: string) => `Vil du slette «${title}»?`,
  deleteMessage:
    'Dette kan ikke angres. Din egen musikkfil og eventuelle kopier på minnepinner blir liggende.',
  dropHere: 'Slipp låten for å lage et show',
};
