import { bytesSource } from '@/core/bytesSource';
import { Failure } from '@/core/failure';
import { wavHeader } from '@/media/wav/wavFormat';
import { nodeMediaEngine as engine, problemFrom } from '../../support/media';
import { encode, groove, scratched, signalToErrorDb } from '../../support/songFiles';
import { decoded, secondsOf } from './decoded';

const KEY = '00112233445566778899aabbccddeeff';
const HOUR_MS = 3_600_000;

const files = encode(groove(8), {
  'song.mp3': '',
  'song.wav': '',
  'song.aac': '-aac_coder fast -aac_pns 0',
  'song.m4a': '-aac_coder fast -aac_pns 0 -movflags faststart',
  'alac.m4a': '-c:a alac -movflags faststart',
  'bare.mp3': '-write_xing 0 -id3v2_version 0',
  'thin.mp3': '-t 1 -b:a 32k -write_xing 0 -id3v2_version 0',
  '48k.mp3': '-t 2 -ar 48000',
  '48k.aac': '-t 1 -ar 48000',
  'adpcm.wav': '-t 1 -c:a adpcm_ms',
  'jingle.mp3': '-t 3',
  'short.mp3': '-t 2.8',
  'silent.mp3': '-t 3 -af volume=0',
  'dither.wav': '-t 3 -af volume=0,aresample=osf=s16:dither_method=triangular',
  'faint.wav': '-t 3 -af volume=-60dB',
  'one-sided.wav': '-t 3 -af pan=stereo|c1=c0',
  'opposed.wav': '-t 3 -af pan=stereo|c0=c0|c1=-1*c0',
  'encrypted.m4a': `-t 1 -encryption_scheme cenc-aes-ctr -encryption_key ${KEY} -encryption_kid ${KEY}`,
  'song.flac': '-t 1',
  'song.aiff': '-t 1',
  'song.mka': '-t 1 -c:a libmp3lame',
  'ac3.mp4': '-t 4 -c:a ac3',
});

const analyse = (file: Uint8Array) => problemFrom(engine.analyse(bytesSource(file)));
const joined = (...parts: Uint8Array[]) => new Uint8Array(Buffer.concat(parts));

const noise = (length: number) => scratched(new Uint8Array(length), 0, length);

/** An ID3v2 tag that states its size as this many times 16 kB. */
const id3 = (size: number, body: Uint8Array) =>
  joined(Buffer.from('ID3'), Uint8Array.of(3, 0, 0, 0, size, 0, 0), body);

/** A file of any size that costs no memory: `head`, then `loop` over and over. */
function endless(head: Uint8Array, loop: Uint8Array, size: number) {
  const file = {
    size: Math.round(size),
    bytesRead: 0,
    async read(offset: number, length: number) {
      const bytes = new Uint8Array(Math.min(length, file.size - offset));
      file.bytesRead += bytes.length;
      for (let index = 0, at = offset; index < bytes.length; index++, at++) {
        bytes[index] = at < head.length ? head[at] : loop[(at - head.length) % loop.length];
      }
      return bytes;
    },
  };
  return file;
}

