import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { bytesSource } from '@/core/bytesSource';
import { nodeMediaEngine as engine } from '../../support/media';
import { encode, ffmpegFiles, groove, signalToErrorDb } from '../../support/songFiles';
import { decoded } from './decoded';

const SURROUND = '-af pan=5.1|FL=FL|FR=0.5*FR|FC=FR|LFE=FL|BL=0.3*FR|BR=0.9*FL';
const TAGS = '-metadata title=夜に駆ける/🎵"<b>" -metadata artist=Æøå';
const COVER = '-map 0 -map 1 -c:v png -disposition:v attached_pic';

// The least signal-to-error ratio against ffmpeg's own decode. One frame's shift would give 22 dB.
const EXACT = Infinity;
const ROUNDED = 100;
const SIXTEEN_BITS = 60; // Its decoder for layer II works in whole numbers.
const RESAMPLED = 35; // Two filters differ near the top of the hat's white noise.
const NOISE_FILLED = 30; // AAC leaves noisy bands to each decoder's random numbers.

const CASES = [
  ['cbr.mp3', '', 'mp3', ROUNDED],
  ['vbr.mp3', '-q:a 6', 'mp3', ROUNDED],
  ['headerless.mp3', '-q:a 6 -write_xing 0', 'mp3', ROUNDED],
  ['thin.mp3', '-b:a 32k', 'mp3', ROUNDED],
  ['tagged.mp3', `${COVER} ${TAGS} -id3v2_version 3 -write_id3v1 1`, 'mp3', ROUNDED],
  ['48k.mp3', '-ar 48000', 'mp3', RESAMPLED],
  ['mono-8k.mp3', '-ar 8000 -ac 1 -b:a 8k', 'mp3', RESAMPLED],
  ['layer-2.mp2', '', 'mp3', SIXTEEN_BITS],
  ['mp3-inside.wav', '-c:a libmp3lame', 'mp3', ROUNDED],
  ['tagged.m4a', `${COVER} ${TAGS} -aac_coder fast`, 'm4a-aac', NOISE_FILLED],
  [
    'fragments.m4a',
    '-aac_coder fast -movflags empty_moov -frag_duration 2M',
    'm4a-aac',
    NOISE_FILLED,
  ],
  ['48k.aac', '-aac_coder fast -ar 48000', 'aac', NOISE_FILLED],
  ['22k.aac', '-aac_coder fast -ar 22050', 'aac', NOISE_FILLED],
  ['alac-16.m4a', '-c:a alac -sample_fmt s16p', 'm4a-alac', EXACT],
  ['alac-24.m4a', '-c:a alac -sample_fmt s32p -max_prediction_order 12', 'm4a-alac', EXACT],
  ['alac-verbatim.m4a', '-c:a alac -compression_level 0', 'm4a-alac', EXACT],
  ['alac-surround.m4a', `-c:a alac ${SURROUND}`, 'm4a-alac', ROUNDED],
  ['mono-alac-96k.m4a', '-c:a alac -ar 96000 -ac 1', 'm4a-alac', RESAMPLED],
  ...['u8', 's16le', 's24le', 's32le', 'f32le', 'f64le', 'alaw', 'mulaw'].map(
    (type) => [`${type}.wav`, `-c:a pcm_${type}`, 'wav', EXACT] as const,
  ),
  ['tagged.wav', `${TAGS} -rf64 always`, 'wav', EXACT],
  ['surround.wav', SURROUND, 'wav', ROUNDED],
  ['odd-rate.wav', '-ar 47993', 'wav', RESAMPLED],
] as const;

const TAGGED = ['tagged.mp3', 'tagged.m4a', 'tagged.wav'];
const ODD = ['48k.mp3', 'tagged.m4a', 'mono-alac-96k.m4a', 'u8.wav', 'surround.wav'];
const WHOLE = ['s16le.wav', ...TAGGED, ...ODD];

let files: Record<string, Uint8Array>;
let references: Record<string, Uint8Array>;

beforeAll(() => {
  // Five seconds are enough to span two pieces.
  const outputs = CASES.map(([name, args]) => [
    name,
    `${args} ${args.includes('-map') ? '' : '-vn'} ${WHOLE.includes(name) ? '' : '-t 5'}`,
  ]);
  const cover = ['-f', 'lavfi', '-i', 'testsrc=size=300x300:rate=1:duration=1'];
  files = encode(groove(8), Object.fromEntries(outputs), cover);

  const folder = mkdtempSync(join(tmpdir(), 'light-show-formats-'));
  CASES.forEach(([name]) => writeFileSync(join(folder, name), files[name]));
  const toStereo = (name: string) =>
    name.startsWith('mono') ? '-af pan=stereo|c0=c0|c1=c0' : '-rematrix_maxval 1 -ac 2';
  references = ffmpegFiles(
    CASES.flatMap(([name]) => ['-i', join(folder, name)]),
    Object.fromEntries(
      CASES.map(([name], index) => [name, `-map ${index}:a ${toStereo(name)} -ar 44100 -f f32le`]),
    ),
  );
  rmSync(folder, { recursive: true });
});

test.each(CASES)('%s decodes as ffmpeg does, to the frame', async (name, _, format, minDb) => {
  const reference = new Float32Array(references[name].buffer);
  const samples = await decoded(files[name]);
  expect((await engine.inspect(bytesSource(files[name]))).format).toBe(format);
  expect(signalToErrorDb(reference, samples)).toBeGreaterThanOrEqual(minDb);
  // Some versions of ffmpeg keep the padding in an m4a's last packet.
  const slackFrames = format === 'm4a-aac' ? 1_024 : 1;
  expect(Math.abs(samples.length - reference.length) / 2).toBeLessThanOrEqual(slackFrames);
});

test.each(TAGGED)('%s gives its tags and length', async (name) => {
  expect(await engine.inspect(bytesSource(files[name]))).toMatchObject({
    title: '夜に駆ける/🎵"<b>"',
    artist: 'Æøå',
    durationMs: 8_000,
    sampleRate: 44_100,
  });
});

test('odd files give the tempo, key and beats of a clean one', async () => {
  const clean = await engine.analyse(bytesSource(files['s16le.wav']));
  expect(clean.tempoBpm).toBeCloseTo(120, 0);
  for (const name of ODD) {
    const { tempoBpm, key, beatsMs } = await engine.analyse(bytesSource(files[name]));
    const missed = clean.beatsMs
      .slice(1, -1)
      .filter((cleanMs) => !beatsMs.some((atMs) => Math.abs(atMs - cleanMs) <= 10));
    expect({ name, key, missed }).toEqual({ name, key: clean.key, missed: [] });
    expect(tempoBpm).toBeCloseTo(clean.tempoBpm, 0);
  }
});

test('AAC pieces join without a seam, also when only the first packet lays out the channels', async () => {
  const options = '-aac_coder fast -aac_pns 0 -aac_pce 1';
  const { 'long.aac': file } = encode(groove(26), { 'long.aac': options });
  const { whole } = ffmpegFiles(['-f', 'aac', '-i', 'pipe:0'], { whole: '-f f32le' }, file);
  const samples = await decoded(file);
  expect(samples.byteLength).toBe(whole.length);
  expect(signalToErrorDb(new Float32Array(whole.buffer), samples)).toBeGreaterThan(ROUNDED);
});
