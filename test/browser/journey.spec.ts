import { expect, type Page } from '@playwright/test';
import axe from 'axe-core';
import { DESKTOP, test, testSong } from '../support/appPage';

test.use({ drawsStage: false });

const CONTROLS = 'button, input, [role=button], [role=radio], [role=switch], [role=slider]';

/** What axe calls serious or critical, and every control that is under 44 points. */
async function barriersOn(page: Page): Promise<string[]> {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  return page.evaluate(async (controls) => {
    const { violations } = await window.axe.run({ resultTypes: ['violations'] });
    const serious = violations.filter(
      ({ impact }) => impact === 'serious' || impact === 'critical',
    );
    const small = [...document.querySelectorAll(controls)].filter((control) => {
      const { width, height } = control.getBoundingClientRect();
      return width > 0 && Math.min(width, height) < 43.5;
    });
    return [
      ...serious.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`)),
      ...small.map((control) => `too small: ${control.ariaLabel ?? control.textContent}`),
    ];
  }, CONTROLS);
}

for (const [size, options] of Object.entries({ phone: {}, desktop: DESKTOP })) {
  test.describe(size, () => {
    test.use(options);

    test('a whole journey asks nothing of another origin, and every screen on it is accessible', async ({
      app,
      page,
      context,
    }) => {
      const origins = new Set<string>();
      context.on('request', (request) => origins.add(new URL(request.url()).origin));
      const check = async () => expect.soft(await barriersOn(page), page.url()).toEqual([]);
      const visit = async (button: string | RegExp, text: string | RegExp, leaveBy?: string) => {
        await app.button(button).click();
        await app.text(text).first().waitFor();
        await check();
        if (leaveBy) await app.button(leaveBy).click();
      };

      await app.toLibrary();
      await check();
      await visit('New Show', 'Streaming songs');
      await visit('Open an existing show', 'Not chosen yet', 'Back');
      await app.importSong({ name: 'empty.mp3', bytes: new Uint8Array(9) });
      await app.text("can't be read").waitFor();
      await check();
      await app.button('Back').click();
      await app.makeShow({ car: 'Model X', turnOn: ['Falcon doors'] });
      await check();
      await visit('Play', 'Flashing lights', 'Play the show');
      await app.button('Pause').click();
      await visit('Ready for the car', 'Full-car flashes', 'Close');
      await visit('Preview options', 'Speaker delay', 'Close');
      await visit('Setup', 'Your car', 'Back');
      await visit('Fleet', 'Wash delay', 'Back');
      await visit('Video', 'Vertical', 'Back');
      if (size === 'desktop') await visit('Edit', 'Outer beam', 'Back');
      await app.saveToDrive();
      await check();

      await app.toLibrary();
      await visit('Actions for Night Drive', 'Duplicate', 'Close');
      await visit('Settings', 'Independent');
      await visit(/^Unlock/, 'No subscription', 'Back');
      await visit(/^Help/, 'The USB drive', 'Back');
      await visit(/^Licences/, 'mpg123');
      expect([...origins]).toEqual([app.url]);
    });
  });
}

test('a show is set up, played and scrubbed with the keyboard alone', async ({ app, page }) => {
  await page.keyboard.press('n');
  await app.pick('Choose a song', testSong());
  const windows = page.getByRole('switch', { name: 'Windows' });
  await page.getByRole('radio', { name: 'Model S' }).press('Space');
  await windows.press('Space');
  await expect(windows).toBeChecked();
  await page.getByRole('slider', { name: 'Intensity' }).press('ArrowRight');
  await expect(app.text('Wild')).toBeVisible();
  await app.button('Generate').press('Enter');
  await app.text(/^Model S · Seed/).waitFor();

  await page.keyboard.press('ArrowRight');
  await expect(app.text('0:05 / 0:20')).toBeVisible();
  await page.keyboard.press('Space');
  await app.button('Play the show').press('Enter');
  await expect(app.button('Pause')).toBeVisible();
});
