import { spawnSync } from 'node:child_process';
import { mkdirSync, mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { viaDraftFolder } from '@/cli/files/draftFolder';
import { filesToReplace, showFolderFor } from '@/cli/files/showFolder';

let folder: string;
beforeEach(() => void (folder = mkdtempSync(join(tmpdir(), 'light-show-draft-'))));
afterEach(() => rmSync(folder, { recursive: true }));

const writePair = async (draft: string) =>
  ['a', 'b'].forEach((name) => writeFileSync(join(draft, name), 'new'));

test('when the second file cannot take its place, the first is put back', async () => {
  writeFileSync(join(folder, 'a'), 'old');
  mkdirSync(join(folder, 'b'));
  await expect(viaDraftFolder(folder, writePair)).rejects.toThrow('is a folder');
  expect(readdirSync(folder)).toEqual(['a', 'b']);
  expect(readFileSync(join(folder, 'a'), 'utf8')).toBe('old');
});

test('a file in the way is named', async () => {
  writeFileSync(join(folder, 'a'), 'old');
  await expect(viaDraftFolder(join(folder, 'a/b'), writePair)).rejects.toThrow('a is not a folder');
});

test('a show goes in one LightShow folder, spelled as the car wants it', () => {
  expect([folder, join(folder, 'LightShow')].map(showFolderFor)).toEqual(
    Array(2).fill(join(folder, 'LightShow')),
  );
  mkdirSync(join(folder, 'lightshow'));
  expect(() => showFolderFor(folder)).toThrow('Rename it');
});

test('not even --force replaces the song itself', () => {
  const song = join(folder, 'lightshow.mp3');
  writeFileSync(song, 'song');
  expect(() => filesToReplace(folder, song, true)).toThrow('its own show');
});

test('the draft of a run that was killed is swept away, and that of a live one is not', async () => {
  const [dead, live] = [spawnSync('true').pid, process.ppid].map((id) => `.light-show-draft-${id}`);
  [dead, live].forEach((name) => mkdirSync(join(folder, name)));
  await viaDraftFolder(folder, writePair);
  expect(readdirSync(folder)).toEqual([live, 'a', 'b']);
});
