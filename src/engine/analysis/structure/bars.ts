import { standardise } from '../../dsp/curves';
import { meansBetween } from '../../dsp/table';
import { lastIndexAtOrBefore, lerp, range } from '../../math/numbers';
import { mean } from '../../math/statistics';
import { lengthMs, type Span } from '../../math/time';
import { BANDS, CURVE_STEP_MS, FULL_SCALE, type Hits } from '../analysis';
import type { Detail } from '../detail/detail';
import { PITCH_CLASSES, TONAL_FRAME_MS, type Features } from '../features/features';
import type { Cell } from './grid';
import { isPause } from './progress';
import { timbreOf, toDb, type Timbre } from './timbre';
import type { Vector } from './vectors';

/** What is heard in one cell of the grid. */
export interface Bar extends Cell, Timbre {
  /** Plain level, 0 being the song's loud passages. */
  readonly levelDb: number;
  /** The level of its loudest hit, leaving out a pick-up at its end. */
  readonly accentDb: number;
  /** The length of the stop, if any, from which the music comes back at this bar's start. */
  readonly stopBeforeMs: number;
  /** The next three are standardised patterns over the length of the bar. */
  readonly groove: Vector;
  readonly harmony: Vector;
  readonly bassLine: Vector;
  /** The lead's pitch on each of `SLOTS`. */
  readonly tune: Vector;
}

/** Bars from `start` up to, but not including, `end`. */
export interface Segment {
  readonly start: number;
  readonly end: number;
}

const SLOTS = 16;
const PICK_UP_SLOT = 12;
const HARMONY_SLOTS = 4;
const BASS_SLOTS = 2;
/** Levels are rounded, so silence is only known to be below this. */
const LEAST_LEVEL = 0.1;

/** Yields the fraction done. */
export function* listenToBars(
  cells: readonly Cell[],
  features: Features,
  detail: Detail,
): Generator<number, Bar[]> {
  const stopsMs = detail.stops.map(({ startMs }) => startMs);
  const bars: Bar[] = [];
  for (const cell of cells) {
    bars.push(listenToBar(cell, features, detail, stopsMs));
    if (isPause(bars.length)) yield bars.length / cells.length;
  }
  return bars;
}

function listenToBar(
  cell: Cell,
  features: Features,
  detail: Detail,
  stopsMs: readonly number[],
): Bar {
  const { startMs, endMs, isMetred } = cell;
  const sounding = stepsOf(beforeStop(cell, stopsMs));
  const { loudnessDb, tensionDb, bandDb, punchDb } = timbreOf(detail.stepPower, ...sounding);
  const { groove, accentDb } = drumming(cell, detail);
  const stop = lastIndexAtOrBefore(stopsMs, startMs);
  const endsStop = stop >= 0 && Math.abs(detail.stops[stop].endMs - startMs) < lengthMs(cell) / 2;
  // Spelt out: spreading the parts gives every bar a shape of its own in V8, which slows each reader.
  return {
    startMs,
    endMs,
    isMetred,
    loudnessDb,
    tensionDb,
    bandDb,
    punchDb,
    groove,
    accentDb,
    levelDb: levelToDb(mean(detail.levels.all, ...stepsOf(cell))),
    stopBeforeMs: endsStop ? lengthMs(detail.stops[stop]) : 0,
    harmony: pitchPattern(cell, features.chroma, HARMONY_SLOTS),
    bassLine: pitchPattern(cell, features.bassChroma, BASS_SLOTS),
    tune: tune(cell, detail),
  };
}

/** A bar that ends in a stop still has the sound of its passage. */
function beforeStop(cell: Span, stopsMs: readonly number[]): Span {
  const stop = lastIndexAtOrBefore(stopsMs, cell.endMs);
  const isCutShort = stop >= 0 && stopsMs[stop] > cell.startMs + lengthMs(cell) / 3;
  return isCutShort ? { startMs: cell.startMs, endMs: stopsMs[stop] } : cell;
}

function stepsOf({ startMs, endMs }: Span): [start: number, end: number] {
  return [Math.round(startMs / CURVE_STEP_MS), Math.floor(endMs / CURVE_STEP_MS)];
}

function levelToDb(level: number): number {
  return toDb(Math.max(LEAST_LEVEL, level) / FULL_SCALE);
}

/** Visits the hits that are nearest to one of the cell's `SLOTS`. */
function forEachHit(cell: Cell, { atMs }: Hits, visit: (hit: number, slot: number) => void): void {
  const slotMs = lengthMs(cell) / SLOTS;
  const fromMs = cell.startMs - slotMs / 2;
  const last = lastIndexAtOrBefore(atMs, fromMs + lengthMs(cell) - 1);
  for (let hit = lastIndexAtOrBefore(atMs, fromMs) + 1; hit <= last; hit++) {
    visit(hit, Math.floor((atMs[hit] - fromMs) / slotMs));
  }
}

function drumming(cell: Cell, { hits, levels }: Detail): Pick<Bar, 'groove' | 'accentDb'> {
  const pattern = new Float32Array(BANDS.length * SLOTS);
  let accent = 0;
  BANDS.forEach((band, row) => {
    const { atMs, strength } = hits[band];
    forEachHit(cell, hits[band], (hit, slot) => {
      pattern[row * SLOTS + slot] += strength[hit];
      const level = levels.all.at(Math.round(atMs[hit] / CURVE_STEP_MS)) ?? 0;
      if (slot < PICK_UP_SLOT) accent = Math.max(accent, level);
    });
  });
  return { groove: standardise(pattern), accentDb: levelToDb(accent) };
}

function pitchPattern(cell: Cell, chroma: Float32Array, slots: number): Vector {
  const edges = range(slots + 1).map(
    (slot) => lerp(cell.startMs, cell.endMs, slot / slots) / TONAL_FRAME_MS,
  );
  return standardise(meansBetween(chroma, PITCH_CLASSES, edges));
}

function tune(cell: Cell, { leadPitch }: Detail): Vector {
  const pitches = new Float32Array(SLOTS);
  for (let slot = 0; slot < SLOTS; slot++) {
    const atMs = cell.startMs + ((slot + 0.5) * lengthMs(cell)) / SLOTS;
    pitches[slot] = leadPitch.at(Math.floor(atMs / CURVE_STEP_MS)) ?? 0;
  }
  return pitches;
}
