import fc from 'fast-check';
import { blurred, movingMean } from '@/engine/dsp/curves';
import { bestCyclePath } from '@/engine/dsp/cyclePath';
import { PowerSpectrum } from '@/engine/dsp/fft';
import { GrowingList } from '@/engine/dsp/growingList';
import { HalfRate } from '@/engine/dsp/halfRate';
import { Spectrogram } from '@/engine/dsp/spectrogram';
import { meansBetween } from '@/engine/dsp/table';
import { range } from '@/engine/math/numbers';
import { seededRandom } from '@/engine/math/random';
import { argMax, mean, sum } from '@/engine/math/statistics';

const SEEDED = { seed: 1, numRuns: 50 };
const TURN = 2 * Math.PI;
const sine = (length: number, cyclesPerSample: number) =>
  Float32Array.from({ length }, (_, at) => Math.sin(TURN * cyclesPerSample * at));

describe('PowerSpectrum', () => {
  test.each([8, 16, 32, 256, 512])('of %i samples matches the definition', (size) => {
    const samples = Float32Array.from({ length: size + 3 }, seededRandom(size).fraction);
    const windowed = range(size).map(
      (at) => samples[at + 3] * Math.sin((Math.PI * at) / size) ** 2,
    );
    new PowerSpectrum(size).of(samples, 3).forEach((power, bin) => {
      const parts = [Math.cos, Math.sin].map((wave) =>
        sum(windowed.map((value, at) => value * wave((TURN * bin * at) / size))),
      );
      expect(power / ((16 / 3) * (Math.hypot(...parts) / size) ** 2)).toBeCloseTo(1, 5);
    });
  });

  test('sums to the mean square', () => {
    expect(sum(new PowerSpectrum(2048).of(sine(2048, 0.123), 0))).toBeCloseTo(0.5, 4);
  });
});

describe('HalfRate', () => {
  const halved = (left: Float32Array, right = left) => {
    const filter = new HalfRate(100);
    return range(10).flatMap((block) => [
      ...filter.push(left.subarray(100 * block), right.subarray(100 * block)),
    ]);
  };

  test("passes the channels' mean of a low tone one sample late, across blocks", () => {
    const expected = sine(500, 0.1);
    const errors = halved(new Float32Array(1000), sine(1000, 0.05))
      .slice(1)
      .map((value, at) => Math.abs(value - expected[at] / 2));
    expect(errors).toHaveLength(499);
    expect(Math.max(...errors.slice(4))).toBeLessThan(0.005);
  });

  test('stops a tone that would alias', () => {
    expect(Math.max(...halved(sine(1000, 0.44)).slice(4))).toBeLessThan(0.005);
  });
});

test('a Spectrogram centres each frame on its own time', () => {
  const powers: number[] = [];
  const spectrogram = new Spectrogram({ size: 64, hop: 8 }, 100, {
    push: (power) => powers.push(sum(power)),
  });
  spectrogram.push(new Float32Array(100).fill(1, 96, 97));
  spectrogram.push(new Float32Array(100));
  expect(argMax(powers)).toBe(12);
  expect(powers[11] / powers[13]).toBeCloseTo(1);
});

test('a GrowingList gives back a table row by row, having outgrown its estimate', () => {
  const growing = new GrowingList(33);
  const values = range(1000).flatMap((row) => [row, 2 * row]);
  for (const value of values) growing.push(value);
  const table = growing.take(1800);
  expect([...table]).toEqual(values.slice(0, 1800));
  expect([...meansBetween(table, 2, [0, 3, 3, 5])]).toEqual([1, 2, 0, 0, 3.5, 7]);
});

test('movingMean is the mean of each neighbourhood', () => {
  const property = fc.property(fc.array(fc.nat(100)), fc.nat(15), (values, reach) => {
    const expected = values.map((_, at) => mean(values, at - reach, at + reach + 1));
    expect(movingMean(new Float32Array(values), reach)).toEqual(new Float32Array(expected));
  });
  fc.assert(property, SEEDED);
});

test('blurred spreads a peak evenly', () => {
  expect([...blurred(Float32Array.of(0, 0, 0, 16, 0, 0))]).toEqual([0, 1, 4, 6, 4, 1]);
});

test('bestCyclePath is as good as the best of all paths', () => {
  const [stepCount, stateCount] = [5, 3];
  const allPaths = range(stateCount ** stepCount).map((code) =>
    range(stepCount).map((step) => Math.floor(code / stateCount ** step) % stateCount),
  );
  const rewardTables = fc.array(fc.nat(9), { minLength: 15, maxLength: 15 });
  const property = fc.property(rewardTables, fc.nat(9), (rewards, cost) => {
    const reward = (step: number, state: number) => rewards[step * stateCount + state];
    const scoreOf = (path: number[]) =>
      sum(
        path.map(
          (state, step) =>
            reward(step, state) -
            (step > 0 && state !== (path[step - 1] + 1) % stateCount ? cost : 0),
        ),
      );
    const { states, score } = bestCyclePath({
      stepCount,
      stateCount,
      moves: [{ by: 1, cost: 0 }],
      jumpCost: () => cost,
      reward,
    });
    expect(score).toBe(Math.max(...allPaths.map(scoreOf)));
    expect(scoreOf([...states])).toBe(score);
  });
  fc.assert(property, SEEDED);
});
