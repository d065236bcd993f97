import { expect } from '@playwright/test';
import axe from 'axe-core';
import { bytesSource } from '@/core/bytesSource';
import { readSequence } from '@/core/export/sequenceFile';
import { LAMP_IDS, pixelIds } from '@/engine/cars/channels';
import { DESKTOP, TABLET, WORDS_ONLY, test, testSong, type AppPage } from '../support/appPage';
import { EditorPage } from '../support/editorPage';
import { changedSpan, strokesOf } from '../support/strokes';
import { fseqOf, painted, type Stroke } from '../support/timelines';

async function edit(app: AppPage): Promise<EditorPage> {
  const editor = new EditorPage(app.page, 20_000);
  await app.button('Edit').click();
  await editor.surface.locator('svg').first().waitFor();
  await editor.press('0');
  return editor;
}

async function editImported(app: AppPage, strokes: readonly Stroke[]): Promise<EditorPage> {
  await app.page.goto(new URL('/open', app.url).href);
  await app.pick('Choose the sequence', {
    name: 'a.fseq',
    bytes: fseqOf(painted(20_000, strokes)),
  });
  await app.pick('Choose its song', testSong());
  await app.button('Open show').click();
  return edit(app);
}

/** Reloads the editor, exports from it, and reads the file that the car would get. */
async function reloadAndExport(app: AppPage, drive = 'USB') {
  await app.text(/^Saved$/).waitFor();
  await app.page.reload();
  const files = await app.saveToDrive(drive, /fseq/);
  await app.button('Back').click();
  await app.button('Show the whole song').click();
  return readSequence(bytesSource(files['LightShow/lightshow.fseq']));
}

