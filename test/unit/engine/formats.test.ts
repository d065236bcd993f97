import fc from 'fast-check';
import { bytesSource } from '@/core/bytesSource';
import { readFseq } from '@/engine/fseq/reader';
import { packTimeline, unpackTimeline } from '@/engine/show/packedTimeline';
import type { Timeline } from '@/engine/show/timeline';
import { runs } from '../../support/fuzzing';
import { arbitraryTimeline, fseqOf, painted } from '../../support/timelines';

const SEEDED = { seed: 7, numRuns: 40 };
const SMALL = painted(1_000, [
  ['right_outer_main_beam', 255, 20, 100],
  ['front_bar_1', 9, 0, 1_000],
]);
const read = (bytes: Uint8Array) => readFseq(bytesSource(bytes));
const damage = fc.array(fc.tuple(fc.nat(40), fc.nat(255)), { minLength: 1, maxLength: 4 });

describe('.fseq', () => {
  test('three minutes get the header that the maker’s validator accepts', () => {
    const file = fseqOf(painted(180_000, []));
    expect(file.subarray(0, 32).toString('hex')).toBe(
      '50534551200000022000c80000002823000014'.padEnd(64, '0'),
    );
    expect(file.length).toBe(32 + 9_000 * 200);
  });

  test('channel n of frame f is at offset + 200 f + n - 1', () => {
    const file = fseqOf(SMALL);
    expect([file[32 + 1], file[32 + 200 + 1], file[32 + 46]]).toEqual([0, 255, 9]);
  });

  test('what is read back writes the same file', () =>
    fc.assert(
      fc.asyncProperty(arbitraryTimeline, async (timeline) => {
        const file = fseqOf(timeline);
        return fseqOf((await read(file)) as Timeline).equals(file);
      }),
      SEEDED,
    ));

  test('in a 48-channel file with a longer header, channels 47 and 48 are padding', async () => {
    const file = Buffer.concat([
      fseqOf(SMALL).subarray(0, 32),
      Buffer.alloc(8),
      Buffer.alloc(50 * 48, 255),
    ]);
    file.writeUInt16LE(40, 4);
    file.writeUInt32LE(48, 10);
    expect(((await read(file)) as Timeline).channels.size).toBe(46);
  });

  test.each([
    ['magic', 0, 70, 'FSEQ'],
    ['dataOffset', 4, 20, '20'],
    ['frameCount', 14, 0, '0'],
    ['frameMs', 18, 14, '14'],
    ['frameMs', 18, 101, '101'],
    ['channelCount', 10, 64, '64'],
    ['compression', 20, 1, '1'],
    ['sparseRanges', 22, 2, '2'],
    ['size', 14, 51, '10032'],
  ])('a wrong %s is named with its value', async (field, position, byte, found) => {
    expect(await read(fseqOf(SMALL).fill(byte, position, position + 1))).toMatchObject({
      rule: 'format',
      field,
      found,
    });
  });

  test('a damaged or cut file is refused or read, and never crashes the reader', () =>
    fc.assert(
      fc.asyncProperty(
        damage,
        fc.constantFrom(0, 3, 23, 31, 500, Infinity),
        async (changes, length) => {
          const file = fseqOf(SMALL).subarray(0, length);
          for (const [position, byte] of changes) file[position] = byte;
          const result = await read(file);
          return 'rule' in result ? result.level === 'fail' : result.frameCount * 48 <= file.length;
        },
      ),
      runs(500),
    ));
});

describe('a packed timeline', () => {
  test('unpacks to the same bytes', () => {
    fc.assert(
      fc.property(arbitraryTimeline, (timeline) =>
        fseqOf(unpackTimeline(packTimeline(timeline))).equals(fseqOf(timeline)),
      ),
      SEEDED,
    );
  });

  test('that is damaged throws, or keeps every channel at its length', () => {
    fc.assert(
      fc.property(damage, (changes) => {
        const packed = packTimeline(SMALL);
        for (const [position, byte] of changes) packed[position] = byte;
        try {
          const { channels, frameCount } = unpackTimeline(packed);
          return [...channels.values()].every(({ length }) => length === frameCount);
        } catch (error) {
          return typeof (error as Error).message === 'string';
        }
      }),
      runs(500),
    );
  });

  test('from a newer version is refused', () => {
    expect(() => unpackTimeline(packTimeline(SMALL).fill(2, 0, 1))).toThrow('unknown header');
  });
});
