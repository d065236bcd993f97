import { readFileSync } from 'node:fs';
import { expect } from '@playwright/test';
import { unzipSync } from 'fflate';
import { bytesSource } from '@/core/bytesSource';
import { readSequence } from '@/core/export/sequenceFile';
import { BODIES } from '@/engine/cars/bodies';
import { validate } from '@/engine/validation/validate';
import { placeCars } from '@/stage/fleet/layout';
import { TABLET, WORDS_ONLY, test } from '../support/appPage';
import { longMp3 } from '../support/songFiles';

// The product's acceptance checks. Number 11 is in video.spec.ts, and 12 in native/purchase.test.tsx.

const FSEQ = 'LightShow/lightshow.fseq';
const WAV = 'LightShow/lightshow.wav';

test.use(WORDS_ONLY);

test('acceptance 1: a fresh Library has only the Sample and the empty prompt', async ({ app }) => {
  await expect(app.text('Drop in a song to make your first show')).toBeVisible();
  await expect(app.button(/\d:\d\d/)).toHaveText([/Sample/]);
  await expect(app.button('2 of 2 free exports left')).toBeVisible();
});

test('acceptance 2: a 3-minute mp3 with seed 42 gives the same bytes in two shows', async ({
  app,
}) => {
  const song = { name: 'three minutes.mp3', bytes: longMp3(180) };
  const sequences = [];
  for (const drive of ['first', 'second']) {
    await app.makeShow({ song, seed: 42 });
    sequences.push((await app.saveToDrive(drive, /fseq$/))[FSEQ]);
    await app.button('Done').click();
  }
  await expect(app.button(/^three minutes/)).toHaveCount(2);
  expect(sequences[0].length).toBeGreaterThan(179 * 50 * 200);
  expect(sequences[0].equals(sequences[1])).toBe(true);
});

test.describe(() => {
  test.use({ drawsStage: true });

  test('acceptance 3: Reroll changes the seed and the preview, and Previous brings both back', async ({
    app,
    page,
  }) => {
    await app.makeShow({ seed: 42 });
    await page.getByRole('radio', { name: 'Front' }).click(); // The automatic camera differs by seed anyway.
    const frameAt = async (x: number) => {
      await app.scrubTo(x);
      return (await app.stillStage()).screenshot();
    };
    await app.button('Reroll').click();
    await expect(app.text(/Seed 42$/)).toHaveCount(0);
    const moments = [72, 126, 180, 233];
    const rerolled = [];
    for (const x of moments) rerolled.push(await frameAt(x));

    await app.button('Previous').click();
    await expect(app.text(/Seed 42$/)).toBeVisible();
    let differs = false;
    for (const [index, x] of moments.entries())
      differs ||= !(await frameAt(x)).equals(rerolled[index]);
    expect(differs).toBe(true);
  });
});

test.describe(() => {
  test.use({ serviceWorkers: 'allow' });

  test('acceptance 4: with no network the app starts, and a song is analysed, previewed and exported', async ({
    app,
    page,
    context,
  }) => {
    await page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');
    await context.setOffline(true);
    app.stopServer();
    await app.toLibrary();
    await app.makeShow();
    await app.stillStage();
    expect(Object.keys(await app.saveToDrive())).toEqual([FSEQ, WAV]);
  });
});

test('acceptance 5: a song over the length limit is refused, and no show is made', async ({
  app,
}) => {
  const halfMinute = longMp3(32, '-b:a 8k -ar 8000 -ac 1');
  await app.importSong({
    name: 'all night.mp3',
    bytes: Buffer.concat(Array(460).fill(halfMinute)),
  });
  await expect(
    app.text(/too long: it runs 4:\d\d:\d\d, and the car’s limit is 4:00:00/),
  ).toBeVisible();
  await app.expectFileCount('songs', 0);
  await app.button('Back').click();
  await expect(app.text('Drop in a song to make your first show')).toBeVisible();
});

test('acceptance 6: a Model X show with every closure on exports within the caps', async ({
  app,
}) => {
  await app.makeShow({
    song: 'assets/sample/song.mp3',
    car: 'Model X',
    turnOn: ['Windows', 'Falcon doors'],
  });
  const files = await app.saveToDrive('USB', /fseq$/);
  const { state, budgets } = validate(await readSequence(bytesSource(files[FSEQ])), BODIES.x);
  expect(state).toBe('ok');
  expect(budgets.closures.filter(({ count, max }) => count > 0 && count <= max)).toHaveLength(9);
  await expect(app.text('Room for the doors')).toBeVisible();
});

