import { execFileSync, spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { encode, groove } from '../../support/songFiles';

const folder = mkdtempSync(join(tmpdir(), 'light-show-packed-'));
const npm = (...args: string[]) =>
  execFileSync('npm', [...args, '--silent'], { encoding: 'utf8' }).trim();
const installed = (...args: string[]) =>
  spawnSync(join(folder, 'node_modules/.bin/car-light-show'), args, {
    cwd: folder,
    encoding: 'utf8',
  });

beforeAll(() => {
  const tarball = join(folder, npm('pack', '--pack-destination', folder));
  npm('install', tarball, '--prefix', folder, '--offline', '--no-audit');
});
afterAll(() => rmSync(folder, { recursive: true }));

test('installed from npm pack, the command makes a show outside the checkout', () => {
  writeFileSync(join(folder, 'song.mp3'), encode(groove(4), { 'song.mp3': '' })['song.mp3']);
  expect(installed('make', 'song.mp3')).toMatchObject({ status: 0, stderr: '' });
  expect(readdirSync(join(folder, 'LightShow'))).toEqual(['lightshow.fseq', 'lightshow.wav']);
});

test('it brings no other package, and credits those that it bundles', () => {
  const packages = readdirSync(join(folder, 'node_modules')).filter((name) => name[0] !== '.');
  expect(packages).toEqual(['car-light-show']);
  const notices = join(folder, 'node_modules/car-light-show/dist/cli/THIRD-PARTY-NOTICES.txt');
  expect(readFileSync(notices, 'utf8')).toMatch(/mpg123.*LESSER GENERAL.*commander.*mediabunny/s);
});

test('it comes with a code cache for the Node that built it', () => {
  const names = readdirSync(join(folder, 'node_modules/car-light-show/dist/cli'));
  expect(names).toContainEqual(expect.stringMatching(`^program-${process.version}-.*\\.cache$`));
});

test.each([
  [['--help'], 0, /^$/],
  [[], 2, /^Usage/],
  [['make', 'my', 'song.mp3'], 2, /^error: too many.*\n.*quotes.*\n$/],
  [['check', 'a.fseq', '--model', 'z'], 2, /^error: .*Choose from.*\nAdd --help.*\n$/],
])('%j exits with %i and says %s', (args, status, message) => {
  expect(installed(...args)).toMatchObject({ status, stderr: expect.stringMatching(message) });
});
