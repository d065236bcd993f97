import { readFileSync } from 'node:fs';
import { expect } from '@playwright/test';
import { AppPage, DESKTOP, WORDS_ONLY, test, testSong } from '../support/appPage';
import { encode, groove, longMp3 } from '../support/songFiles';
import { fseqOf, painted, type Stroke } from '../support/timelines';

const FSEQ = 'LightShow/lightshow.fseq';

test.use(WORDS_ONLY);

test('shows age, are renamed, duplicated, found and deleted, and the song goes with the last', async ({
  app,
  page,
}) => {
  const title = '<b>Köln</b> / "2am" 🚗 WEIHNACHTSMARKTWOCHENENDMUSIKWUNSCH';
  const act = async (name: string, action: string) => {
    await app.button(`Actions for ${name}`).click();
    await app.button(action).click();
  };
  await page.clock.install();
  await app.toLibrary();
  await app.makeShow();
  await app.button('Back').click();
  await page.clock.fastForward('02:00:00');
  await app.text('Edited 2 hours ago').waitFor();
  await act('Night Drive', 'Duplicate');
  await act('Night Drive (2)', 'Rename');
  await app.field('Title').fill(title);
  await page.keyboard.press('Enter');
  await page.getByRole('searchbox').fill('koln');
  await expect(app.button(/^Actions for/)).toHaveCount(1);
  await app.text(title).click();
  await page.waitForURL(/show/);
  const link = page.url();

  await app.toLibrary();
  for (const name of [title, 'Night Drive']) {
    await app.expectFileCount('songs', 1);
    await act(name, 'Delete');
    await app.text('This can’t be undone').waitFor();
    await expect(app.button('Close')).toBeInViewport({ ratio: 1 });
    await app.button('Delete').click();
  }
  await expect(app.text('Drop in a song to make your first show')).toBeVisible();
  await page.goto(link);
  await expect(app.text('This show is no longer in your library')).toBeVisible();
  await app.expectFileCount('songs', 0);
  await app.button('Go to the Library').click();
  await expect(app.button('New Show')).toBeVisible();
});

test('Cancel stops an analysis and keeps nothing, and an unreadable file is named', async ({
  app,
}) => {
  await app.importSong({ name: 'mix.mp3', bytes: longMp3(2_400, '-b:a 32k') });
  await app.text('Decoding the song').waitFor();
  await app.button('Cancel').click();
  await app.pick('Choose a song', {
    name: 'notes.mp3',
    bytes: Buffer.from('not music'.repeat(500)),
  });
  await expect(app.text("This file can't be read")).toBeVisible();
  await app.expectFileCount('songs', 0);
});

test('Setup remembers the car, refuses a bad seed or time, and trims a stored show', async ({
  app,
  page,
}) => {
  await app.makeShow({ car: 'Cybertruck' });
  await app.button('Setup').click();
  await expect(page.getByRole('switch', { name: 'Falcon doors' })).toHaveCount(0);
  await app.field('Seed').fill('1.5');
  await app.button('Apply').click();
  await expect(page.getByRole('dialog')).toContainText('Type a whole number');
  await app.button('OK').click();
  await app.field('Seed').fill('1,234');
  await app.field('End').clear();
  await app.field('End').pressSequentially('5:00');
  await expect(page.getByRole('slider', { name: 'Trim the end' })).toHaveAttribute(
    'aria-valuetext',
    '0:20.0',
  );
  await app.button('Apply').click();
  await expect(page.getByRole('dialog')).toContainText('Type a time from 0:03.0 to 0:20.0');
  await app.button('OK').click();
  await app.field('End').fill('5');
  await app.field('Start').fill('0:04'); // Too late, until the end moves.
  await app.field('End').fill('14,0');
  await page.getByRole('radio', { name: 'Half tempo' }).click();
  await expect(app.text('60 BPM')).toBeVisible();
  await page.clock.setFixedTime(Date.now()); // However slow the machine, the two clicks are quick.
  await app.button('Back').dblclick();
  await app.button('Cancel').click(); // It asks before the choices are lost.
  await page.evaluate('history.back()');
  await app.button('Cancel').click();
  await app.button('Apply').click();
  await app.text('Cybertruck · Seed 1234').waitFor();

  await page.reload();
  const files = await app.saveToDrive();
  expect([files[FSEQ].length, files['LightShow/lightshow.wav'].length]).toEqual([
    32 + 500 * 200,
    44 + 441_000 * 4,
  ]);
  await app.toLibrary();
  await app.importSong();
  await expect(page.getByRole('radio', { name: 'Cybertruck' })).toBeChecked();
  await expect(app.field('Title')).toHaveValue('Night Drive (2)');
});

