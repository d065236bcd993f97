import fc from 'fast-check';
import { resample } from '@/media/decoding/resample';
import { signalToErrorDb, sine } from '../../support/songFiles';

const SPAN = { startFrame: 1_000, endFrame: 5_000 };

function tone(hz: number, rateHz: number, firstFrame: number, frameCount: number) {
  const left = new Float32Array(frameCount).map((_, frame) =>
    sine(hz, (firstFrame + frame) / rateHz),
  );
  return { left, right: left.map((sample) => -sample) };
}

test.each([
  [8_000, 3_000],
  [22_050, 9_000],
  [32_000, 100],
  [48_000, 1_000],
  [48_000, 18_500],
  [96_000, 18_500],
  [192_000, 15_000],
  [47_993, 1_000],
])('from %i Hz, a tone at %i Hz keeps its level and its phase', (rateHz, hz) => {
  const output = resample(tone(hz, rateHz, 0, rateHz >> 2), rateHz, 0, SPAN);
  const ideal = tone(hz, 44_100, SPAN.startFrame, 4_000);
  expect(output.left).toHaveLength(4_000);
  expect(signalToErrorDb(ideal.left, output.left)).toBeGreaterThan(75);
  expect(signalToErrorDb(ideal.right, output.right)).toBeGreaterThan(75);
});

test.each([
  [48_000, 23_200],
  [96_000, 30_000],
  [192_000, 80_000],
])('from %i Hz, a tone at %i Hz does not fold back', (rateHz, hz) => {
  const { left } = resample(tone(hz, rateHz, 0, rateHz >> 2), rateHz, 0, SPAN);
  expect(20 * Math.log10(Math.max(...left))).toBeLessThan(-80);
});

test('four hours in, it has not drifted', () => {
  const [sourceFrame, startFrame] = [48_000, 44_100].map((rateHz) => rateHz * 4 * 3_600);
  const source = tone(997, 48_000, sourceFrame - 100, 2_000);
  const span = { startFrame: startFrame + 7, endFrame: startFrame + 1_000 };
  const { left } = resample(source, 48_000, sourceFrame - 100, span);
  expect(signalToErrorDb(tone(997, 44_100, span.startFrame, 993).left, left)).toBeGreaterThan(75);
});

test.each([47_993, 8_000, 44_100, 48_000, 96_000])(
  'from %i Hz, a span cut anywhere gives the same bits',
  (rateHz) => {
    fc.assert(
      fc.property(fc.integer({ min: 1, max: 599 }), (cutFrame) => {
        const source = tone(440, rateHz, 0, 500);
        const part = (startFrame: number, endFrame: number) =>
          resample(source, rateHz, 3, { startFrame, endFrame }).left;
        expect([...part(0, cutFrame), ...part(cutFrame, 600)]).toEqual([...part(0, 600)]);
      }),
      { seed: 1, numRuns: 8 },
    );
  },
);
