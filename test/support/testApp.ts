import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { openApp } from '@/core/app';
import { bytesSource } from '@/core/bytesSource';
import type { PickedFile, ShareResult } from '@/core/ports/files';
import type { Platform } from '@/core/ports/platform';
import { DEFAULT_SETTINGS, type ShowSettings } from '@/engine/show/settings';
import type { Timeline } from '@/engine/show/timeline';
import { openRepository } from '@/storage/repository';
import { buildAnalysis } from './analyses';
import { memoryDatabase } from './database';
import { nodeMediaEngine } from './media';
import { MemoryFolder } from './memoryFolder';
import { sha256 } from './sha256';
import { encode, groove } from './songFiles';

export const settled = () => new Promise((resolve) => setTimeout(resolve, 10));

export const picked = (name: string, bytes: Uint8Array): PickedFile => ({
  ...bytesSource(bytes),
  name,
  release() {},
});

const stored = (bytes: Uint8Array) => ({
  ...bytesSource(bytes),
  address: () => ({ uri: '', release() {} }),
});

const songs = new Map<number, Uint8Array>();

/** A short mp3; each length is a different song. */
export function shortSong(seconds = 6): Uint8Array {
  if (!songs.has(seconds))
    songs.set(seconds, encode(groove(seconds), { 'song.mp3': '' })['song.mp3']);
  return songs.get(seconds)!;
}

/** The whole app on a real database and the real media engine, with folders in memory. */
export async function testApp(overrides: Partial<Platform> = {}) {
  const database = await memoryDatabase();
  const outside = {
    database,
    songs: new MemoryFolder('songs'),
    scratch: new MemoryFolder('scratch'),
    drive: new MemoryFolder() as MemoryFolder | undefined,
    shareResult: 'shared' as ShareResult,
    /** What the share sheet was given each time. */
    shared: [] as Record<string, Uint8Array>[],
    nowMs: Date.UTC(2027, 0, 1),
  };
  let seeds = 1_000;
  const platform: Platform = {
    repository: await openRepository(database),
    songs: outside.songs,
    scratch: outside.scratch,
    bundled: {
      sampleAnalysis: buildAnalysis(),
      sound: async () => stored(readFileSync('assets/lamp-test.mp3')),
      titleFont: async () => stored(new Uint8Array()),
    },
    media: nodeMediaEngine,
    video: { render: () => Promise.reject(new Error('Only a browser can render a video')) },
    gallery: { kind: 'photos', add: async () => 'denied' },
    speaker: {
      load: async () => ({
        positionMs: 0,
        isPlaying: false,
        play() {},
        pause() {},
        async seek() {},
        setVolume() {},
        release() {},
      }),
    },
    picker: { file: async () => undefined, folder: async () => outside.drive },
    shareSheet: {
      canShare: true,
      canShareVideo: true,
      async offer({ name }) {
        outside.shared.push(
          Object.fromEntries(
            Object.entries(outside.scratch.contents()).filter(([path]) => path.startsWith(name)),
          ),
        );
        return outside.shareResult;
      },
    },
    edition: { kind: 'browser' },
    syncPlace: undefined,
    sha256,
    nowMs: () => (outside.nowMs += 1_000),
    newId: randomUUID,
    newSeed: () => seeds++,
    ...overrides,
  };

  async function start() {
    const app = await openApp(platform);
    app.licence.followStore();
    await settled();
    async function addShow({
      title = 'Show',
      song = shortSong(),
      settings = {},
      sequence,
    }: {
      title?: string;
      song?: Uint8Array;
      settings?: Partial<ShowSettings>;
      sequence?: Timeline;
    } = {}) {
      await app.newShow.begin(picked('song.mp3', song), sequence);
      const { state } = app.newShow;
      if (state.kind !== 'ready') throw new Error(`The import ended as ${JSON.stringify(state)}`);
      const id = await app.newShow.finish(state.draft, title, { ...DEFAULT_SETTINGS, ...settings });
      await app.newShow.abandon();
      return (await app.viewer.open(id))!;
    }
    return {
      ...app,
      outside,
      addShow,
      restart: start,
      titles: () => app.library.entries.map(({ show }) => show.title),
    };
  }
  return start();
}
