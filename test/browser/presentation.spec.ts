import { expect } from '@playwright/test';
import { WORDS_ONLY, test } from '../support/appPage';

test.use({ ...WORDS_ONLY, viewport: { width: 320, height: 400 } });

test('a presentation shows its way out whenever it is not playing, and a tap plays on', async ({
  app,
  page,
}) => {
  await page.addInitScript(`const { play } = HTMLMediaElement.prototype;
    HTMLMediaElement.prototype.play = function () { return play.call((window.song = this)); };`);
  await page.goto(`${app.url}/show/sample/present`);
  const hint = app.text('Touch and hold to exit').locator('..');
  await app.button('Play the show').click();
  await expect(hint).toHaveCSS('opacity', '0');

  await page.evaluate('song.pause()'); // As a call does.
  await expect(hint).toHaveCSS('opacity', '1');
  await page.mouse.click(100, 100);
  await expect.poll(() => page.evaluate('song.paused')).toBe(false);
});
