import { FeatureExtractor } from '@/engine/analysis/features/featureExtractor';
import { SAMPLE_RATE_HZ } from '@/engine/analysis/features/features';
import { findKey } from '@/engine/analysis/key/key';
import { findRhythm } from '@/engine/analysis/rhythm/rhythm';
import { range } from '@/engine/math/numbers';
import { seededRandom } from '@/engine/math/random';

export type Sound = readonly [atMs: number, samples: Float32Array];

const TURN = 2 * Math.PI;
const samplesIn = (ms: number) => Math.round((ms * SAMPLE_RATE_HZ) / 1000);

export function signal(durationMs: number, at: (seconds: number) => number): Float32Array {
  const samples = new Float32Array(samplesIn(durationMs));
  const stepS = 1 / SAMPLE_RATE_HZ;
  for (let index = 0; index < samples.length; index++) samples[index] = at(index * stepS);
  return samples;
}

export function noise(durationMs: number, level: (seconds: number) => number): Float32Array {
  const random = seededRandom(durationMs);
  return signal(durationMs, (s) => level(s) * (2 * random.fraction() - 1));
}

const plucks = new Map<string, Float32Array>();

function pluck(note: number, durationMs: number, decay: number): Float32Array {
  const name = [note, durationMs, decay].join();
  const speed = TURN * 440 * 2 ** ((note - 69) / 12);
  const samples =
    plucks.get(name) ??
    signal(durationMs, (s) => {
      const wave = Math.sin(speed * s) + 0.4 * Math.sin(2 * speed * s);
      return 0.07 * wave * Math.exp(-decay * s) * Math.min(1, (durationMs - 1000 * s) / 50);
    });
  plucks.set(name, samples);
  return samples;
}

/** Plucked notes, given as MIDI numbers. */
export function chord(notes: readonly number[], durationMs: number, decay = 3): Float32Array {
  return mix(
    durationMs,
    notes.map((note) => [0, pluck(note, durationMs, decay)]),
  );
}

export const CLICK = signal(10, (s) => 0.8 * Math.sin(TURN * 1000 * s) * Math.exp(-400 * s));
export const KICK = signal(
  200,
  (s) => 0.5 * Math.sin(TURN * (55 * s + 2 * (1 - Math.exp(-50 * s)))) * Math.exp(-25 * s),
);
export const SNARE = noise(150, (s) => 0.3 * Math.exp(-35 * s));
const HAT = noise(40, (s) => 0.05 * Math.exp(-120 * s)).map(
  (value, at, all) => value - (all[at - 1] ?? 0),
);
/** Am, F, Am, Em, each over its root. */
export const CHORDS = [
  [45, 57, 60, 64],
  [41, 57, 60, 65],
  [45, 57, 60, 64],
  [40, 55, 59, 64],
].map((notes) => chord(notes, 1500, 1.5));

export function mix(durationMs: number, sounds: readonly Sound[]): Float32Array {
  const total = new Float32Array(samplesIn(durationMs));
  for (const [atMs, samples] of sounds) {
    const start = samplesIn(atMs);
    const count = Math.min(samples.length, total.length - start);
    for (let index = 0; index < count; index++) total[start + index] += samples[index];
  }
  return total;
}

export function grid(tempoBpm: number, count: number, startMs = 0): number[] {
  return range(count).map((beat) => startMs + (beat * 60_000) / tempoBpm);
}

export const on = (timesMs: readonly number[], samples: Float32Array) =>
  timesMs.map((atMs): Sound => [atMs, samples]);

export const everyNth = (values: readonly number[], step: number) =>
  values.filter((_, index) => index % step === 0);

/** A backbeat, or an oom-pah-pah in three, with hats on the half-beats and a chord a bar. */
export function band(beatsMs: readonly number[], beatsPerBar = 4): Sound[] {
  return beatsMs.flatMap((atMs, beat): Sound[] => {
    const place = beat % beatsPerBar;
    const isKick = place === 0 || 2 * place === beatsPerBar;
    const hatsMs = beat > 0 ? [(beatsMs[beat - 1] + atMs) / 2, atMs] : [atMs];
    const harmony = place === 0 ? on([atMs], CHORDS[(beat / beatsPerBar) % CHORDS.length]) : [];
    return [[atMs, isKick ? KICK : SNARE], ...on(hatsMs, HAT), ...harmony];
  });
}

export function finished<Result>(work: Generator<unknown, Result>): Result {
  let step = work.next();
  while (!step.done) step = work.next();
  return step.value;
}

export function hear(left: Float32Array, right = left) {
  const extractor = new FeatureExtractor();
  extractor.push(left, right);
  const features = extractor.finish();
  return {
    ...finished(findRhythm(features)),
    key: finished(findKey(features)),
    tuningCents: features.tuningCents,
  };
}

export function expectTimes(
  actualMs: readonly number[],
  expectedMs: readonly number[],
  withinMs: number,
): void {
  const unmatched = (times: readonly number[], others: readonly number[]) =>
    times.filter((atMs) => !others.some((otherMs) => Math.abs(otherMs - atMs) <= withinMs));
  expect({
    missed: unmatched(expectedMs, actualMs),
    invented: unmatched(actualMs, expectedMs),
  }).toEqual({ missed: [], invented: [] });
  expect(actualMs).toHaveLength(expectedMs.length);
}
