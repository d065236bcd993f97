import { searchEntries } from '@/core/library/search';
import { tidyTitle, titleOfCopy } from '@/core/library/show';
import { DEFAULT_SETTINGS } from '@/engine/show/settings';
import { openRepository } from '@/storage/repository';
import { memoryDatabase } from '../../support/database';
import { nodeMediaEngine, problemFrom } from '../../support/media';
import { picked, settled, shortSong, testApp } from '../../support/testApp';
import { fseqOf } from '../../support/timelines';

test('a show, its reroll and its fleet are there after a restart, byte for byte', async () => {
  const app = await testApp();
  const show = await app.addShow({
    title: '  Night\n"drive"; DROP TABLE shows 🚗 ',
    settings: { trim: { startMs: 1_000, endMs: 5_000 }, tempoFeel: 'double' },
  });
  await show.reroll();
  await show.setFleet({ counts: { truck: 3 }, layout: 'circle', washDelayMs: 120 });

  const later = await app.restart();
  const reopened = (await later.viewer.open(show.id))!;
  expect(later.titles()).toEqual(['Night "drive"; DROP TABLE shows 🚗']);
  expect(reopened.take.settings).toEqual(show.take.settings);
  expect(reopened.fleet).toEqual(show.fleet);
  expect(fseqOf(reopened.take.timeline).equals(fseqOf(show.take.timeline))).toBe(true);
});

test('the way back from a reroll restores the take, and stores it', async () => {
  const app = await testApp();
  const show = await app.addShow();
  const first = fseqOf(show.take.timeline);
  await show.reroll();
  expect(fseqOf(show.take.timeline).equals(first)).toBe(false);
  await show.restorePreviousTake();
  expect(fseqOf((await app.library.load(show.id))!.take.timeline).equals(first)).toBe(true);
});

test('a reroll passes over a seed that gives much the same show', async () => {
  const seeds = [42, 1_000];
  const show = await (await testApp({ newSeed: () => seeds.shift() ?? 1_000 })).addShow();
  await show.reroll();
  expect(show.settings.seed).toBe(1_000);
});

test('a song is stored and analysed once, and goes with its last show', async () => {
  const analyse = jest.fn(nodeMediaEngine.analyse);
  const app = await testApp({ media: { ...nodeMediaEngine, analyse } });
  const first = await app.addShow({ title: 'First' });
  await app.addShow({ title: 'Second' });
  await Promise.all([app.library.duplicate(first.id), app.library.duplicate(first.id)]);
  expect([app.titles(), app.outside.songs.files.size, analyse.mock.calls.length]).toEqual([
    ['First (3)', 'First (2)', 'Second', 'First'],
    1,
    1,
  ]);

  for (const [index, { show }] of app.library.entries.entries()) {
    await app.library.remove(show.id);
    expect(app.outside.songs.files.size).toBe(index < 3 ? 1 : 0);
  }
  const rows = await app.outside.database.query(
    'SELECT 1 FROM songs UNION ALL SELECT 1 FROM analyses UNION ALL SELECT 1 FROM timelines',
  );
  expect([rows, await app.viewer.open(first.id)]).toEqual([[], undefined]);
});

test('cancelling, backing out of Setup, or being killed there leaves nothing behind', async () => {
  const app = await testApp();
  const song = () => picked('song.mp3', shortSong());
  await Promise.all([app.newShow.begin(song()), app.newShow.abandon()]);
  expect([app.newShow.state.kind, app.outside.songs.paths()]).toEqual(['idle', []]);

  await app.newShow.begin(song());
  await app.newShow.abandon();
  expect(app.outside.songs.paths()).toEqual([]);

  await app.newShow.begin(song());
  expect(app.outside.songs.files.size).toBe(1);
  const later = await app.restart();
  expect([later.titles(), app.outside.songs.paths()]).toEqual([[], []]);
});

test('a song being imported survives the deletion of the last show that used it', async () => {
  const app = await testApp();
  const { id } = await app.addShow();
  await app.newShow.begin(picked('song.mp3', shortSong()));
  await app.library.remove(id);
  const newId = await app.newShow.finish(app.newShow.state.draft, 'Second', DEFAULT_SETTINGS);
  await app.newShow.abandon();
  const show = (await (await app.restart()).viewer.open(newId))!;
  expect((await show.source.openSong()).size).toBe(shortSong().length);
});

