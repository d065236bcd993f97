import {
  BAR_IDS,
  LAMP_IDS,
  ZONE_IDS,
  pixelIds,
  zoneColourIds,
  type BarId,
  type ChannelId,
  type LampId,
  type ZoneId,
} from '../cars/channels';
import { CAR_LIMITS } from '../cars/limits';
import { remembered } from '../math/remembered';
import { FADE_IN, FADE_OUT, FADE_TIMES_MS, LAMP_ON, type FadeMs } from './commands';
import type { Timeline } from './timeline';

// The same test for every body: its purpose is to show what each channel does on the owner's car.

/** Each step starts with a tick in the test's sound. */
export const LAMP_TEST_STEP_MS = 2_400;

export type LampTestStep =
  | { kind: 'wait' }
  | { kind: 'lamp'; id: LampId }
  | { kind: 'fade_in' | 'fade_out'; fadeMs: FadeMs }
  | { kind: 'bar'; id: BarId }
  | { kind: 'zone'; id: ZoneId };

export const LAMP_TEST_STEPS: readonly LampTestStep[] = [
  { kind: 'wait' },
  ...LAMP_IDS.map((id) => ({ kind: 'lamp', id }) as const),
  ...FADE_TIMES_MS.flatMap(
    (fadeMs) =>
      [
        { kind: 'fade_in', fadeMs },
        { kind: 'fade_out', fadeMs },
      ] as const,
  ),
  ...BAR_IDS.map((id) => ({ kind: 'bar', id }) as const),
  ...ZONE_IDS.map((id) => ({ kind: 'zone', id }) as const),
];

export const LAMP_TEST_MS = LAMP_TEST_STEPS.length * LAMP_TEST_STEP_MS;

const LIT_MS = 1_800;
const FADE_LEAD_MS = 200;
const SWEEP_TRAIL_MS = 400;
/** The inner beams fade on every body. */
const FADING_LAMPS = ['left_inner_main_beam', 'right_inner_main_beam'] as const;

type Stroke = readonly [id: ChannelId, byte: number, startMs: number, lengthMs: number];

function strokesOf(step: LampTestStep): Stroke[] {
  switch (step.kind) {
    case 'wait':
      return [];
    case 'lamp':
      return [[step.id, LAMP_ON, 0, LIT_MS]];
    case 'fade_in':
      return FADING_LAMPS.map((id) => [id, FADE_IN[step.fadeMs], 0, step.fadeMs + FADE_LEAD_MS]);
    case 'fade_out':
      return FADING_LAMPS.flatMap((id): Stroke[] => [
        [id, LAMP_ON, 0, FADE_LEAD_MS],
        [id, FADE_OUT[step.fadeMs], FADE_LEAD_MS, step.fadeMs],
      ]);
    case 'bar':
      return pixelIds(step.id).map((id, index, all) => [
        id,
        LAMP_ON,
        (LIT_MS * index) / all.length,
        SWEEP_TRAIL_MS,
      ]);
    case 'zone':
      return zoneColourIds(step.id).map((id, index) => [
        id,
        LAMP_ON,
        (LIT_MS * index) / 3,
        LIT_MS / 3,
      ]);
  }
}

/** Lights one channel at a time, tries every fade, and moves nothing. */
export function lampTestTimeline(): Timeline {
  const frameMs = CAR_LIMITS.advisedFrameMs;
  const frameCount = LAMP_TEST_MS / frameMs;
  const channels = new Map<ChannelId, Uint8Array>();
  LAMP_TEST_STEPS.forEach((step, index) => {
    for (const [id, byte, startMs, lengthMs] of strokesOf(step)) {
      const startFrame = Math.round((index * LAMP_TEST_STEP_MS + startMs) / frameMs);
      const bytes = remembered(channels, id, () => new Uint8Array(frameCount));
      bytes.fill(byte, startFrame, startFrame + lengthMs / frameMs);
    }
  });
  return { frameMs, frameCount, channels };
}
