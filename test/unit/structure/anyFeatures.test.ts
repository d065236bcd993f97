import fc from 'fast-check';
import { BANDS, CURVE_STEP_MS, DARK_BELOW_ENERGY, FULL_SCALE } from '@/engine/analysis/analysis';
import {
  BAND_COUNT,
  CANDIDATES,
  FRAME_MS,
  FRAMES_PER_TONAL_FRAME,
  PITCH_CLASSES,
  type Features,
} from '@/engine/analysis/features/features';
import { describeForm } from '@/engine/analysis/structure/describeForm';
import { findPhrases } from '@/engine/analysis/structure/phrases';
import { Trend } from '@/engine/analysis/structure/trend';
import { range } from '@/engine/math/numbers';
import { seededRandom } from '@/engine/math/random';
import { correlation } from '@/engine/math/statistics';

interface Block {
  frames: number;
  levelDb: number;
  hasBeat: boolean;
}

const anyBlock = fc.record({
  frames: fc.integer({ min: 5, max: 1_500 }),
  levelDb: fc.constantFrom(0, -3, -10, -25, -60, -Infinity),
  hasBeat: fc.boolean(),
});

function pulse(beatsMs: number[], tempoBpm: number, beatsPerBar = 4) {
  const downbeatsMs = beatsMs.filter((_, beat) => beat % beatsPerBar === 0);
  const beatConfidence = beatsMs.map(() => FULL_SCALE);
  return {
    tempoBpm: beatsMs.length > 0 ? tempoBpm : 0,
    beatsMs,
    beatConfidence,
    beatsPerBar,
    downbeatsMs,
  };
}

/** Describes made-up features: blocks of flickering bands, some of them with a beat. */
function describeBlocks(blocks: Block[], tempoBpm: number, beatsPerBar: number) {
  const random = seededRandom(tempoBpm);
  const filled = (length: number, low: number, span: number) =>
    new Float32Array(length).map(() => low + span * random.fraction());
  const frameCount = blocks.reduce((total, { frames }) => total + frames, 0);
  const bandPower = new Float32Array(frameCount * BAND_COUNT);
  const beatsMs: number[] = [];
  const beatMs = 60_000 / tempoBpm;
  let start = 0;
  for (const { frames, levelDb, hasBeat } of blocks) {
    bandPower.set(filled(frames * BAND_COUNT, 0, 0.01 * 10 ** (levelDb / 10)), start * BAND_COUNT);
    const firstBeat = Math.ceil((start * FRAME_MS) / beatMs);
    start += frames;
    for (let beat = firstBeat; hasBeat && beat * beatMs < start * FRAME_MS - 1; beat++)
      beatsMs.push(Math.round(beat * beatMs));
  }
  const tonalFrameCount = Math.ceil(frameCount / FRAMES_PER_TONAL_FRAME);
  const durationMs = Math.round(frameCount * FRAME_MS);
  const chroma = filled(tonalFrameCount * PITCH_CLASSES, 0, 1);
  const features = {
    durationMs,
    frameCount,
    bandPower,
    tonalFrameCount,
    chroma,
    bassChroma: chroma,
    tuningCents: 0,
    lead: {
      pitch: filled(tonalFrameCount * CANDIDATES, 60, 12),
      salience: filled(tonalFrameCount * CANDIDATES, 0, 1.5),
    },
  };
  const rhythm = pulse(beatsMs, tempoBpm, beatsPerBar);

  const work = describeForm(features as Features, rhythm);
  const fractions: number[] = [];
  let step = work.next();
  for (; !step.done; step = work.next()) fractions.push(step.value);
  return { ...step.value, ...rhythm, durationMs, fractions };
}

const ascends = (values: readonly number[]) =>
  values.every((value, index) => index === 0 || value > values[index - 1]);
const areWhole = (values: readonly number[], most: number) =>
  values.every((value) => Number.isInteger(value) && value >= 0 && value <= most);

it('keeps the promises of an Analysis, whatever is heard', () => {
  const song = [
    fc.array(anyBlock, { minLength: 1, maxLength: 8 }),
    fc.integer({ min: 50, max: 220 }),
    fc.constantFrom(3, 4),
  ] as const;
  const property = fc.property(...song, (...shape) => {
    const { sections, durationMs, ...heard } = describeBlocks(...shape);
    const edgesMs = [0, ...sections.map(({ endMs }) => endMs)];
    expect([...sections.map(({ startMs }) => startMs), durationMs]).toEqual(edgesMs);
    expect(Math.max(...sections.map(({ energy }) => energy))).toBe(1);
    sections.forEach(({ kind, energy, repeats }, index) => {
      expect(energy).toBeGreaterThanOrEqual(kind === 'quiet' ? 0 : DARK_BELOW_ENERGY);
      expect(energy).toBeLessThanOrEqual(kind === 'quiet' ? 0.5 : 1);
      expect(repeats).toEqual(
        range(sections.length).filter(
          (other) => other !== index && sections[other].repeats.includes(index),
        ),
      );
    });
    expect(heard.downbeatsMs).toEqual(expect.arrayContaining(heard.phrasesMs));

    const stopEdgesMs = heard.stops.flatMap(({ startMs, endMs }) => [startMs, endMs]);
    for (const timesMs of [
      edgesMs,
      heard.phrasesMs,
      stopEdgesMs,
      ...BANDS.map((band) => heard.hits[band].atMs),
    ]) {
      expect([ascends(timesMs), areWhole(timesMs, durationMs)]).toEqual([true, true]);
    }
    for (const curve of [...Object.values(heard.levels), heard.leadPitch]) {
      expect([curve.length, areWhole(curve, FULL_SCALE)]).toEqual([
        Math.ceil(durationMs / CURVE_STEP_MS),
        true,
      ]);
    }
    expect(heard.fractions).toEqual(heard.fractions.toSorted((a, b) => a - b));
    expect(heard.fractions.at(-1)).toBe(1);
  });
  fc.assert(property, { seed: 3, numRuns: 80 });
});

it('starts sections on downbeats, in a mix far longer than the reach of its comparisons', () => {
  const blocks = range(40).map((index) => ({
    frames: 1_400,
    levelDb: [0, -7, -3, -30][index % 4],
    hasBeat: true,
  }));
  const { sections, downbeatsMs } = describeBlocks(blocks, 180, 4);
  expect(sections.filter(({ energy }) => energy < DARK_BELOW_ENERGY)).toHaveLength(10);
  expect(downbeatsMs).toEqual(expect.arrayContaining(sections.map(({ startMs }) => startMs)));
});

it('counts phrases afresh in each section, and lets an odd bar extend the last', () => {
  const sections = [
    { startMs: 0, endMs: 18_000 },
    { startMs: 18_000, endMs: 30_000 },
  ];
  const rhythm = pulse(
    range(60).map((beat) => 500 * beat),
    120,
  );
  expect(findPhrases(sections, rhythm)).toEqual([0, 8_000, 18_000, 26_000]);
});

it('fits the same line value by value as all at once', () => {
  const trendOf = (values: number[]) => {
    const trend = new Trend();
    for (const value of values.toReversed()) trend.prepend(value);
    return trend;
  };
  expect(trendOf([2, 4, 6, 8, 10]).rise).toBeCloseTo(8);
  const property = fc.property(
    fc.array(fc.integer({ min: -90, max: 0 }), { minLength: 4 }),
    (values) => {
      expect(trendOf(values).fit).toBeCloseTo(correlation(values, range(values.length)) ** 2);
    },
  );
  fc.assert(property, { seed: 3 });
});
