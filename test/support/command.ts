import { execFileSync, spawnSync, type SpawnSyncOptions } from 'node:child_process';
import { mkdirSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

/** Bundles the command, and gives each test a folder to run it in that holds only `files`. */
export function useCommand(files: Record<string, Uint8Array> = {}) {
  const root = mkdtempSync(join(tmpdir(), 'light-show-command-'));
  const script = join(root, 'bundle/car-light-show.cjs');
  const folder = join(root, 'work');

  beforeAll(
    () =>
      void execFileSync(process.execPath, [
        'scripts/buildCli.mjs',
        join(root, 'bundle'),
        '--uncached',
      ]),
  );
  beforeEach(() => {
    rmSync(folder, { recursive: true, force: true });
    mkdirSync(folder);
    Object.entries(files).forEach(([name, bytes]) => writeFileSync(join(folder, name), bytes));
  });
  afterAll(() => rmSync(root, { recursive: true }));

  return {
    script,
    path: (name = '.') => join(folder, name),
    /** Everything in the folder that the test did not start with. */
    created: () =>
      readdirSync(folder, { recursive: true })
        .filter((name) => !(name in files))
        .sort(),
    run: (args: string[], options: SpawnSyncOptions = {}) =>
      spawnSync(process.execPath, [script, ...args], { cwd: folder, ...options, encoding: 'utf8' }),
  };
}
