import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const library = {
  title: 'Library',
  newShow: 'New Show',
  emptyTitle: 'Drop in a song to make your first show',
  emptyDetail: 'It takes a few seconds, and the song never leaves this device.',
  sample: 'Sample',
  sampleSong: 'A finished show to try',
  lampTest: 'Lamp test',
  search: 'Search shows',
  noMatch: (query: string) => `No show matches “${query}”`,
  noMatchDetail: 'Search by title, song, artist or car.',
  edited: (when: string) => `Edited ${when}`,
  freeExportsLeft: (left: number) => `${left} of ${FREE_EXPORTS} free exports left`,
  unlocked: 'Unlocked',
  actionsFor: (title: string) => `Actions for ${title}`,
  rename: 'Rename',
  duplicate: 'Duplicate',
  delete: 'Delete',
  deleteTitle: (title: string) => `Delete “${title}”?`,
  deleteMessage:
    'This can’t be undone. Your own song file, and any copy on a USB drive, stay where they are.',
  dropHere: 'Drop the song to make a show',
};
