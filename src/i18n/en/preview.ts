import type { CameraView, Paint } from '@/core/ports/stage';
import type { ClosureProfile } from '@/engine/cars/profiles';
import type { Fleet } from '@/engine/show/fleet';
import type { ValidationState } from '@/engine/validation/violation';
import { count, number, seconds } from './numbers';

export const preview = {
  stage: (car: string) => `${car} playing the show`,
  play: 'Play',
  pause: 'Pause',
  position: 'Position in the song',
  reroll: 'Reroll',
  edit: 'Edit',
  previousTake: 'Previous',
  seed: (seed: number) => `Seed ${seed}`,
  imported: 'Imported',
  enlarge: 'Open full size',
  makeYourOwn: 'Make your own show',
  camera: 'Camera',
  cameras: { auto: 'Auto', front: 'Front', side: 'Side', rear: 'Rear' } satisfies Record<
    CameraView,
    string
  >,
  options: 'Preview options',
  paint: 'Paint',
  paints: {
    white: 'White',
    silver: 'Silver',
    grey: 'Grey',
    black: 'Black',
    blue: 'Blue',
    red: 'Red',
  } satisfies Record<Paint, string>,
  delay: 'Speaker delay',
  delayHint:
    'If the lights come before the sound on a Bluetooth speaker, raise this. It changes only the preview.',
  closureGroups: {
    door: 'Doors',
    mirror: 'Mirrors',
    window: 'Windows',
    handle: 'Handles',
    port: 'Port',
  } satisfies Record<Exclude<ClosureProfile['group'], 'lid'>, string>,
  flashTitle: 'Flashing lights',
  flashMessage:
    'Light shows flash brightly, here and on the car. They can affect people with photosensitive epilepsy, so tell anyone who is watching.',
  flashAccept: 'Play the show',
  testWait: 'Starting',
  testFadeIn: (fadeMs: number) => `Inner beams fade in, ${seconds(fadeMs)}`,
  testFadeOut: (fadeMs: number) => `Inner beams fade out, ${seconds(fadeMs)}`,
};

export const budgets = {
  title: 'Car limits',
  states: {
    ok: 'Ready for the car',
    warn: 'Plays, with warnings',
    fail: 'Over the car’s limits',
  } satisfies Record<ValidationState, string>,
  andMore: (more: number) => `And ${number(more)} more like these.`,
  usedOf: (used: string, max: string) => `${used} of ${max}`,
  duty: 'Busiest light, in any 10 seconds',
  flashes: 'Full-car flashes in a second',
  commands: (part: string) => `${part}, commands`,
  ownRules:
    'The length and command limits are the car maker’s. The limits on lit time and flashes are our own caution.',
};

export const fleet = {
  title: 'Fleet',
  cars: (carCount: number) => count(carCount, 'car', 'cars'),
  carsHeading: 'Cars',
  more: (car: string) => `One more: ${car}`,
  fewer: (car: string) => `One fewer: ${car}`,
  layout: 'Layout',
  layouts: { rows: 'Rows', circle: 'Circle' } satisfies Record<Fleet['layout'], string>,
  wash: 'Wash delay',
  washHint:
    'Each car starts this much after the one before. Real cars start together; the wash is for the screen.',
  emptyTitle: 'The stage is empty',
  emptyDetail: 'Add a car of any model to see your fleet.',
  film: 'Film this fleet',
  present: 'Present',
  holdToExit: 'Touch and hold to exit',
};
