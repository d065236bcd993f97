import { createHash } from 'node:crypto';
import { bytesSource } from '@/core/bytesSource';
import { ANALYSIS_STAGES } from '@/engine/analysis/analysis';
import { excerptGain, excerptOf } from '@/engine/show/excerpt';
import { createMediaEngine } from '@/media/mediaEngine';
import {
  exportWav,
  nodeMediaEngine as engine,
  onThisThread,
  problemFrom,
} from '../../support/media';
import { memorySink } from '../../support/memorySink';
import {
  encode,
  ffmpeg,
  groove,
  record,
  samplesOfWav,
  signalToErrorDb,
} from '../../support/songFiles';

const recording = groove(20);
const files = encode(recording, { 'song.wav': '-c:a pcm_f32le', 'cd.wav': '-bitexact' });
const song = bytesSource(files['song.wav']);

function countingEngine() {
  const render = jest.fn(onThisThread[0]);
  return { render, engine: createMediaEngine([render]) };
}

test('a CD-quality wav comes out byte for byte', async () => {
  const wav = await exportWav(engine, files['cd.wav'], 20_000);
  expect(Buffer.compare(wav, files['cd.wav'])).toBe(0);
});

test('an excerpt fades at its cuts, is padded with silence, and decodes only its own pieces', async () => {
  const excerpt = excerptOf(20_000, { startMs: 10_500, endMs: 15_000 });
  const sink = memorySink();
  const counting = countingEngine();
  await counting.engine.writeWav(song, { excerpt, totalMs: 7_000 }, sink);

  const firstSample = 2 * 10.5 * 44_100;
  const expected = new Float32Array(2 * 7 * 44_100).map(
    (_, index) =>
      recording.samples[firstSample + index] * excerptGain(excerpt, (index >> 1) / 44.1),
  );
  const heard = ffmpeg(['-i', 'pipe:0', '-f', 'f32le', 'pipe:1'], sink.bytes());
  expect(heard.length).toBe(expected.byteLength);
  expect(signalToErrorDb(expected, new Float32Array(new Uint8Array(heard).buffer))).toBeGreaterThan(
    75,
  );
  expect(counting.render).toHaveBeenCalledTimes(2);
});

test('samples past full scale clip instead of wrapping', async () => {
  const { 'hot.wav': hot } = encode(
    record(3, () => [1.5, -1.5]),
    { 'hot.wav': '-c:a pcm_f32le' },
  );
  const [left, right] = samplesOfWav(await exportWav(engine, hot, 3_000));
  expect([left, right]).toEqual([0x7fff / 0x8000, -1]);
});

test('pieces that finish out of order are written in order', async () => {
  const [render] = onThisThread;
  const slow = (piece) => new Promise((wake) => setTimeout(wake, 20)).then(() => render(piece));
  const wav = await exportWav(createMediaEngine([slow, render, render]), files['cd.wav'], 20_000);
  expect(Buffer.compare(wav, files['cd.wav'])).toBe(0);
});

test('the hash is SHA-256', async () => {
  expect(await engine.hash(song)).toBe(
    createHash('sha256').update(files['song.wav']).digest('hex'),
  );
});

test('progress runs forwards through the four stages', async () => {
  const positions: number[] = [];
  const { durationMs } = await engine.analyse(song, {
    onProgress: ({ stage, fraction }) => positions.push(ANALYSIS_STAGES.indexOf(stage) + fraction),
  });
  expect(durationMs).toBe(20_000);
  expect(positions).toEqual([...positions].sort((a, b) => a - b));
  expect(positions.filter((position) => position < 1).length).toBeGreaterThan(2);
  expect(positions.at(-1)).toBe(ANALYSIS_STAGES.length);
});

test('a cancel stops the decoding', async () => {
  const counting = countingEngine();
  const controller = new AbortController();
  const job = counting.engine.analyse(song, {
    signal: controller.signal,
    onProgress: ({ fraction }) => fraction > 0 && controller.abort(),
  });
  expect(await problemFrom(job)).toEqual({ kind: 'cancelled' });
  expect(counting.render).toHaveBeenCalledTimes(2);
});
