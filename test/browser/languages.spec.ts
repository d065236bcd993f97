import { readFileSync, readdirSync } from 'node:fs';
import { expect } from '@playwright/test';
import { LIBRARY_FOLDER } from '@/core/sync/fileNames';
import { LANGUAGES, LANGUAGE_CODES, messagesIn, type Messages } from '@/i18n/languages';
import licences from '../../assets/licences.json';
import { WORDS_ONLY, test, type AppPage } from '../support/appPage';
import { needsTranslating } from '../support/englishWords';
import { encode, groove } from '../support/songFiles';
import { readScreen } from '../support/textOnScreen';

test.use({ ...WORDS_ONLY, viewport: { width: 320, height: 568 } });

const TITLE = 'Nova';
const SYNCED = { folder: 'test/fixtures/releases/0.1.0/sync', title: 'Café 🚗' };
const NAMES = [
  `${SYNCED.title} song.mp3 show npm start unlocked`,
  ...licences.map(({ name, licence }) => `${name} ${licence}`),
  `${TITLE} Afterglow Model S X Y Highland Juniper Cybertruck USB LightShow lightshow fseq wav mp`,
  ...Object.values(LANGUAGES).map(({ name }) => name),
]
  .join(' ')
  .replace(/\P{L}+/gu, ' ');

const startingWith = (words: string) => new RegExp(`^${words}`);

/** Fills the sync folder with a show that has edits to recover and no song yet, and a damaged file. */
async function troubleSync({ page }: AppPage): Promise<void> {
  const shows = readdirSync(SYNCED.folder).filter((name) => name.endsWith('.show'));
  const files = [
    ...shows.map((name) => ({ name, bytes: [...readFileSync(`${SYNCED.folder}/${name}`)] })),
    { name: `${TITLE}.show`, bytes: [1, 2, 3] },
  ];
  await page.evaluate(
    async ([folderName, files]) => {
      const folder = await (
        await showDirectoryPicker()
      ).getDirectoryHandle(folderName, { create: true });
      for (const { name, bytes } of files) {
        const file = await folder.getFileHandle(name, { create: true });
        await new Blob([new Uint8Array(bytes)]).stream().pipeTo(await file.createWritable());
      }
    },
    [LIBRARY_FOLDER, files] as const,
  );
}

function setFolderPermission({ page }: AppPage, state: PermissionState): Promise<void> {
  return page.evaluate(
    `void (FileSystemHandle.prototype.queryPermission = async () => '${state}')`,
  );
}

/** A browser has no store, so the store's words are measured in a button and a notice like their own. */
async function tryInPlaceOf(
  app: AppPage,
  shown: string,
  texts: string[],
  check: () => Promise<void>,
) {
  const holder = (await app.text(shown).elementHandle())!;
  for (const text of texts) {
    await holder.evaluate((element, words) => (element.textContent = words), text);
    await check();
  }
}

