// Bundles the terminal command into dist/cli, or into the folder given, so that installing it
// brings no other package. Plain Node, since npm runs it while installing from a git URL.
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { mendGlobalGitInstall } from './mendGlobalGitInstall.mjs';

const ROOT = join(import.meta.dirname, '..');
const MP3_DECODER = '@audio/decode-mp3';
const SAMPLE_SONG = join(ROOT, 'assets/sample/song.mp3');
const REHEARSAL_BYTES = 160_000;

const { positionals, values } = parseArgs({
  allowPositionals: true,
  options: { uncached: { type: 'boolean' } },
});
const outdir = resolve(positionals[0] ?? join(ROOT, 'dist/cli'));

mendGlobalGitInstall(ROOT);
const { build } = await import('esbuild');

/** Gives the source files that ended up in the bundles. */
async function bundle(entryPoints, options) {
  const { metafile } = await build({
    absWorkingDir: ROOT,
    entryPoints,
    outdir,
    outExtension: { '.js': '.cjs' },
    bundle: true,
    platform: 'node',
    target: 'node20',
    mainFields: ['module', 'main'],
    minify: true,
    metafile: true,
    legalComments: 'none',
    ...options,
  });
  return Object.values(metafile.outputs).flatMap(({ inputs }) => Object.keys(inputs));
}

/** Makes a show from the start of the sample song, which leaves the command's code cache behind. */
function rehearse() {
  const folder = mkdtempSync(join(tmpdir(), 'light-show-rehearsal-'));
  const song = join(folder, 'song.mp3');
  const script = join(outdir, 'rehearse.cjs');
  try {
    writeFileSync(song, readFileSync(SAMPLE_SONG).subarray(0, REHEARSAL_BYTES));
    execFileSync(process.execPath, [script, 'make', song, '--out', folder]);
  } finally {
    rmSync(folder, { recursive: true });
    rmSync(script);
  }
}

function noticeFor(packageFolder) {
  const read = (name) => readFileSync(join(ROOT, packageFolder, name), 'utf8');
  const { name, version, license } = JSON.parse(read('package.json'));
  const files = readdirSync(join(ROOT, packageFolder));
  const texts = files.filter((file) => /^(licen[cs]e|notice)/i.test(file)).map(read);
  const source = `Source: the npm package ${name}@${version}`;
  return [`${name} (${license})\n${source}`, ...texts].join('\n\n');
}

const sources = await Promise.all([
  bundle(
    {
      'car-light-show': 'src/cli/main.ts',
      program: 'src/cli/program.ts',
      rehearse: 'src/cli/rehearse.ts',
      'piece.worker': 'src/cli/decoding/piece.worker.ts',
    },
    { alias: { [MP3_DECODER]: './mpg123.cjs' }, external: ['./mpg123.cjs'] },
  ),
  // In a file of its own, so that it can be replaced, as the LGPL asks.
  bundle({ mpg123: MP3_DECODER }),
]);

// V8 would take an earlier build's cache for this one's, if the two bundles were equally long.
const caches = readdirSync(outdir).filter((name) => /^program-.*\.cache$/.test(name));
caches.forEach((name) => rmSync(join(outdir, name)));
if (!values.uncached) rehearse();

const folders = sources
  .flat()
  .flatMap((path) => /^.*node_modules\/(?:@[^/]+\/)?[^/]+/.exec(path) ?? []);
const notices = [
  readFileSync(join(ROOT, 'src/media/licences/mpg123.txt'), 'utf8'),
  ...[...new Set(folders)].sort().map(noticeFor),
];
writeFileSync(join(outdir, 'THIRD-PARTY-NOTICES.txt'), notices.join(`\n${'='.repeat(80)}\n\n`));