test('an existing sequence outlasts a wrong song and is re-exported as it is, and a failing one is explained', async ({
  app,
}) => {
  const sequenceFile = (durationMs: number, ...strokes: Stroke[]) => ({
    name: 'theirs.fseq',
    bytes: fseqOf(painted(durationMs, [['brake', 255, 0, 500], ...strokes])),
  });
  const toOpenScreen = async () => {
    await app.button('New Show').click();
    await app.button('Open an existing show').click();
    await app.button('Choose the sequence').waitFor();
  };
  const sound = sequenceFile(20_000);
  await toOpenScreen();
  await app.pick('Choose the sequence', testSong());
  await app.text('This file isn’t a light show sequence').waitFor();
  await app.button('OK').click();
  await app.pick('Choose the sequence', sound);
  await app.pick('Choose its song', sound);
  await app.pick('Choose another song', testSong());
  await app.button('Open show').click();
  expect((await app.saveToDrive('USB', /fseq$/))[FSEQ].equals(sound.bytes)).toBe(true);

  await app.button('Done').click();
  await toOpenScreen();
  const openings = [0, 2_000, 4_000, 6_000].map((atMs): Stroke => [
    'charge_port',
    63,
    atMs,
    atMs + 500,
  ]);
  await app.drop(sequenceFile(40_000, ...openings));
  await app.button('Choose its song').waitFor();
  await app.drop(testSong());
  await app.text('The sequence runs 0:40 and the song 0:20').waitFor();
  await app.button('Open show').click();
  await app.button('Export').click();
  await expect(app.text('Charge port: 4 commands, limit 3')).toBeVisible();
  await expect(app.button('Save to drive')).toHaveCount(0);
});

test('the lamp test exports free, and replacing it on the drive asks first', async ({
  app,
  page,
}) => {
  await app.button('Help').click();
  await app.button(/^Lamp test/).click();
  await app.saveToDrive('USB', /fseq$/);
  await app.button('Export again').click();
  await app.button('Save to drive').click();
  await page.getByRole('dialog').waitFor();
  await page.goBack(); // The question goes with its screen.
  await app.button('Export').click();
  await app.button('Save to drive').click();
  await app.button('Add as “Lamp-test”').click();
  await app.text('Lamp-test.fseq').waitFor();
  expect(Object.keys(await app.filesIn('USB', /fseq$/))).toEqual([
    'LightShow/Lamp-test.fseq',
    FSEQ,
  ]);
  await app.button('Done').click();
  await expect(app.button('2 of 2 free exports left')).toBeVisible();
});

test('Apple Lossless, which the browser cannot play, still previews with sound', async ({
  app,
}) => {
  await app.makeShow({
    song: { name: 'lossless.m4a', bytes: encode(groove(8), { 'a.m4a': '-c:a alac' })['a.m4a'] },
  });
  await app.button('Play').click();
  await app.button('Play the show').click();
  await expect(app.text(/^0:0[1-8] \/ 0:08/)).toBeVisible();
});

test('a backup restores the library in another browser', async ({ app, page, browser }) => {
  await app.makeShow();
  await app.button('Back').click();
  await app.button('Settings').click();
  const downloading = page.waitForEvent('download');
  await app.button(/^Back up/).click();
  const bytes = readFileSync(await (await downloading).path());

  const other = new AppPage(await browser.newPage(), app.url);
  await other.start();
  await other.button('Settings').click();
  await other.pick(/^Restore a backup/, { name: 'backup.tar', bytes });
  await other.text('Restored 1 show').waitFor();
  await other.toLibrary();
  await expect(other.button(/^Night Drive/)).toBeVisible();
  await other.page.close();
});

test('Back can be pressed twice running, and the browser’s own works after a reload', async ({
  app,
  page,
}) => {
  await app.button('Settings').click();
  await app.button(/^Help /).click();
  await app.text('Lamp test').first().waitFor();
  await app.button('Back').dblclick({ delay: 100 });
  await app.button('Help').click();
  await page.reload();
  await app.button('Back').waitFor();
  await page.goBack();
  await expect(app.button('New Show')).toBeVisible();
});

test('a second tab says so, and takes over when the first closes', async ({
  app,
  page,
  context,
}) => {
  const second = new AppPage(await context.newPage(), app.url);
  await second.page.goto(app.url);
  await expect(second.text('Close that one to continue here')).toBeVisible();
  await page.close();
  await expect(second.button('New Show')).toBeVisible();
});

test.describe('on a desktop', () => {
  test.use({ ...DESKTOP, build: 'web-unlocked' });

  test('the self-hosted edition is unlocked, and takes a dropped song', async ({ app }) => {
    await expect(app.button('Unlocked')).toBeVisible();
    await app.drop(testSong(), () => app.text('Drop the song to make a show').waitFor());
    await expect(app.field('Title')).toHaveValue('Night Drive');
  });
});
