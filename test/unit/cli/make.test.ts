import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { constants } from 'node:os';
import { setTimeout as sleep } from 'node:timers/promises';
import { bytesSource } from '@/core/bytesSource';
import { readSequence } from '@/core/export/sequenceFile';
import { LAMP_IDS } from '@/engine/cars/channels';
import { generateShow } from '@/engine/choreography/generate';
import { fseqPieces } from '@/engine/fseq/writer';
import { DEFAULT_SETTINGS } from '@/engine/show/settings';
import { timelineDurationMs } from '@/engine/show/timeline';
import { useCommand } from '../../support/command';
import { exportWav, nodeMediaEngine as engine } from '../../support/media';
import { encode, ffmpeg, groove, record, sine } from '../../support/songFiles';

const files = encode(groove(8), {
  'song.mp3': '',
  'silent.wav': '-af volume=0',
  'song.aac': '-t 3',
});
const { run, path, created, script } = useCommand({ ...files, '夜の歌 ✨.WAV': files['song.mp3'] });

const FSEQ = 'LightShow/lightshow.fseq';
const WAV = 'LightShow/lightshow.wav';

function putOldShow() {
  mkdirSync(path('LightShow'));
  [FSEQ, WAV].forEach((name) => writeFileSync(path(name), 'old'));
}

function expectOldShowAlone() {
  expect(created()).toEqual(['LightShow', FSEQ, WAV]);
  expect([FSEQ, WAV].map((name) => readFileSync(path(name), 'utf8'))).toEqual(['old', 'old']);
}

test('its threads write the bytes that the engine gives on one, whatever the song is called', async () => {
  const options = '--model x --closures all --intensity wild --seed 7 --out usb'.split(' ');
  const { status, stdout, stderr } = run(['make', '夜の歌 ✨.WAV', ...options]);
  expect({ status, stderr }).toEqual({ status: 0, stderr: '' });
  expect(stdout).toMatch(/夜の歌 ✨.*Tempo.*BPM.*Key.*Sections.*Model X.*Budgets.*Toybox/s);
  expect(created()).toEqual(['usb', 'usb/LightShow', `usb/${FSEQ}`, `usb/${WAV}`]);

  const { timeline } = generateShow(await engine.analyse(bytesSource(files['song.mp3'])), {
    ...DEFAULT_SETTINGS,
    carModel: 'x',
    closures: { mirrors: true, windows: true, doors: true, chargePort: true },
    intensity: 'wild',
    seed: 7,
  });
  const wav = await exportWav(engine, files['song.mp3'], timelineDurationMs(timeline));
  expect(readFileSync(path(`usb/${FSEQ}`)).equals(Buffer.concat([...fseqPieces(timeline)]))).toBe(
    true,
  );
  expect(readFileSync(path(`usb/${WAV}`)).equals(wav)).toBe(true);
});

test('a show is replaced whole, only with --force, and its neighbours stay', () => {
  putOldShow();
  expect(run(['make', 'song.mp3'])).toMatchObject({
    status: 1,
    stderr: expect.stringContaining('--force'),
  });
  expectOldShowAlone();

  writeFileSync(path('LightShow/other.fseq'), 'other');
  writeFileSync(path('LightShow/Lightshow.MP3'), 'old');
  expect(run(['make', 'song.mp3', '--force']).status).toBe(0);
  expect(created()).toEqual(['LightShow', FSEQ, WAV, 'LightShow/other.fseq']);
  expect(run(['check', FSEQ])).toMatchObject({
    status: 0,
    stdout: expect.stringContaining(': ok'),
  });
});

test.each([
  ['silent.wav', /is silent/],
  ['absent.mp3', /no such file/],
  ['.', /is a folder/],
  ['song.aac', /install ffmpeg/],
])('with no ffmpeg, %s is refused in one line and creates nothing', (song, message) => {
  const { status, stderr } = run(['make', song, '--out', 'new/folder'], { env: { PATH: path() } });
  expect(stderr.trim().split('\n')).toEqual([expect.stringMatching(message)]);
  expect({ status, created: created() }).toEqual({ status: 1, created: [] });
});

test('a write that the system refuses halfway harms no existing show', () => {
  putOldShow();
  const command = [process.execPath, script, 'make', 'song.mp3', '--force'];
  const { status, stderr } = spawnSync('sh', ['-c', 'ulimit -f 500; exec "$@"', 'sh', ...command], {
    cwd: path(),
    encoding: 'utf8',
  });
  expect({ status, stderr }).toEqual({
    status: 1,
    stderr: expect.stringContaining('file too large'),
  });
  expectOldShowAlone();
});

test.each([['SIGINT'], ['SIGINT SIGTERM']])('%s harms no existing show', async (signals) => {
  putOldShow();
  writeFileSync(path('song.mp3'), Buffer.concat(Array(200).fill(files['song.mp3'])));
  const child = spawn(process.execPath, [script, 'make', 'song.mp3', '--force'], { cwd: path() });
  const exit = once(child, 'exit');
  while (created().length < 5 && child.exitCode === null) await sleep(10);
  signals.split(' ').forEach((signal) => child.kill(signal));
  const statuses = signals.split(' ').map((signal) => 128 + constants.signals[signal]);
  expect(statuses).toContain((await exit)[0]);
  expectOldShowAlone();
});

test('the last click of a 5-minute 48 kHz click track is within one frame of its flash', async () => {
  const click = (at: number) =>
    at < 0.3 ? 0 : 0.8 * Math.exp(-150 * (at - 0.3)) * sine(1_000, at);
  const beat = record(0.5, (at) => [click(at), click(at)], 48_000);
  writeFileSync(path('beat.wav'), encode(beat, { 'beat.wav': '-ac 1' })['beat.wav']);
  ffmpeg(['-stream_loop', '599', '-i', path('beat.wav'), path('clicks.wav')]);
  expect(run(['make', 'clicks.wav', '--closures', 'none']).status).toBe(0);

  const wav = readFileSync(path(WAV));
  const isLoud = (frame: number) => Math.abs(wav.readInt16LE(44 + 4 * frame)) > 3_000;
  let clickFrame = 299.5 * 44_100;
  while (!isLoud(clickFrame)) clickFrame++;
  const clickMs = clickFrame / 44.1;
  expect(clickMs).toBeCloseTo(299_800, 0);

  const { channels, frameMs } = await readSequence(bytesSource(readFileSync(path(FSEQ))));
  const lamps = LAMP_IDS.flatMap((id) => channels.get(id) ?? []);
  const lightsUp = (frame: number) =>
    lamps.some((bytes) => bytes[frame] > 127 && bytes[frame - 1] <= 127);
  const frame = Math.round(clickMs / frameMs);
  expect([frame - 1, frame, frame + 1].some(lightsUp)).toBe(true);
});
