import type { CarBody } from '../../cars/profiles';
import { lastIndexAtOrBefore } from '../../math/numbers';
import { ON_BEAT_MS } from '../music/moments';
import type { BarStroke, CabinStroke, LampStroke, Stroke } from '../patterns/pattern';
import { PATTERNS } from '../patterns/vocabulary';
import type { Voice } from '../rig/lineup';
import { rigOf } from '../rig/rig';
import { CUE_ROLES, type Cue, type Score } from '../score';
import type { Step } from '../steps/step';
import { FRAME_MS, MIN_ON_FRAMES, toFrames } from './frames';
import { createVoicings } from './voicing';

/** A stroke with its place in the show. */
export interface Placed<Kind extends Stroke> {
  readonly stroke: Kind;
  readonly startFrame: number;
  /** The next blackout, or the show's last frame: the stroke is dark by then. */
  readonly limitFrame: number;
  readonly importance: number;
  /** The lamps that may play it. Bars and cabin have none. */
  readonly voices: readonly Voice[];
  /** Breaks ties, since not every engine's sort is stable. */
  readonly order: number;
}

interface PlacedStrokes {
  readonly lamps: Placed<LampStroke>[];
  readonly bars: Placed<BarStroke>[];
  readonly cabin: Placed<CabinStroke>[];
}

const NO_VOICES: readonly Voice[] = [];

function byStart(a: Placed<Stroke>, b: Placed<Stroke>): number {
  return a.startFrame - b.startFrame || a.order - b.order;
}

/** The cue's role counts first, then the step's place in the bar. */
function importanceOf({ role }: Cue, { count, isOnBeat }: Step): number {
  return 4 * CUE_ROLES.indexOf(role) + (count === 0 ? 1 : 0) + (isOnBeat ? 1 : 0);
}

/** Plays every cue on a body. The strokes come in time order, and none starts in a blackout. */
export function placeStrokes(score: Score, body: CarBody, frameCount: number): PlacedStrokes {
  const darkUntilMs = score.blackouts.map(({ endMs }) => endMs);
  const firstFrames = [0, ...darkUntilMs.map((endMs) => Math.ceil(endMs / FRAME_MS))];
  const limitFrames = [...score.blackouts.map(({ startMs }) => startMs), Infinity].map((startMs) =>
    Math.min(frameCount - 1, Math.floor(startMs / FRAME_MS)),
  );
  const place = <Kind extends Stroke>(
    placed: Placed<Kind>[],
    stroke: Kind,
    atMs: number,
    importance: number,
    voices = NO_VOICES,
  ) => {
    // The note that ends a blackout may be played a little early. Its light waits.
    const passed = lastIndexAtOrBefore(darkUntilMs, atMs + ON_BEAT_MS) + 1;
    const startFrame = Math.max(firstFrames[passed], toFrames(atMs));
    const limitFrame = limitFrames[passed];
    if (limitFrame - startFrame < MIN_ON_FRAMES) return;
    placed.push({ stroke, startFrame, limitFrame, importance, voices, order: placed.length });
  };

  const rig = rigOf(body);
  const voicingOf = createVoicings();
  const { lamps, bars, cabin }: PlacedStrokes = { lamps: [], bars: [], cabin: [] };
  for (const cue of score.cues) {
    const { play } = PATTERNS[cue.pattern];
    const voice = voicingOf(cue);
    for (const step of cue.steps) {
      const importance = importanceOf(cue, step);
      for (const stroke of play(step, rig, cue)) {
        if ('lamps' in stroke) place(lamps, stroke, stroke.atMs, importance, voice(stroke, step));
        else if ('zones' in stroke) place(cabin, stroke, stroke.glide.atMs, importance);
        else if (!cue.restsBars) place(bars, stroke, stroke.glide.atMs, importance);
      }
    }
  }
  return { lamps: lamps.sort(byStart), bars: bars.sort(byStart), cabin: cabin.sort(byStart) };
}