/** From the Library round a phone's screens, sheets and toasts. */
async function tour(app: AppPage, t: Messages, check: () => Promise<void>): Promise<void> {
  const { page } = app;
  const { back, close, cancel } = t.common;
  const see = async (text: string, ...leaveBy: string[]) => {
    await app.text(text).first().waitFor();
    await check();
    for (const button of leaveBy) await app.button(button).last().click();
  };
  const visit = async (button: string | RegExp, text: string, ...leaveBy: string[]) => {
    await app.button(button).click();
    await see(text, ...leaveBy);
  };

  await visit(t.library.actionsFor(TITLE), t.library.duplicate);
  await visit(t.library.rename, t.common.save, close);
  await app.button(t.library.actionsFor(TITLE)).click();
  await visit(t.library.delete, t.library.deleteMessage, cancel);
  await visit(t.library.freeExportsLeft(1), t.unlock.devices);
  await tryInPlaceOf(
    app,
    t.unlock.openSettings,
    [t.unlock.buyFor('1.299,00 kr'), t.unlock.restore],
    check,
  );
  await tryInPlaceOf(app, t.unlock.fromPhone, [Object.values(t.unlock.answers).join(' ')], check);
  await app.button(back).click();

  await visit(t.settings.title, t.settings.privacy);
  await visit(startingWith(t.settings.licences), 'mpg123', back);
  await page.getByRole('switch').click();
  await visit(startingWith(t.sync.rejected.damaged(1)), t.sync.mendDamaged);
  await see(t.sync.waits.not_here_yet);
  await setFolderPermission(app, 'denied');
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange'))); // Sync looks again.
  await see(t.sync.refusals.no_permission, back);
  await see(t.sync.turnOnAgain, t.sync.leaveOff);
  await setFolderPermission(app, 'granted');
  await app.button(t.library.actionsFor(SYNCED.title)).click();
  await visit(t.sync.kept.title, t.sync.kept.explanation);
  await visit(t.sync.kept.discard, t.sync.kept.confirmDiscard, close);

  await visit(t.help.title, t.help.lampTestHint);
  await page
    .getByRole('button', { expanded: false })
    .evaluateAll((questions: HTMLElement[]) => questions.forEach((question) => question.click()));
  await see(t.help.topics.lamps.entries.otherFiles.answer, back);

  await visit(t.library.newShow, t.importing.streaming);
  await visit(t.importing.openExisting, t.importing.existingDetail, back);
  await app.button(t.library.newShow).click();
  const releaseWorkers = await app.holdWorkers();
  await app.pick(t.importing.choose, { name: `${TITLE}.mp3`, bytes: new Uint8Array(9) });
  await see(t.analysis.heading);
  await releaseWorkers();
  await see(t.problem({ kind: 'song_unreadable' }), back);

  await visit(startingWith(TITLE), t.preview.reroll);
  await visit(t.preview.play, t.preview.flashMessage, cancel);
  await visit(t.budgets.states.ok, t.budgets.ownRules, close);
  await visit(t.preview.options, t.preview.delayHint, close);
  await visit(t.setup.title, t.setup.trimHint, t.setup.newSeed, back);
  await see(t.setup.leaveMessage, t.setup.leave);
  await visit(t.fleet.title, t.fleet.washHint, back);
  await visit(t.video.title, t.video.titleCardHint);
  const releaseRender = await app.holdWorkers();
  await visit(t.video.render, t.video.keepOpen, back);
  await see(t.video.discardUnfinished, t.video.discard);
  await releaseRender();
  await visit(t.exporting.title, t.exporting.steps.open);
  const finishExport = await app.holdWorkers();
  await visit(t.exporting.download, t.exporting.writing, cancel);
  await finishExport();
  await see(t.problem({ kind: 'cancelled' }));
  await visit(t.exporting.saveToDrive, t.exporting.takenTitle);
  await visit(t.exporting.replace, t.exporting.delivered.saved.detail);

  await page.goto(`${app.url}/show/sample/edit`);
  await see(t.editor.tooNarrowDetail);
  await page.goto(`${app.url}/nowhere`);
  await see(t.common.noSuchPage, t.common.toLibrary);
}

test('at 320 points, no text is clipped, broken or left in English in any language', async ({
  app,
  page,
}) => {
  const song = {
    name: `${TITLE}.mp3`,
    bytes: encode(groove(12), { 'a.mp3': '-b:a 96k' })['a.mp3'],
  };
  await app.makeShow({ song, car: 'Model X', turnOn: ['Falcon doors'] });
  await app.saveToDrive('USB', /fseq$/);
  await troubleSync(app);
  await app.button('Done').click();

  const english = new Set<string>();
  for (const language of LANGUAGE_CODES) {
    const t = messagesIn(language);
    await tour(app, t, async () => {
      const { texts, misfits } = await readScreen(page);
      for (const text of texts.flatMap((line) => line.split(' · '))) {
        if (language === 'en') english.add(text);
        else if (english.has(text) && needsTranslating(text, language, NAMES))
          misfits.push(`in English: ${text}`);
      }
      expect.soft(misfits, `${language} ${page.url()}`).toEqual([]);
    });

    const next = LANGUAGE_CODES[LANGUAGE_CODES.indexOf(language) + 1];
    if (!next) break;
    await app.button(t.settings.title).click();
    await page.getByRole('radio', { name: LANGUAGES[next].name }).click();
    await app.button(messagesIn(next).common.back).click();
  }
});

test('text that does not fit is noticed', async ({ page }) => {
  await page.setContent(`<div style="width: 60px">
    <p>So it fits</p>
    <p>Synchronisierung</p>
    <p style="overflow-wrap: break-word">Kennzeichenleuchte</p>
    <p style="overflow: hidden; height: 1lh">Eine Zeile zu viel</p>
  </div>`);
  expect((await readScreen(page)).misfits).toEqual([
    'overflows: Synchronisierung',
    'broken mid-word: Kennzeichenleuchte',
    'clipped: Eine Zeile zu viel',
  ]);
});

test.describe('on a device set to Nynorsk', () => {
  test.use({ locale: 'nn-NO' });

  test('the app starts in Norwegian, and a language chosen in Settings applies at once and is kept', async ({
    app,
    page,
  }) => {
    const heading = page.getByRole('heading', { level: 1 });
    await expect(heading).toHaveText('Bibliotek');
    await app.button('Innstillinger').click();
    await page.getByRole('radio', { name: 'Deutsch' }).click();
    await expect(heading).toHaveText('Einstellungen');
    await expect(page.locator('html')).toHaveAttribute('lang', 'de');
    await app.button('Zurück').click();
    await expect(app.text('Mach aus einem Song deine erste Show')).toBeVisible();
    await app.toLibrary();
    await expect(heading).toHaveText('Bibliothek');
  });
});