describe('refusals', () => {
  const fairPlay = Buffer.from(files['song.m4a']);
  fairPlay.write('drms', fairPlay.indexOf('mp4a'));
  const freeFormat = Buffer.alloc(500_000, joined(Uint8Array.of(0xff, 0xfb), new Uint8Array(998)));

  test.each([
    ['an empty file', new Uint8Array(), { kind: 'song_unreadable' }],
    ['text', Buffer.from('<html>Not found</html>'.repeat(999)), { kind: 'song_unreadable' }],
    ['noise', noise(300_000), { kind: 'song_unreadable' }],
    ['a header alone', wavHeader(441_000), { kind: 'song_unreadable' }],
    ['half an index', files['song.m4a'].subarray(0, 700), { kind: 'song_unreadable' }],
    ['2.8 s', files['short.mp3'], { kind: 'song_too_short', durationMs: 2_800, minMs: 3_000 }],
    ['silence', files['silent.mp3'], { kind: 'song_silent' }],
    ['dither', files['dither.wav'], { kind: 'song_silent' }],
    ['Common Encryption', files['encrypted.m4a'], { kind: 'song_protected' }],
    ['FairPlay', fairPlay, { kind: 'song_protected' }],
    ['FLAC', files['song.flac'], { kind: 'song_format_unsupported', format: 'FLAC' }],
    ['AIFF', files['song.aiff'], { kind: 'song_format_unsupported', format: 'AIFF' }],
    ['WebM', files['song.mka'], { kind: 'song_format_unsupported', format: 'WebM' }],
    ['AC-3', files['ac3.mp4'], { kind: 'song_format_unsupported', format: 'AC3' }],
    ['ADPCM', files['adpcm.wav'], { kind: 'song_format_unsupported', format: 'WAV (ADPCM)' }],
    ['free format', freeFormat, { kind: 'song_format_unsupported', format: 'MP3 (free format)' }],
  ])('%s', async (_, file, problem) => {
    expect(await analyse(new Uint8Array(file))).toEqual(problem);
  });

  const fiveHoursOf = (loop: Uint8Array) => endless(loop, loop, (loop.length * 5 * 3_600) / 8);
  const fiveHourFrames = 5 * 3_600 * 44_100;

  test.each([
    ['mp3', fiveHoursOf(files['bare.mp3'])],
    ['aac', fiveHoursOf(files['song.aac'])],
    ['wav', endless(wavHeader(fiveHourFrames), Uint8Array.of(9), 44 + 4 * fiveHourFrames)],
  ])('five hours of %s, from its first megabytes', async (_, file) => {
    const problem = await problemFrom(engine.analyse(file));
    expect(problem).toMatchObject({ kind: 'song_too_long', maxMs: 4 * HOUR_MS });
    expect(problem.durationMs / HOUR_MS).toBeCloseTo(5, 0);
    expect(file.bytesRead).toBeLessThan(5_000_000);
  });

  test('an aac just over four hours, by counting its packets', async () => {
    // A header for 16 bytes at 8 kHz, which last 128 ms.
    const packet = joined(
      Uint8Array.of(0xff, 0xf1, 0x6c, 0x40, 0x02, 0x1f, 0xfc),
      new Uint8Array(9),
    );
    const inspect = (packetCount: number) =>
      engine.inspect(bytesSource(Buffer.alloc(packetCount * packet.length, packet)));
    expect(await inspect(112_500)).toMatchObject({ durationMs: 4 * HOUR_MS });
    expect(await problemFrom(inspect(112_501))).toMatchObject({ durationMs: 4 * HOUR_MS + 128 });
  });

  test('more than 4 GB, unread', async () => {
    const file = endless(files['song.wav'], Uint8Array.of(0), 5e9);
    expect(await problemFrom(engine.inspect(file))).toMatchObject({ kind: 'file_too_large' });
    expect(file.bytesRead).toBe(0);
  });

  test('a read that fails halfway is not taken for the end of the song', async () => {
    const file = bytesSource(files['song.wav']);
    const read = (offset: number, length: number) =>
      offset + length > 1_000_000
        ? Promise.reject(new Failure({ kind: 'song_missing' }))
        : file.read(offset, length);
    expect(await problemFrom(engine.analyse({ ...file, read }))).toEqual({ kind: 'song_missing' });
  });
});

