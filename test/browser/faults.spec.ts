import { expect, type Page } from '@playwright/test';
import { WORDS_ONLY, test } from '../support/appPage';
import { longMp3 } from '../support/songFiles';

test.use(WORDS_ONLY);

/** From now on a write past a file's first piece fails with that error, or with none never ends. */
function breakWrites(page: Page, errorName?: string) {
  return page.evaluate((name) => {
    const { prototype } = FileSystemWritableFileStream;
    const { write } = prototype;
    prototype.write = function (piece) {
      if (!piece.position) return write.call(this, piece);
      window.hasBrokenWrite = true;
      return name
        ? Promise.reject(new DOMException('The drive is gone', name))
        : new Promise(() => {});
    };
  }, errorName);
}

test('killed during an import, in Setup or during an export, the app opens whole and has spent nothing', async ({
  app,
  page,
}) => {
  await app.makeShow();
  await app.button('Export').click();
  await breakWrites(page);
  await app.button('Save to drive').click();
  await page.waitForFunction('window.hasBrokenWrite');
  await page.reload();
  await breakWrites(page);
  await app.button('Download as zip').click();
  await page.waitForFunction('window.hasBrokenWrite');

  await app.toLibrary();
  await app.importSong({ name: 'mix.mp3', bytes: longMp3(2_400, '-b:a 32k') });
  await app.text('Decoding the song').waitFor();
  await app.toLibrary();
  await app.importSong({ name: 'other.mp3', bytes: longMp3(6) });
  await app.button('Generate').waitFor();

  await app.toLibrary();
  await expect(app.button(/^Actions for/)).toHaveCount(1);
  await expect(app.button('2 of 2 free exports left')).toBeVisible();
  await app.expectFileCount('songs', 1);
  await app.expectFileCount('scratch', 0);

  await app.button(/^Night Drive/).click();
  await app.saveToDrive('USB', /fseq$/); // What is left on the drive is not taken for a show.
});

test('killed while rerolls are being saved, a show’s seed and lights still belong together', async ({
  app,
  page,
}) => {
  await app.makeShow();
  await app.button('Reroll').click({ clickCount: 5 });
  await page.reload();
  const seed = Number(/Seed (\d+)/.exec(await app.text(/Seed \d+/).innerText())![1]);
  const survivor = await app.saveToDrive('first', /fseq$/);
  await app.toLibrary();
  await app.makeShow({ seed });
  const fresh = await app.saveToDrive('second', /fseq$/);
  expect(Object.values(fresh)[0].equals(Object.values(survivor)[0])).toBe(true);
});

test('a double tap on Export, going back mid-export and a drive pulled out leave no half show, and cost no export', async ({
  app,
  page,
}) => {
  await app.makeShow();
  await app.button('Export').click();
  await app.button('Download as zip').hover();
  for (const clickCount of [2, 3]) {
    await page.mouse.down({ clickCount });
    await page.mouse.up({ clickCount });
  }

  const releaseWorkers = await app.holdWorkers();
  await app.button('Save to drive').click();
  await app.text('Writing the show').waitFor();
  await page.goBack();
  await releaseWorkers();
  await app.text('Cancelled. Nothing was changed.').waitFor();

  await app.button('Export').click();
  await breakWrites(page, 'InvalidStateError');
  await app.button('Save to drive').click();
  await expect(app.text(/couldn’t be written.*try again/)).toBeVisible();
  await app.button('OK').click();
  expect(await app.filesIn('USB')).toEqual({});
  await expect(app.text('2 of 2 free exports left')).toBeVisible();
});

test('with the browser’s storage full, an import says so, and shows still open and can be deleted', async ({
  app,
  page,
  context,
}) => {
  await app.makeShow();
  await app.button('Back').click();
  const session = await context.newCDPSession(page);
  await session.send('Storage.overrideQuotaForOrigin', { origin: app.url, quotaSize: 1 });
  await app.importSong({ name: 'other.mp3', bytes: longMp3(6) });
  await expect(app.text('There isn’t enough free space')).toBeVisible();

  await app.toLibrary();
  await app.button(/^Night Drive/).click();
  await expect(app.button('Ready for the car')).toBeVisible();

  for (const button of ['Back', 'Actions for Night Drive', 'Delete', 'Delete'])
    await app.button(button).click();
  await expect(app.text('Drop in a song to make your first show')).toBeVisible();
});
