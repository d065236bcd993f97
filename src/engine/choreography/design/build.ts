import type { Random } from '../../math/random';
import { FADE_TIMES_MS } from '../../show/commands';
import { equalParts, phraseOver, type Phrase } from '../music/phrases';
import { suiting, type PatternName } from '../patterns/vocabulary';
import type { Cue } from '../score';
import { slicesOf } from '../steps/slices';
import { stepsOf } from '../steps/stepsOf';
import { impacts } from './answers/impacts';
import { leftovers } from './answers/leftovers';
import { cueOn, cueOnce, cueOver, onHeadlights, type Direction } from './cues';

/** A full swell is on for 500 ms, so any closer and the last ones would be over the duty budget. */
const RISE_GAP_MS = 780;
/** A stop takes only the slices that it touches, so the ramp comes back with the music. */
const RAMP_SLICE_MS = 500;
const MIN_RISE_STEPS = 3;

/** The lamps first double their pace, then double it again and grow. */
const STAGES = [
  { power: 0.3, slowness: 1.8 },
  { power: 0.3, slowness: 0.9 },
  { power: 0.8, slowness: 0.5 },
];

function rise(build: Phrase, direction: Direction): Cue {
  const steps = stepsOf(direction.song, build, { rhythm: 'strides', gapMs: RISE_GAP_MS, power: 1 });
  if (steps.length >= MIN_RISE_STEPS) return cueOn('rise', 'gesture', build, steps, direction);
  // With nothing to swell on, the headlights take the longest fade that the car has.
  const startMs = Math.max(build.startMs, build.endMs - Math.max(...FADE_TIMES_MS));
  return cueOnce('swell', 'accent', { startMs, endMs: build.endMs }, onHeadlights(direction));
}

function drive(build: Phrase, driver: PatternName, direction: Direction): Cue[] {
  return equalParts(build, STAGES.length).map((span, stage) => {
    const { power, slowness } = STAGES[stage];
    const manner = { ...direction.manner, slowness: direction.manner.slowness * slowness };
    return cueOver(driver, 'lead', phraseOver(direction.song, span), {
      ...direction,
      power,
      manner,
    });
  });
}

/** Headlights, bars and cabin rise in a straight line, while the other lamps grow and quicken. */
export function buildCues(build: Phrase, direction: Direction, random: Random): Cue[] {
  const lamps = [
    ...drive(build, random.pick(suiting('build')), direction),
    ...impacts(build, ['stab'], direction),
  ];
  return [
    rise(build, direction),
    cueOn('ramp', 'gesture', build, slicesOf(build, RAMP_SLICE_MS, 1), direction),
    ...lamps,
    ...leftovers(build, lamps, direction),
  ];
}
