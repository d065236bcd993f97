import fc from 'fast-check';
import { bytesSource } from '@/core/bytesSource';
import { decodeAlac } from '@/media/codecs/alac';
import { decodePcm } from '@/media/codecs/pcm';
import { findAlacConfig } from '@/media/container/alacBox';
import { offsetPastId3 } from '@/media/container/id3';
import { runs } from '../../support/fuzzing';
import { problemFrom } from '../../support/media';
import { encode, groove } from '../../support/songFiles';
import { decoded } from './decoded';

const files = encode(groove(3.2), {
  'song.mp3': '-ar 16000 -b:a 16k -metadata title=Fuzz',
  'song.wav': '-ac 1 -c:a pcm_f32le -metadata title=Fuzz',
  'alac.m4a': '-ac 1 -c:a alac -movflags faststart',
  'aac.m4a': '-aac_coder fast -b:a 24k -movflags faststart',
  'song.aac': '-aac_coder fast -b:a 24k',
});

/** Bytes changed, mostly in the headers, and perhaps the end cut off. */
function damaged(file: Uint8Array) {
  const place = fc.oneof(fc.nat(64), fc.nat(900), fc.nat(file.length - 1));
  const edits = fc.array(fc.tuple(fc.noBias(place), fc.nat(255)), { minLength: 1, maxLength: 6 });
  return fc.tuple(edits, fc.option(fc.nat(file.length), { freq: 2 })).map(([changes, length]) => {
    const copy = file.slice();
    changes.forEach(([at, byte]) => (copy[at] = byte));
    return copy.subarray(0, length ?? undefined);
  });
}

const isSane = (samples: Float32Array) => samples.every((sample) => Math.abs(sample) < 100);

test.each(Object.keys(files))(
  'a damaged %s is decoded or refused as a song',
  async (name) => {
    const property = fc.asyncProperty(damaged(files[name]), async (file) => {
      const decoding = decoded(file);
      const problem = await problemFrom(decoding);
      if (problem) expect(problem).toMatchObject({ kind: expect.stringMatching(/^song_/) });
      else expect(isSane(await decoding)).toBe(true);
    });
    await fc.assert(property, { ...runs(name.includes('aac') ? 6 : 25), endOnFailure: true });
  },
  600_000,
);

test('our header readers stay inside any file', async () => {
  const anyFile = fc.oneof(damaged(files['song.mp3']), damaged(files['alac.m4a']), fc.uint8Array());
  const property = fc.asyncProperty(anyFile, async (bytes) => {
    const file = bytesSource(bytes);
    expect(await offsetPastId3(file)).toBeLessThanOrEqual(file.size);
    expect((await findAlacConfig(file))?.channelCount ?? 1).toBeLessThanOrEqual(8);
  });
  await fc.assert(property, runs(300));
});

test('any bytes are an Apple Lossless packet of the right length', () => {
  const configs = fc.record({
    framesPerPacket: fc.integer({ min: 1, max: 64 }),
    bitDepth: fc.constantFrom(16, 20, 24, 32),
    channelCount: fc.integer({ min: 1, max: 3 }),
    sampleRateHz: fc.constant(44_100),
    rice: fc.record({
      meanGain: fc.nat(255),
      initialMean: fc.nat(255),
      maxSuffixBits: fc.nat(255),
    }),
  });
  const noise = fc.uint8Array({ maxLength: 600, size: 'max' });
  const property = fc.property(
    configs,
    fc.nat(1),
    fc.nat(31),
    noise,
    (config, tag, flags, rest) => {
      const packet = Uint8Array.of(tag << 5, 0, flags, ...rest);
      const channels = decodeAlac(packet, [packet.length], config);
      expect(channels.map(({ length }) => length)).toEqual(
        Array(config.channelCount).fill(config.framesPerPacket),
      );
      expect(channels.every(isSane)).toBe(true);
    },
  );
  fc.assert(property, runs(400));
});

test('any bytes are float samples that arithmetic survives', () => {
  const property = fc.property(fc.uint8Array({ maxLength: 400, size: 'max' }), (bytes) => {
    expect(
      [...decodePcm(bytes, 'pcm-f32', 2), ...decodePcm(bytes, 'pcm-f64', 1)].every(isSane),
    ).toBe(true);
  });
  fc.assert(property, runs(100));
});