async function accessProblems({ page }: AppPage): Promise<string[]> {
  await page.evaluate(axe.source);
  const { violations }: axe.AxeResults = await page.evaluate('axe.run()');
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id}: ${nodes[0].html}`);
}

test.use(WORDS_ONLY);

test.describe('unlocked, on a desktop', () => {
  test.use({ build: 'web-unlocked', ...DESKTOP });

  test('each edit of a lamp reaches the exported file', async ({ app }) => {
    const editor = await editImported(app, [
      ['left_outer_main_beam', 255, 1_000, 1_600],
      ['left_inner_main_beam', 255, 1_000, 2_000],
      ['left_signature', 255, 1_000, 1_600],
      ['left_front_turn', 255, 1_000, 1_600],
      ['left_side_repeater', 255, 1_000, 1_600],
      ['right_side_repeater', 255, 2_000, 2_600],
      ['right_side_repeater', 255, 5_000, 5_600],
      ['left_rear_turn', 255, 1_000, 1_600],
      ['brake', 255, 1_000, 1_300],
    ]);
    await editor.drag(['Left Outer beam', 1_300], ['Right Outer beam', 4_360]);

    await editor.click(['Brake light', 1_150]);
    await expect(app.text('It can’t fade')).toBeVisible();
    await editor.press('Control+c', 'Control+d', 'Control+d', 'Control+z');
    await editor.click(['Brake light', 8_000]);
    await editor.press('Control+v', 'Control+z', 'Control+Shift+z');

    await editor.choose('Snap to', 'Frame');
    await editor.drag(['Left Signature light', 1_580], ['Left Signature light', 2_980]);
    await editor.pull(['Left Signature light', 2_000], ['Left Signature light', 9_000]);
    await editor.press('Escape');
    await app.page.mouse.up();
    await editor.pull(['Left Signature light', 2_000], ['Left Signature light', 9_000]);
    await app.page.goBack();
    await app.page.mouse.up();
    await edit(app);
    await editor.press('.');

    await editor.click(['Left Inner beam', 1_500]);
    await editor.choose('Turns on', '0.5 s');
    await editor.choose('Turns off', '2 s');

    await editor.click(['Left Front turn signal', 1_300]);
    await editor.press('ArrowRight', '.', 'Shift+ArrowRight', 'm');
    await editor.click(['Left Rear turn signal', 1_300]);
    await app.button('Swap sides').click();
    await editor.type('Length', 'a bar\n');
    await expect(app.text('Try 250 ms')).toBeVisible();
    await editor.press('Escape');
    await editor.type('Start', '0:05,5\n');
    await editor.type('Length', '1,5 s'); // Set by the press that follows.

    await editor.drag(['Left Side repeater', 500], ['Right Side repeater', 3_000]);
    await expect(app.text('2 events')).toBeVisible();
    await editor.press('Delete');

    await editor.click(['Reverse light', 3_005], 2);
    await editor.press('b');
    await editor.drag(['Reverse light', 6_005], ['Reverse light', 7_000]);

    const show = await reloadAndExport(app);
    const lit = LAMP_IDS.filter((id) => show.channels.has(id));
    expect(Object.fromEntries(lit.map((id) => [id, strokesOf(show, id).flat()]))).toEqual({
      right_outer_main_beam: [255, 4_000, 4_600],
      left_inner_main_beam: [229, 1_000, 1_500, 255, 1_500, 2_000, 76, 2_000, 4_000],
      left_signature: [255, 1_020, 3_020],
      left_front_turn: [255, 1_040, 1_660],
      right_front_turn: [255, 1_040, 1_660],
      right_side_repeater: [255, 5_000, 5_600],
      right_rear_turn: [255, 5_500, 7_000],
      brake: [255, 1_000, 1_300, 255, 1_500, 1_800, 255, 8_000, 8_300],
      reverse: [255, 3_000, 3_140, 255, 6_000, 7_000],
    });
  });

  test('so do brightness, pixels, keyframes, colours and moving parts', async ({ app }) => {
    const editor = await editImported(app, [['brake', 255, 0, 100]]);
    for (const group of ['Front', 'Rear']) await app.button(group).click();
    await editor.press('b');
    await editor.drag(['Front light bar', 2_000], ['Front light bar', 4_000]);
    await app.page.getByRole('slider', { name: 'Brightness' }).click();
    await editor.choose('Ramp', 'Up');
    await editor.type('Lit pixels', '30 - 32\n');
    const { x, y, width } = (await app.field('Lit pixels').boundingBox())!;
    await app.page.mouse.click(x + width - 2, y + 55); // The last pixel of the bar under it.

    await editor.drag(['Touchscreen', 2_000], ['Touchscreen', 6_000]);
    await editor.choose('Colour', 'Magenta');
    await editor.press('v');
    await editor.click(['Touchscreen', 3_010], 2);
    await editor.drag(['Touchscreen', 3_010], ['Touchscreen', 4_010, -0.5]);

    await editor.click(['Left Mirror', 6_000], 2);
    await expect(app.text('The move takes 2 s')).toBeVisible();
    await expect(app.page.getByRole('radio', { name: 'Dance' })).toHaveCount(0);
    await editor.click(['Right Front window', 6_000], 2);
    await editor.choose('Action', 'Raise');
    expect(await accessProblems(app)).toEqual([]);

    const show = await reloadAndExport(app);
    const at = (id: Stroke[0], ...timesMs: number[]) =>
      timesMs.map((atMs) => show.channels.get(id)?.[atMs / 20] ?? 0);
    expect(at('front_bar_30', 1_980, 2_000, 3_000, 3_980, 4_000)).toEqual([0, 1, 65, 128, 0]);
    const pixels = pixelIds('front_bar').filter((id) => show.channels.has(id));
    expect(pixels).toEqual([30, 31, 32, 60].map((pixel) => `front_bar_${pixel}`));
    expect(at('display_blue', 2_000, 3_000, 4_000, 5_980)).toEqual([255, 128, 1, 255]);
    expect(at('display_green', 2_000)).toEqual([0]);
    expect(strokesOf(show, 'left_mirror')).toEqual([[191, 6_000, 8_000]]);
    expect(strokesOf(show, 'right_front_window')).toEqual([[191, 6_000, 10_000]]);
  });

  test('editing by music changes its part alone, and a new take asks first', async ({ app }) => {
    await app.makeShow();
    const editor = await edit(app);
    const generated = await reloadAndExport(app, 'generated');

    await editor.drag(['waveform', 2_000], ['waveform', 6_000]);
    await editor.choose('Pattern', 'Seesaw');
    await editor.click(['sections', 9_000]);
    await app.button('Correct this section').click();
    await editor.click(['ruler', 10_000]);
    await app.button('Split').click();
    await editor.drag(['sections', 10_000], ['sections', 12_000]);
    await editor.choose('Kind of section', 'Quiet');
    expect(await accessProblems(app)).toEqual([]);
    const corrected = await reloadAndExport(app, 'corrected');
    const [firstChangeMs] = changedSpan(generated, corrected);
    expect(firstChangeMs).toBeGreaterThanOrEqual(2_000);
    expect(firstChangeMs).toBeLessThan(6_000);
    const startsMs = LAMP_IDS.flatMap((id) => strokesOf(corrected, id)).map(([, atMs]) => atMs);
    expect(startsMs.some((atMs) => atMs > 11_000 && atMs < 12_000)).toBe(true);
    expect(startsMs.filter((atMs) => atMs > 12_100 && atMs < 16_000)).toEqual([]);

    await editor.click(['sections', 9_000]);
    await editor.press('r');
    await editor.press('+', '+', '+');
    await app.button('Back').click();
    await app.button('Reroll').click();
    await app.button('Cancel').click();
    await app.button('Setup').click();
    await app.field('Seed').fill('7');
    await app.button('Apply').click();
    await app.button('Cancel').click();
    await app.button('Back').click();
    await app.page.getByRole('slider', { name: 'Position in the song' }).press('End');
    await app.button('Edit').click();
    await expect(editor.overview).toHaveAttribute('aria-valuetext', /^0:1\d–0:20$/);
    await expect(app.button('Undo')).toBeEnabled(); // Any other take would have ended it.
    const rerolled = await reloadAndExport(app, 'rerolled');
    expect(changedSpan(corrected, rerolled)[1]).toBeLessThanOrEqual(12_000);

    await app.button('Back').click();
    await app.button('Reroll').click();
    await app.button('Discard edits').click();
    await expect(app.text(/Seed 42$/)).toHaveCount(0);
  });

  test('a failing show is marked and saved, and exports only after Fix', async ({ app }) => {
    const editor = await editImported(app, [['brake', 255, 2_000, 2_600]]);
    await editor.drag(['Brake light', 2_580], ['Brake light', 14_000]);
    await expect(app.text('Over the car’s limits')).toBeVisible();
    await app.text(/^Saved$/).waitFor();
    await app.page.reload();
    await app.button('Export').click();
    await app.button('Fix it in the editor').click();

    await app.button(/^Brake light: lit for 100%/).click();
    await expect(app.field('Position in the song')).toHaveValue('0:02.00');
    await app.button('Fix').click();
    await editor.press('Control+z');
    await app.button('Fix').click();
    await app.button(/^Ready for the car/).click();
    await expect(app.text(/^7\d(\.\d)?% of 85%$/)).toBeVisible();
    const [first, second] = strokesOf(await reloadAndExport(app), 'brake');
    expect([first[1], second[2]]).toEqual([2_000, 14_000]);
  });
});

test.describe('unlocked, on a tablet', () => {
  test.use({ build: 'web-unlocked', ...TABLET, hasTouch: true });

  test('fingers select, drag and pinch, and the keyboard alone can edit', async ({ app }) => {
    const editor = await editImported(app, [['left_inner_main_beam', 255, 2_000, 4_000]]);
    const device = await app.page.context().newCDPSession(app.page);
    const swipe = async (...fingers: [fromMs: number, toMs: number][]) => {
      for (const [type, end] of [
        ['touchStart', 0],
        ['touchMove', 1],
      ] as const) {
        const points = fingers.map((times) => editor.pointOf(['Left Inner beam', times[end]]));
        await device.send('Input.dispatchTouchEvent', {
          type,
          touchPoints: await Promise.all(points),
        });
      }
      await device.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    };
    await swipe([3_000, 3_000]);
    await swipe([3_000, 7_000]);
    await swipe([6_000, 4_000], [10_000, 12_000]);
    await expect(editor.overview).toHaveAttribute('aria-valuetext', /0:0[34]–0:1[34]/);

    await editor.press('0', 'Escape', 'Home', 'ArrowDown', 'ArrowRight', 'ArrowRight', 'a');
    await expect(editor.overview).toHaveAttribute('aria-valuetext', '0:00–0:20');
    const show = await reloadAndExport(app);
    expect(strokesOf(show, 'left_inner_main_beam')).toEqual([[255, 6_000, 8_000]]);
    expect(strokesOf(show, 'left_outer_main_beam')).toEqual([[255, 500, 640]]);

    await app.page.setViewportSize({ width: 390, height: 844 });
    await expect(app.text('The editor needs a wider screen')).toBeVisible();
  });
});

test.describe('locked', () => {
  test.use(TABLET);

  test('the show can be explored and played, and an edit leads to Unlock', async ({ app }) => {
    const { page } = app;
    const editor = new EditorPage(page, 8_000);
    await page.goto(new URL('/show/sample/edit', app.url).href);
    await expect(app.text('Read-only')).toBeVisible();

    await editor.drag(['waveform', 4_000], ['waveform', 5_000]);
    await page.getByRole('switch', { name: 'Loop' }).click();
    await editor.press('Space');
    await app.button('Play the show').click();
    await page.waitForFunction(`(() => {
      const [before, now] = [window.stageMs, Number(document.querySelector('canvas')?.dataset.timeMs)];
      window.stageMs = now;
      return now < before && now > 3500 && before < 8000;
    })()`);
    await editor.press('Space');

    await editor.surface.hover();
    await page.mouse.wheel(2_000, 0);
    await expect(editor.overview).toHaveAttribute('aria-valuetext', /^0:[23]\d–/);
    await editor.press('?');
    await expect(page.getByRole('dialog')).toContainText('One frame earlier');
    await app.button('Close').click();

    await editor.press('Delete');
    await page.waitForURL('**/unlock');
    await app.button('Back').click();
    await expect(app.button('Undo')).toBeDisabled();
  });
});
