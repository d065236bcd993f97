import type { ClosureToggle, Intensity, TempoFeel } from '@/engine/show/settings';
import { number } from './numbers';

export const setup = {
  title: 'Setup',
  song: 'Song',
  showTitle: 'Title',
  titleMissing: 'Give the show a title.',
  car: 'Your car',
  lights: 'Lights',
  intensity: 'Intensity',
  intensities: {
    calm: { name: 'Calm', hint: 'Slow fades and few lamps at a time.' },
    normal: { name: 'Normal', hint: 'Follows the beat, and saves the most for the big moments.' },
    wild: { name: 'Wild', hint: 'Fast and full, on every hit.' },
  } satisfies Record<Intensity, object>,
  tempoFeel: 'Pace',
  tempoFeels: { half: 'Half tempo', detected: 'As heard', double: 'Double' } satisfies Record<
    TempoFeel,
    string
  >,
  closures: 'Moving parts',
  toggles: {
    mirrors: { name: 'Mirrors', hint: 'Fold in the quiet passages.' },
    windows: { name: 'Windows', hint: 'Dance up and down. Keep hands and pets clear.' },
    doors: {
      name: 'Falcon doors',
      hint: 'Open for the ending. They need room above and beside the car.',
    },
    chargePort: { name: 'Charge port', hint: 'Shows a rainbow in the final chorus.' },
  } satisfies Record<ClosureToggle, object>,
  seed: 'Seed',
  seedHint: 'The same song and seed always give the same show.',
  seedWrong: (max: number) => `Type a whole number from 0 to ${number(max)}.`,
  newSeed: 'New random seed',
  trimStart: 'Start',
  trimEnd: 'End',
  trimStartHandle: 'Trim the start',
  trimEndHandle: 'Trim the end',
  trimHint: 'Drag the handles to use part of the song. A cut end fades.',
  timeWrong: (from: string, to: string) => `Type a time from ${from} to ${to}.`,
  generate: 'Generate',
  apply: 'Apply',
  openShow: 'Open show',
  leaveTitle: 'Leave Setup?',
  leaveMessage: 'What you changed here will be lost.',
  leave: 'Leave',
  discardEditsTitle: 'Discard your edits?',
  discardEditsMessage: 'You have edited this show by hand. A new take replaces those edits.',
  discardEdits: 'Discard edits',
};
