import type { Delivery } from '@/core/export/exporter';
import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const exporting = {
  title: 'Export',
  valid: 'This show passes every check.',
  invalid: 'The car would refuse this show, so it can’t be exported until these are fixed.',
  fix: 'Fix it in the editor',
  warned: 'The car accepts this show. These points are worth knowing.',
  previewOnly:
    'The sample is for previewing. Make a show from a song of your own to play it on the car.',
  freeExportsUsed: (used: number) => `${used} of ${FREE_EXPORTS} used`,
  spendsOne: 'This show takes one; exporting it again is free.',
  alreadyCounted: 'This show is one of them, so you can export it again for free.',
  needsUnlock: 'Unlock the app once to export as many as you like.',
  oldSoftware:
    'This show is longer than 5 minutes, which older car software may refuse. Update the car, or trim the song in Setup.',
  ownName: 'Name the files after the show',
  ownNameHint: 'For several shows on one drive. Needs car software 2023.44.25 or later.',
  plugInTitle: 'Plug in your USB drive',
  plugIn: 'When you are asked where to save, choose the drive itself.',
  saveToDrive: 'Save to drive',
  share: 'Share',
  wasSentTitle: 'Did you send the show?',
  wasSentMessage:
    'Android doesn’t tell us. If you backed out, choose Cancel: that costs no export.',
  wasSent: 'Yes, I sent it',
  download: 'Download as zip',
  writing: 'Writing the show',
  driveFull:
    'The drive is full. A show takes about 11 MB a minute: make room on the drive, or use another.',
  delivered: {
    saved: {
      title: 'Saved and checked',
      detail:
        'Eject the drive and take it to the car. If you picked another folder, copy LightShow from there to the top level of the drive.',
    },
    shared: {
      title: 'Handed over',
      detail:
        'Make sure that the drive ends up as pictured. Some apps drop the folder; if so, make one called LightShow.',
    },
    downloaded: {
      title: 'Downloaded',
      detail: 'Unzip it and copy the LightShow folder to the top level of the drive, as pictured.',
    },
  } satisfies Record<Delivery['way'], object>,
  again: 'Export again',
  dashcamTitle: 'This is the dashcam drive',
  dashcamMessage:
    'The car ignores light shows on a drive that has a TeslaCam folder. Use another drive or a second partition, and leave your footage where it is.',
  saveAnyway: 'Save here anyway',
  takenTitle: 'The drive already has a show',
  takenMessage: (name: string) =>
    `It is called “${name}”. Cars on software 2023.44.25 or later list both; older ones play only the show called “lightshow”.`,
  keepBoth: (name: string) => `Add as “${name}”`,
  replace: 'Replace it',
  layout: 'On the drive',
  drive: 'USB drive',
  driveHint: 'exFAT or FAT32, with no TeslaCam folder',
  inTheCar: 'In the car',
  steps: {
    park: 'Park outdoors, with room around the car.',
    plug: 'Plug the drive into a front or glovebox USB port, and wait a few seconds.',
    open: 'Open Toybox › Light Show › Schedule Show.',
    choose: 'Choose your show, the volume and a start time. Turn on Dance Moves to let parts move.',
    leave: 'Confirm, get out and shut the doors. A bass thump before the start is normal.',
  },
  clearance: 'Room for the doors',
  clearanceDetail:
    'This show opens doors or the liftgate. Leave 2.5 m (8 ft) of height and 1 m (3 ft) all round the car, and keep people clear.',
  clearanceHeight: '2.5 m',
  clearanceSide: '1 m',
  trouble: 'The car doesn’t play it?',
};
