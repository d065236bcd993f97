import { mkdirSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { judged } from '@/core/library/take';
import { CHANNEL_IDS } from '@/engine/cars/channels';
import { openRepository } from '@/storage/repository';
import { memoryDatabase } from '../../support/database';
import { MemoryFolder } from '../../support/memoryFolder';
import { sha256 } from '../../support/sha256';
import { deviceOn, syncInTurn, twoDevices, type App } from '../../support/sync/syncedApps';
import { LocalFolder } from '../../support/sync/localFolder';
import { picked, shortSong, testApp } from '../../support/testApp';
import { painted } from '../../support/timelines';

// What each release wrote, which every later one must open whole. See docs/storage.md.

const FIXTURES = 'test/fixtures/releases';

async function contentsOf({ library, licence }: App) {
  const live = [...library.shelf.shows.values()].filter((show) => !show.deletedAt);
  const shows = {};
  for (const { id } of live) {
    const { show, song, analysis, take } = (await library.load(id))!;
    const file = (await library.shelf.songFiles.open(song))!;
    const lights = [...take.timeline.channels].flatMap(([channel, bytes]) => [
      Buffer.from(channel),
      bytes,
    ]);
    shows[id] = {
      show,
      song,
      analysis: await sha256(Buffer.from(JSON.stringify(analysis))),
      lights: await sha256(Buffer.concat(lights)),
      audio: await sha256(await file.read(0, file.size)),
    };
  }
  return { showCount: live.length, shows, entitlement: licence.shared };
}

/** A generated show with a fleet and kept edits, a deleted one, a free export and the unlock. */
async function keepRelease(release: string) {
  const { phone, desktop, folder } = await twoDevices();
  const song = shortSong(4);
  const show = await phone.addShow({
    title: 'Café 🚗',
    song,
    settings: { carModel: 'truck', trim: { startMs: 500, endMs: 3_800 } },
  });
  await phone.library.remove((await phone.addShow({ title: 'Deleted', song })).id);
  await phone.exporter.share(show);
  await phone.licence.adopt({ unlocked: true, freeShowIds: [] });
  await syncInTurn(phone, desktop);
  const timeline = painted(show.durationMs, [[CHANNEL_IDS[0], 255, 1_000, 2_000]]);
  await desktop.library.saveTake(show.id, judged({ ...show.take, timeline, editedManually: true }));
  await show.setFleet({ counts: { truck: 3 }, layout: 'circle', washDelayMs: 120 });
  await syncInTurn(phone, desktop, phone);
  await phone.backups.create();

  const files = {
    'expected.json': JSON.stringify(await contentsOf(phone), null, 2),
    'library.db': phone.outside.database.export(),
    'backup.tar': Object.values(phone.outside.shared.at(-1)!)[0],
    ...phone.outside.songs.contents('songs/'),
    ...Object.fromEntries([...folder.files].map(([name, bytes]) => [`sync/${name}`, bytes])),
  };
  rmSync(join(FIXTURES, release), { recursive: true, force: true });
  for (const [name, bytes] of Object.entries(files)) {
    mkdirSync(dirname(join(FIXTURES, release, name)), { recursive: true });
    writeFileSync(join(FIXTURES, release, name), bytes);
  }
}

const { KEEP_RELEASE } = process.env;
if (KEEP_RELEASE) beforeAll(() => keepRelease(KEEP_RELEASE));

describe.each(KEEP_RELEASE ? [KEEP_RELEASE] : readdirSync(FIXTURES))(
  'from release %s',
  (release) => {
    const read = (...path: string[]) =>
      new Uint8Array(readFileSync(join(FIXTURES, release, ...path)));
    const filled = (folder, path: string) => {
      for (const name of readdirSync(join(FIXTURES, release, path)))
        folder.files.set(name, read(path, name));
      return folder;
    };
    const expectWhole = async (app: App) =>
      expect(await contentsOf(app)).toMatchObject(
        JSON.parse(Buffer.from(read('expected.json')).toString()),
      );

    test('a stored library opens whole', async () => {
      const repository = await openRepository(await memoryDatabase(read('library.db')));
      await expectWhole(await testApp({ repository, songs: filled(new MemoryFolder(), 'songs') }));
    });

    test('a backup restores whole', async () => {
      const app = await testApp();
      await app.backups.restore(picked('backup.tar', read('backup.tar')));
      await expectWhole(app);
    });

    test('its show still rerolls and takes edits, on the analysis that it was made from', async () => {
      const app = await testApp();
      await app.backups.restore(picked('backup.tar', read('backup.tar')));
      const { id, analysisHash } = app.library.entries[0].show;
      await app.addShow({ song: shortSong(4) }); // The same song, analysed by today's version.
      const show = (await app.viewer.open(id))!;
      const before = show.take.timeline;
      await show.reroll();
      expect(show.take.timeline).not.toEqual(before);
      const timeline = painted(show.durationMs, [[CHANNEL_IDS[0], 255, 500, 900]]);
      await app.library.saveTake(id, judged({ ...show.take, timeline, editedManually: true }));
      expect(await app.library.load(id)).toMatchObject({
        show: { analysisHash },
        take: { timeline },
      });
    });

    test('a sync folder arrives whole, and is left as it was', async () => {
      const folder = filled(new LocalFolder(), 'sync');
      const names = folder.named(/./);
      await expectWhole(await deviceOn(folder));
      expect(folder.named(/./)).toEqual(names);
    });
  },
);
