import { button, openEmptyApp, openFile, pickWith } from './support/app';
import { silentFilm } from './support/films';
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
    await expect.poll(() => downloads.join()).toContain('/screens-');
    const names = downloads.flatMap((url) => /([\w-]+?)(-\w{32}\.js|\.wasm)$/.exec(url)?.[1] ?? []);
    expect(names).toEqual(['index', 'de', 'screens']);
  });
});

test('the first script leaves out the libraries that only other screens use', async ({ page }) => {
  const scripts = ['index', 'screens'].map((name) => page.waitForResponse(`**/${name}-*.js`));
  await openEmptyApp(page);
  const [first, later] = await Promise.all(scripts.map(async (each) => (await each).text()));
  for (const library of ['[Reanimated]', '[react-native-gesture-handler]']) {
    expect([first.includes(library), later.includes(library)], library).toEqual([false, true]);
  }
});

test("a video plays before the player's script has come, and stops if it never does", async ({
  page,
}) => {
  let cutOff;
  const isCutOff = new Promise((resolve) => (cutOff = resolve));
  await page.route('**/screens-*.js', (route) => isCutOff.then(() => route.abort()));
  await openEmptyApp(page);
  await pickWith(button(page, 'Open file').first(), silentFilm());
  const video = await page.locator('video[data-picture]').elementHandle();
  await expect.poll(() => video.evaluate(({ currentTime }) => currentTime)).toBeGreaterThan(0);

  cutOff();
  await expect(page.getByText('Something went wrong')).toBeVisible();
  await expect.poll(() => video.getAttribute('src')).toBeNull();

  await page.unrouteAll();
  await button(page, 'Try again').click();
  await openFile(page, silentFilm());
  await expect(page.getByTestId('elapsed')).toBeVisible();
});

test("the browser's Back stops a video whose screen has not come yet", async ({ page }) => {
  let letThrough;
  const isLetThrough = new Promise((resolve) => (letThrough = resolve));
  await page.route('**/screens-*.js', (route) => isLetThrough.then(() => route.continue()));
  await openEmptyApp(page);
  await page.evaluate(() => history.pushState(history.state, ''));
  await pickWith(button(page, 'Open file').first(), silentFilm());
  const video = await page.locator('video[data-picture]').elementHandle();
  await expect.poll(() => video.evaluate(({ currentTime }) => currentTime)).toBeGreaterThan(0.2);

  await page.goBack();
  await expect.poll(() => video.getAttribute('src')).toBeNull();
  letThrough();
  await page.getByRole('tab', { name: 'Queue' }).click();
  await expect(page.getByText('Nothing here yet').last()).toBeVisible();
  await expect(page).toHaveURL(/queue/);

  await page.getByRole('tab', { name: 'Library' }).click();
  await openFile(page, silentFilm());
  await expect(page.getByTestId('elapsed')).toBeVisible();
});