test('acceptance 7: after two free exports a third show opens Unlock and writes nothing', async ({
  app,
  page,
}) => {
  for (const drive of ['first', 'second']) {
    await app.makeShow();
    await app.saveToDrive(drive, /fseq$/);
    await app.button('Done').click();
  }
  await app.makeShow();
  await app.button('Export').click();
  for (const way of ['Save to drive', 'Download as zip']) {
    await app.button(way).click();
    await expect(page.getByRole('heading', { name: 'Unlock', exact: true })).toBeVisible();
    await expect(app.button(/Buy/)).toHaveCount(0);
    await app.button('Back').click();
  }
  expect([await app.filesIn('USB'), await app.filesIn('scratch')]).toEqual([{}, {}]);
});

test('acceptance 8: the share sheet receives the LightShow folder, and the counter shows 1 of 2 used', async ({
  app,
  page,
}) => {
  await page.evaluate(() => {
    navigator.canShare = () => true;
    // The share sheet's target here is a download, so that the test can read what it was given.
    navigator.share = async (shared) =>
      Object.assign(document.createElement('a'), {
        href: URL.createObjectURL(shared!.files![0]),
        download: 'shared.zip',
      }).click();
  });
  await app.makeShow();
  await app.button('Export').click();
  const sharing = page.waitForEvent('download');
  await app.button(/^(Share|Download as zip)$/).dblclick();
  const files = unzipSync(readFileSync(await (await sharing).path()));
  expect(Object.keys(files).sort()).toEqual([FSEQ, WAV]);
  await expect(app.text('Handed over')).toBeVisible();
  await expect(app.text('1 of 2 used')).toBeVisible();
});

test.describe('on the smallest tablet', () => {
  test.use({ viewport: { width: 720, height: 500 }, drawsStage: true });

  test('acceptance 9: a count of 16 clamps to 15, and an even circle with a staggered wash is staged and kept', async ({
    app,
    page,
  }) => {
    await app.makeShow();
    await app.button('Fleet').click();
    await app.field('Model Y Juniper').fill('16');
    await expect(app.field('Model Y Juniper')).toHaveValue('15');
    await app.scrubTo(130);
    const picture = async () => (await (await app.stillStage()).screenshot()).toString('base64');
    const inRows = await picture();
    await page.getByRole('radio', { name: 'Circle' }).click();
    await expect.poll(async () => (await picture()) === inRows).toBe(false);
    const washed = await picture();
    const wash = page.getByRole('slider', { name: 'Wash delay' });
    await wash.press('End');
    await expect.poll(async () => (await picture()) === washed).toBe(false);

    await page.reload();
    await expect(app.field('Model Y Juniper')).toHaveValue('15');
    await expect(page.getByRole('radio', { name: 'Circle' })).toBeChecked();
    const cars = placeCars({
      counts: { y: Number(await app.field('Model Y Juniper').inputValue()) },
      layout: 'circle',
      washDelayMs: Number(await wash.getAttribute('aria-valuenow')),
    });
    const gapsM = cars.map(({ x, z }, index) =>
      Math.hypot(x - cars.at(index - 1)!.x, z - cars.at(index - 1)!.z),
    );
    expect(gapsM).toEqual(Array(15).fill(expect.closeTo(Math.max(2, ...gapsM))));
    expect(cars.map(({ delayMs }) => delayMs)).toEqual(cars.map((_, index) => index * 2_000));

    await app.field('Model Y Juniper').fill('0');
    await expect(app.text('The stage is empty')).toBeVisible();
    await expect(app.button('Present')).toBeDisabled();
  });
});

test.describe('on a tablet', () => {
  test.use(TABLET);

  test('acceptance 10: Presentation fills the screen with no controls, until a hold or Escape', async ({
    app,
    page,
  }) => {
    await app.button('Fleet').click();
    await app.button('Present').click();
    await app.button('Play the show').waitFor();
    await page.goBack();
    await app.button('Present').click();
    await app.button('Play the show').click();
    const stage = page.locator('canvas');
    await expect
      .poll(async () => Number(await stage.getAttribute('data-time-ms')))
      .toBeGreaterThan(300);
    expect(await stage.boundingBox()).toEqual({ x: 0, y: 0, ...TABLET.viewport });
    expect(await page.evaluate(() => document.fullscreenElement !== null)).toBe(true);
    await expect(page.getByRole('button')).toHaveText(['Touch and hold to exit']);

    await app.button('Touch and hold to exit').dispatchEvent('click');
    await expect(page).toHaveURL(/present$/);
    await page.mouse.move(500, 300);
    await page.mouse.down();
    await expect(app.button('Present')).toBeVisible();
    await page.mouse.up();
    await page.waitForFunction(() => document.fullscreenElement === null);

    await app.button('Present').click();
    await app.button('Touch and hold to exit').waitFor();
    await page.keyboard.press('Escape');
    await expect(app.button('Present')).toBeVisible();
  });
});
