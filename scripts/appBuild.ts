import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import {
  existsSync,
  readFileSync,
  readdirSync,
  renameSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';

const TARGETS = {
  web: { platform: 'web', edition: 'store' },
  'web-unlocked': { platform: 'web', edition: 'unlocked' },
  ios: { platform: 'ios', edition: 'store' },
  android: { platform: 'android', edition: 'store' },
};
export type BuildTarget = keyof typeof TARGETS;
export const BUILD_TARGETS = Object.keys(TARGETS) as BuildTarget[];

const SOURCE_FOLDERS = ['src', 'assets', 'public'];
const SOURCE_FILES = [
  'app.json',
  'babel.config.js',
  'metro.config.js',
  'package-lock.json',
  'scripts/appBuild.ts',
  'scripts/minify.cjs',
];

function sourceFingerprint(): string {
  const inFolders = SOURCE_FOLDERS.flatMap((folder) =>
    readdirSync(folder, { recursive: true, encoding: 'utf8' }).map((path) => join(folder, path)),
  );
  const hash = createHash('sha256');
  for (const path of [...SOURCE_FILES, ...inFolders].sort()) {
    if (statSync(path).isFile()) hash.update(path).update(readFileSync(path));
  }
  return hash.digest('hex');
}

/** Keeps Expo's command off the network. */
export const OFFLINE_EXPO = {
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  EXPO_UNSTABLE_HEADLESS: '1',
};

export function expo(args: readonly string[], env: Record<string, string> = {}): void {
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), ...args], {
    stdio: ['ignore', 'inherit', 'inherit'],
    env: { ...process.env, ...OFFLINE_EXPO, ...env },
  });
}

async function addServiceWorker(folder: string): Promise<void> {
  const { generateSW } = await import('workbox-build');
  await generateSW({
    globDirectory: folder,
    globPatterns: ['**/*'],
    globIgnores: [], // The default skips assets whose path holds node_modules.
    maximumFileSizeToCacheInBytes: 32 * 1024 * 1024,
    swDest: join(folder, 'service-worker.js'),
    navigateFallback: '/index.html',
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
  });
}

/** Exports the app unless the last export came from the same sources. Returns its folder. */
export async function ensureBuilt(target: BuildTarget): Promise<string> {
  const folder = join('dist', target);
  const stamp = `${folder}.fingerprint`;
  const fingerprint = sourceFingerprint();
  if (existsSync(folder) && existsSync(stamp) && readFileSync(stamp, 'utf8') === fingerprint)
    return folder;

  console.log(`Building the app for ${target}. The first build takes a few minutes.`);
  const { platform, edition } = TARGETS[target];
  // Built aside, so that a failed build leaves the last good one in place.
  const draft = `${folder}-${process.pid}`;
  try {
    // The bytecode compiler has no Arm Linux build, and a store build runs its own.
    expo(['export', '--platform', platform, '--output-dir', draft, '--no-bytecode'], {
      EDITION: edition,
    });
    if (platform === 'web') await addServiceWorker(draft);
    rmSync(folder, { recursive: true, force: true });
    renameSync(draft, folder);
  } finally {
    rmSync(draft, { recursive: true, force: true });
  }
  writeFileSync(stamp, fingerprint);
  return folder;
}
