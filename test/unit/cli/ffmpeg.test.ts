import { mkdtempSync, rmSync, truncateSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { decodeWithFfmpeg } from '@/cli/decoding/ffmpeg';
import { readingFile } from '@/cli/files/nodeFile';
import { bytesSource } from '@/core/bytesSource';
import { withSong } from '@/media/container/openSong';
import { encode, groove, scratched, signalToErrorDb } from '../../support/songFiles';
import { decoded, interleaved } from '../media/decoded';

const AAC = '-aac_coder fast -aac_pns 0';
const files = encode(groove(3.2), { 'song.m4a': `${AAC} -movflags faststart`, 'song.aac': AAC });

const folder = mkdtempSync(join(tmpdir(), 'light-show-ffmpeg-'));
afterAll(() => rmSync(folder, { recursive: true }));

test.each([
  ['song.m4a', "an mp3's tag", Buffer.from('ID3\x03\0\0\0\0\0\x10'.padEnd(26, '\0'))],
  ['song.aac', 'junk', scratched(new Uint8Array(30_000), 0, 30_000)],
])("%s behind %s gives the app's samples, whatever its name", async (name, _, front) => {
  const path = join(folder, `-it's "live": 100%d, 🎵 ${name}`);
  const bytes = Buffer.concat([front, files[name]]);
  writeFileSync(path, bytes);
  const file = bytesSource(bytes);
  const samples = await withSong(file, (song) => interleaved(decodeWithFfmpeg(path, file, song)));
  const reference = await decoded(files[name]);
  expect(signalToErrorDb(reference, samples)).toBeGreaterThan(100);
  // Some versions keep the padding in an m4a's last packet.
  expect(Math.abs(samples.length - reference.length) / 2).toBeLessThan(1_024);
});

test.each(['song.m4a', 'song.aac'])(
  '%s, lost partway, is not taken for a short song',
  async (name) => {
    const path = join(folder, name);
    writeFileSync(path, files[name]);
    const decoding = readingFile(path, (file) =>
      withSong(file, (song) => {
        truncateSync(path, file.size >> 1);
        return interleaved(decodeWithFfmpeg(path, file, song));
      }),
    );
    await expect(decoding).rejects.toThrow('interrupted');
  },
);