test('a deletion holds even if the song’s file cannot be removed until the next start', async () => {
  const app = await testApp();
  const { id } = await app.addShow();
  const { songs } = app.outside;
  jest.spyOn(songs, 'remove').mockRejectedValueOnce(new Error('The file is in use'));
  await app.library.remove(id);
  expect([app.titles(), songs.files.size]).toEqual([[], 1]);
  await app.restart();
  expect(songs.files.size).toBe(0);
});

test('a file that is no song is refused by name', async () => {
  const app = await testApp();
  await app.newShow.begin(picked('notes.mp3', Buffer.from('shopping list'.repeat(99))));
  expect(app.newShow.state).toEqual({
    kind: 'refused',
    fileName: 'notes.mp3',
    problem: { kind: 'song_unreadable' },
  });
});

test('when the disk is full, a change is refused whole and the screen goes back to what is stored', async () => {
  const app = await testApp();
  const show = await app.addShow();
  const { take } = show;
  await app.outside.database.query(
    "CREATE TRIGGER full BEFORE UPDATE ON timelines BEGIN SELECT RAISE(ROLLBACK, 'database or disk is full'); END",
  );
  expect(await problemFrom(show.reroll())).toEqual({ kind: 'storage_full' });
  expect(show.take).toBe(take);
  expect((await app.restart()).library.entries[0].show.settings.seed).toBe(take.settings.seed);
});

test('changes made at once all count, and each is stamped later than the last on any clock', async () => {
  const app = await testApp();
  const { id } = await app.addShow();
  const before = app.library.entry(id)!.show.updatedAt;
  app.outside.nowMs -= 3_600_000;
  const fleet = { counts: { s: 2 }, layout: 'rows', washDelayMs: 0 } as const;
  await Promise.all([app.library.rename(id, 'Renamed'), app.library.saveFleet(id, fleet)]);
  const { show } = (await app.restart()).library.entries[0];
  expect([show.title, show.fleet, show.updatedAt > before]).toEqual(['Renamed', fleet, true]);
});

test('a show whose song is gone says so, and still opens', async () => {
  const app = await testApp();
  const { id } = await app.addShow();
  app.outside.songs.files.clear();
  const show = await (await app.restart()).viewer.open(id);
  await settled();
  expect(show?.soundProblem).toEqual({ kind: 'song_missing' });
});

test('a library from a newer version is left untouched', async () => {
  const database = await memoryDatabase();
  await database.query('PRAGMA user_version = 999');
  expect(await problemFrom(openRepository(database))).toEqual({ kind: 'library_too_new' });
  expect(await database.query('SELECT name FROM sqlite_master')).toEqual([]);
});

test('search ignores case, accents and word order, and knows the cars’ nicknames', async () => {
  const app = await testApp();
  await app.addShow({ title: 'Café (live)', settings: { carModel: '3' } });
  await app.addShow({ title: 'Other', settings: { carModel: 'truck' } });
  const found = (query: string) =>
    searchEntries(app.library.entries, query).map(({ show }) => show.title);
  expect([found('(LIVE cafe'), found('highland'), found('cyber'), found('.*')]).toEqual([
    ['Café (live)'],
    ['Café (live)'],
    ['Other'],
    [],
  ]);
});

test('a long title is cut to 60 characters without splitting an emoji', () => {
  expect(tidyTitle(`${'a'.repeat(59)}🚗`)).toBe('a'.repeat(59));
});

test.each([
  ['Drive', 'Drive (3)'],
  ['Drive (2)', 'Drive (3)'],
  ['Christmas (2026)', 'Christmas (2026) (2)'],
  [`${'a'.repeat(55)}🚗🚗`, `${'a'.repeat(55)} (2)`],
])('a copy of %s is called %s', (title, copy) => {
  expect(titleOfCopy(title, new Set([title, 'Drive (2)']))).toBe(copy);
});
