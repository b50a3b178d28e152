import { openEmptyApp } from './support/app';
import { expect, test } from './support/test';

test('in a frame of another site, the fallback plays HEVC and draws its thumbnail', async ({
  page,
  appUrl,
}) => {
  const otherSite = appUrl.replace('127.0.0.1', 'localhost');
  await page.goto(`${otherSite}/metadata.json`);
  await page.evaluate((src) => {
    const frame = Object.assign(document.createElement('iframe'), { src, width: 380, height: 800 });
    document.body.replaceChildren(frame);
  }, appUrl);
  const app = page.frameLocator('iframe');

  await app.getByRole('button', { name: /^Films/ }).click();
  const film = app.getByRole('button', { name: /^Northern Lights/ }).last();
  await expect(film.locator('img')).toBeVisible();
  await film.click();
  await expect(app.locator('canvas[data-picture]')).toBeVisible();
  await expect(app.getByTestId('elapsed')).toHaveText('0:01');
  await expect(app.getByTestId('playback-error')).toBeHidden();
});

test.describe('in a German browser', () => {
  test.use({ locale: 'de-DE' });

  test('the first screen is German, and neither FFmpeg nor another language is downloaded', async ({
    page,
  }) => {
    const downloads = [];
    page.on('request', (request) => downloads.push(request.url()));
    await openEmptyApp(page);
    await page.getByRole('tab').first().waitFor();
    expect(await page.getByRole('tab').last().getAttribute('aria-label')).toBe('Einstellungen');
    const names = downloads.flatMap((url) => /([\w-]+?)(-\w{32}\.js|\.wasm)$/.exec(url)?.[1] ?? []);
    expect(names).toEqual(['index', 'de']);
  });
});
