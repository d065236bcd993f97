import type { SyncPlace, SyncRefusal } from '@/core/ports/sync';
import type { Wait } from '@/core/sync/sync';
import { count } from './numbers';

export const sync = {
  title: 'Sync',
  switchLabel: {
    iCloud: 'Sync with iCloud',
    folder: 'Sync through a folder',
  } satisfies Record<SyncPlace['kind'], string>,
  switchHint: 'Keeps your shows and songs the same on all your devices.',
  howTo: {
    iCloud:
      'Turn it on here and on your other Apple devices. On a computer, choose the folder “car-light-show” in iCloud Drive.',
    folder:
      'Choose a folder that a cloud service keeps in step, and the same one on each device. To share with an iPhone or iPad, choose “car-light-show” in iCloud Drive.',
  } satisfies Record<SyncPlace['kind'], string>,
  unsupportedTitle: 'This browser can’t open folders',
  unsupported:
    'Sync needs Chrome or Edge. To move your shows without it, back up on one device and restore the backup on the other.',

  off: 'Sync is off',
  refusals: {
    signed_out:
      'This device is signed out of iCloud, or iCloud Drive is off for this app. Your library is still here.',
    other_account:
      'This may not be the iCloud account that you turned sync on for, so nothing was sent to it. Your library is still here.',
    no_permission:
      'The app no longer has permission to use the sync folder. Your library is still here.',
  } satisfies Record<SyncRefusal, string>,
  turnOnAgain: 'Turn on again',
  leaveOff: 'Leave it off',
  upToDate: 'Up to date',
  syncing: 'Syncing',
  waiting: 'Waiting to sync',
  waits: {
    unreachable:
      'The sync folder can’t be reached. Your changes are safe here, and will be sent when it is back.',
    no_space: 'There isn’t enough free space on this device or in the sync folder.',
    not_here_yet: 'Some files from your other devices haven’t arrived yet.',
  } satisfies Record<Wait, string>,
  syncNow: 'Sync now',
  changeFolder: 'Change folder',

  rejected: {
    damaged: (fileCount: number) => count(fileCount, 'file can’t be read', 'files can’t be read'),
    too_new: (fileCount: number) =>
      count(fileCount, 'file is from a newer app', 'files are from a newer app'),
  },
  rejectedHint: {
    damaged: 'Damaged, or still arriving. Everything else syncs.',
    too_new: 'Update the app on this device. Everything else syncs.',
  },
  mendDamaged:
    'If a file stays on this list, delete it from the sync folder. A device that has it will send it again.',

  songDownloading: 'Song downloading',
  showUpdated: 'This show was updated from another device',
  deletesEverywhere: 'It is deleted on your other devices too.',

  kept: {
    title: 'Recover edits',
    tag: 'Edits to recover',
    explanation:
      'Another version of this show took the place of lights that were edited by hand. Those edits were kept.',
    ofDeletedShow: (title: string) => `“${title}” was deleted while another device was editing it.`,
    use: 'Use these edits',
    used: 'Edits recovered',
    saveAsShow: 'Save as a new show',
    newTitle: (title: string) => `Edits to ${title}`,
    saved: 'Added to the Library',
    discard: 'Discard',
    confirmDiscard: 'Discard these edits? This can’t be undone.',
  },
};
