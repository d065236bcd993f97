import { lengthMs, overlaps } from '../../math/time';
import { levelOver, loudnessAt } from '../music/loudness';
import { ON_BEAT_MS } from '../music/moments';
import type { Phrase } from '../music/phrases';
import { momentsIn } from '../music/song';
import { strongestApart } from '../music/spacing';
import type { PatternName } from '../patterns/vocabulary';
import type { Cue } from '../score';
import { stepAt } from '../steps/step';
import { cueOn, cueOnce, scaledPower, type Direction } from './cues';
import { MIN_GAP_MS } from './manner';
import type { Passage } from './passages';

const FREE_BEAT_MS = 600;
const MIN_GESTURE_MS = 700;
const MAX_BURST_MS = 3_000;
const MIN_RUN_STEPS = 4;
const RUN_STEP_MS = 200;
/** A passage that is this much stronger than the last is an arrival. */
const ARRIVAL_POWER = 0.15;
/** Of its first phrase's loudness. A passage that starts softer than this creeps in. */
const LOUD_ENTRY_SHARE = 0.75;

/** One, two or four beats: whichever is nearest to a second. */
function gestureMs({ groove }: Phrase): number {
  let ms = groove?.beatMs ?? FREE_BEAT_MS;
  while (ms < MIN_GESTURE_MS) ms *= 2;
  return Math.round(ms);
}

/** A drop or the climax bursts in. Any other step up lands with an impact, or on a held chord. */
export function entrance(
  passage: Passage,
  before: Passage | undefined,
  direction: Direction,
): Cue[] {
  const { startMs } = passage;
  const [first] = passage.phrases;
  const chord = first.chords.find((held) => held.startMs <= startMs + ON_BEAT_MS);
  const lastsMs = chord ? Math.min(lengthMs(chord), MAX_BURST_MS) : gestureMs(first);
  const span = { startMs, endMs: Math.min(passage.endMs, startMs + lastsMs) };
  if (passage.kind === 'drop') return [cueOnce('burst', 'gesture', span, direction)];
  const isStruck = first.moments.some(({ atMs }) => atMs <= startMs + ON_BEAT_MS);
  const isLoud = loudnessAt(direction.song, startMs) >= LOUD_ENTRY_SHARE * first.loudness;
  if (!before || passage.isFirst || !isStruck || !isLoud) return [];
  const isArrival = first.power >= before.power + (passage.isClimax ? 0 : ARRIVAL_POWER);
  if (!isArrival || (chord && !passage.isClimax)) return [];
  return [cueOnce(passage.isClimax ? 'burst' : 'impact', 'gesture', span, direction)];
}

interface LeadIn {
  readonly endMs: number;
  readonly nextPower: number;
  readonly run: PatternName;
}

/** Leads into music that is no weaker: a run where the drummer plays one, or else a swell. */
export function fill(
  phrase: Phrase,
  { endMs, nextPower, run }: LeadIn,
  direction: Direction,
): Cue[] {
  const span = { startMs: endMs - gestureMs(phrase), endMs };
  const isLetDown = nextPower < direction.power - ARRIVAL_POWER;
  const isPause = levelOver(direction.song.levels.all, span.startMs, endMs) < phrase.loudness / 2;
  const isHeld = phrase.chords.some((chord) => overlaps(chord, span));
  if (isLetDown || isPause || isHeld || lengthMs(phrase) < 3 * lengthMs(span)) return [];

  const leading = { ...direction, power: (direction.power + nextPower) / 2 };
  const strokes = strongestApart(momentsIn(direction.song, span), MIN_GAP_MS);
  if (strokes.length < MIN_RUN_STEPS || !direction.manner.isSharp) {
    return [cueOnce('swell', 'lead', span, leading)];
  }
  const steps = strokes.map((moment, turn) =>
    stepAt(moment, RUN_STEP_MS, scaledPower(leading), turn),
  );
  return [cueOn(run, 'accent', span, steps, leading)];
}