describe('odd files that are songs all the same', () => {
  test.each(['jingle.mp3', 'faint.wav', 'one-sided.wav', 'opposed.wav'])('%s', async (name) => {
    expect(await analyse(files[name])).toBeNull();
  });

  test('two hours of mp3 whose first frame suggests eight', async () => {
    const loop = files['bare.mp3'];
    const file = endless(files['thin.mp3'], loop, (loop.length * 2 * 3_600) / 8);
    expect((await engine.inspect(file)).durationMs / HOUR_MS).toBeCloseTo(2, 1);
  });

  const picture = noise(16_384);
  const trailingTags = joined(Buffer.from('APETAGEX'), picture, Buffer.from('TAG'.padEnd(128)));

  test.each([
    ['song.mp3', '400 kB of junk', noise(400_000)],
    ['song.mp3', 'two more tags', joined(id3(1, picture), id3(1, picture))],
    ['song.mp3', 'a tag that claims more than the file', id3(127, picture)],
    ['song.aac', 'junk', picture],
    ['alac.m4a', "an mp3's tag", id3(1, picture)],
  ])('%s between %s and trailing tags', async (name, _, front) => {
    const samples = await decoded(joined(front, files[name], trailingTags));
    const clean = await decoded(files[name]);
    expect([samples.length, signalToErrorDb(clean, samples)]).toEqual([clean.length, Infinity]);
  });

  test('an aac with a hole of 400 kB', async () => {
    const samples = await decoded(
      joined(files['song.aac'], new Uint8Array(400_000), files['song.aac']),
    );
    expect(secondsOf(samples)).toBeCloseTo(16, 0);
  });

  test('an mp3 with a header that names another sample rate, and a hole of 400 kB', async () => {
    const file = Buffer.from(files['bare.mp3']);
    file[file.indexOf(Uint8Array.of(0xff, 0xfb, 0x92), 20_000) + 2] ^= 0x04;
    const samples = await decoded(joined(file, new Uint8Array(400_000), file));
    expect(secondsOf(samples)).toBeCloseTo(16, 0);
  });

  test('an mp3 with one frame far too loud', async () => {
    const file = Buffer.from(files['bare.mp3']);
    const firstGainAt = file.indexOf(Uint8Array.of(0xff, 0xfb, 0x92), 20_000) + 9;
    file[firstGainAt] |= 0x7f;
    const samples = await decoded(new Uint8Array(file));
    expect(samples.every((sample) => Math.abs(sample) < 3)).toBe(true);
    expect(samples.includes(0, 44_100)).toBe(true);
  });

  test('two mp3 files end to end, though the first states its own length', async () => {
    const file = joined(files['song.mp3'], files['song.mp3']);
    expect((await engine.inspect(bytesSource(file))).durationMs / 1_000).toBeCloseTo(16, 0);
    expect(secondsOf(await decoded(file))).toBeCloseTo(16, 0);
  });

  test.each([
    [0xffff_ffff, 0xffff_ffff],
    [0, 0],
    [36, 0],
    [600_000, 8 * 44_100 * 4],
  ])('a wav whose recorder left its sizes at %i and %i', async (outerBytes, soundBytes) => {
    const file = Buffer.from(files['song.wav']);
    file.writeUInt32LE(outerBytes, 4);
    file.writeUInt32LE(soundBytes, file.indexOf('data') + 4);
    expect(secondsOf(await decoded(file))).toBe(8);
  });
});

describe.each(['song.mp3', 'song.wav', 'song.aac', 'song.m4a', 'alac.m4a'])('%s', (name) => {
  let whole: Float32Array;
  beforeAll(async () => (whole = await decoded(files[name])));

  test('cut short, decodes as far as it goes', async () => {
    const samples = await decoded(files[name].subarray(0, Math.floor(0.75 * files[name].length)));
    expect(secondsOf(samples)).toBeCloseTo(6, 0);
    expect(signalToErrorDb(whole, samples)).toBeGreaterThan(100);
  });

  test('scratched in the middle, carries on', async () => {
    const samples = await decoded(scratched(files[name], 0.4, 1_500));
    const levelOfEnd = (sound: Float32Array) =>
      sound.subarray(-4 * 44_100, -2 * 44_100).reduce((sum, sample) => sum + Math.abs(sample), 0);
    expect(secondsOf(samples)).toBeGreaterThan(7.8);
    expect(signalToErrorDb(whole.subarray(0, 4 * 44_100), samples)).toBeGreaterThan(100);
    expect(levelOfEnd(samples) / levelOfEnd(whole)).toBeCloseTo(1, 1);
  });
});

test.each(['mp3', 'aac'])(
  'two %s files of different sample rates, joined, are refused and not cut short',
  async (type) => {
    expect(await analyse(joined(files[`song.${type}`], files[`48k.${type}`]))).toEqual({
      kind: 'song_format_unsupported',
      format: `${type.toUpperCase()} (44100 Hz + 48000 Hz)`,
    });
  },
);
