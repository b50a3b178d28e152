import type { Page } from '@playwright/test';

import { openApp, openEmptyApp, openFile } from './support/app';
import { hevcFilm, longFilm, silentFilm } from './support/films';
import { chooseAction, row } from './support/library';
import { leavePlayer } from './support/player';
import { expect, test } from './support/test';

/** Configures an endpoint as a publisher would, and gives what is posted to it. */
async function listen(page: Page) {
  const reports = [];
  await page.route(
    ({ pathname }) => pathname === '/',
    async (route) => {
      const response = await route.fetch();
      const body = (await response.text()).replace(
        '-url" content=""',
        '-url" content="/telemetry"',
      );
      await route.fulfill({ response, body });
    },
  );
  await page.route('/telemetry', (route) => {
    reports.push(route.request().postDataJSON());
    return route.fulfill();
  });
  return reports;
}

function passes(page: Page, seconds: number) {
  const video = page.locator('video').first();
  return expect
    .poll(() => video.evaluate(({ currentTime }) => currentTime))
    .toBeGreaterThan(seconds);
}

async function playTo(page: Page, file: string, seconds: number) {
  await openFile(page, file);
  await passes(page, seconds);
  await leavePlayer(page);
}

async function flip(page: Page, name: string) {
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('switch', { name }).click();
  await page.getByRole('tab', { name: 'Library' }).click();
}

test('check 12: statistics are anonymous, and stop when switched off', async ({ page }) => {
  const reports = await listen(page);
  await openEmptyApp(page);
  await playTo(page, silentFilm(), 0.2);
  expect(reports.map(({ name }) => name)).toEqual(['app_opened', 'video_started']);
  expect(JSON.stringify(reports)).not.toMatch(/Long|file:|blob:|http/);

  await flip(page, 'Usage statistics');
  reports.length = 0;
  await page.reload();
  await playTo(page, silentFilm(), 0.5);
  expect(reports).toEqual([]);
});

test('check 3: a minute in a private session leaves no trace', async ({ page }) => {
  await openEmptyApp(page, { skipSec: 60 });
  await flip(page, 'Private session');
  const stored = () => page.evaluate(() => ({ ...localStorage }));
  const before = await stored();
  await openFile(page, silentFilm());
  await passes(page, 0);
  // The position is saved at a seek, every 5 s by the clock, and on leaving.
  await page.keyboard.press('ArrowRight');
  await passes(page, 60);
  await page.clock.setFixedTime(Date.now() + 60_000);
  await passes(page, 61);
  await leavePlayer(page);
  await expect(page.getByText('Continue Watching')).toBeHidden();
  expect(await stored()).toEqual(before);
});

test('with no endpoint, playing on either engine sends nothing anywhere', async ({
  page,
  appUrl,
}) => {
  const outgoing = [];
  page.context().on('request', (request) => {
    const isOwnFile =
      request
        .url()
        .replace(/^blob:/, '')
        .startsWith(appUrl) || request.url().startsWith('data:');
    if (!isOwnFile || !['GET', 'HEAD'].includes(request.method())) outgoing.push(request.url());
  });
  await openApp(page);
  await playTo(page, longFilm(), 0.2);
  await openFile(page, hevcFilm());
  await expect(page.getByText('Playing in compatibility mode')).toBeVisible();
  await leavePlayer(page);
  expect(outgoing).toEqual([]);
});

test('a second tab keeps the first one’s private session and queue', async ({ page, context }) => {
  const other = await context.newPage();
  for (const each of [page, other]) {
    await openApp(each);
    await row(each, 'Films').click();
  }
  await chooseAction(page, 'Neon Harbour', 'Add to queue');
  await page.goBack();
  await flip(page, 'Private session');

  await chooseAction(other, 'Northern Lights', 'Add to queue');
  await other.goBack();
  await expect(other.getByText(/^Private session/)).toBeVisible();
  await page.getByRole('tab', { name: 'Queue' }).click();
  await expect(page.getByTestId('entry')).toHaveText([/Neon Harbour/, /Northern Lights/]);
});
