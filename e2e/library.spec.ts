import type { Page } from '@playwright/test';

import { expectAccessible } from './support/accessible';
import { button, openApp, seedRecord } from './support/app';
import { chooseAction, menuItem, row, rowTitles } from './support/library';
import { leavePlayer, pressControl } from './support/player';
import { expect, test } from './support/test';

const EPISODES = [
  'Episode 1 - Forest',
  'Episode 2 - Desert',
  'Episode 3 - Summit',
  'Episode 10 - Dusk',
];
const FOLDERS = ['Films', 'The Night Ferry · Season 1', 'Travel', 'Wild Places'];
const DESERT_URI = 'file:///Samples/Wild%20Places/Episode%202%20-%20Desert.mp4';

const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });

async function openEpisodes(page: Page) {
  await openApp(page);
  await button(page, 'Wild Places, 4 videos').click();
  await expect.poll(() => rowTitles(page)).toEqual(EPISODES);
}

/** The folder list, which lies under the banner and its own menu. */
const folderTitles = async (page: Page) => (await rowTitles(page)).slice(1);

async function openFromMenu(page: Page, name: string) {
  await button(page, 'More options').click();
  await (await menuItem(page, name)).click();
}

test.use({ keepsThumbnails: true, contextOptions: { reducedMotion: 'no-preference' } });

test('check 10: a trashed video is back in its folder after Undo', async ({ page }) => {
  await openEpisodes(page);
  await row(page, EPISODES[1]).click({ delay: 900 });
  await (await menuItem(page, 'Move to Trash')).click();
  await expect(row(page, EPISODES[1])).toBeHidden();
  await button(page, 'Undo').click();
  await expect.poll(() => rowTitles(page)).toEqual(EPISODES);
  await page.reload();
  await expect.poll(() => rowTitles(page)).toEqual(EPISODES);
});

test.describe(() => {
  test.use({ keepsThumbnails: false });

  test('search ignores case and accents; the sort and the star narrow it, and are kept', async ({
    page,
  }) => {
    await openApp(page);
    await expect(button(page, 'Films, 3 videos').getByTestId('thumbnail')).toHaveCount(3);
    await expectAccessible(page);
    await button(page, 'Search').click();
    await page.keyboard.type("COTE D'");
    await expect.poll(() => rowTitles(page)).toEqual(['Côte d’Azur']);
    await page.getByRole('searchbox').fill('nothing like it');
    await expect(heading(page, 'No matching videos')).toBeVisible();

    await page.getByRole('searchbox').fill('episode');
    await button(page, 'Sort').click();
    await page.getByRole('radio', { name: 'Duration' }).click();
    await expect.poll(() => rowTitles(page)).toEqual([1, 3, 0, 2].map((index) => EPISODES[index]));
    await chooseAction(page, EPISODES[0], 'Add to Favourites');
    await chooseAction(page, EPISODES[3], 'Add to Favourites');

    await page.reload();
    await expect(heading(page, 'Favourites')).toBeVisible();
    await page.getByRole('switch', { name: 'Favourites' }).click();
    await expect.poll(() => rowTitles(page)).toEqual([EPISODES[3], EPISODES[0]]);
  });
});

test('a hidden folder leaves every list, until it is shown again', async ({ page }) => {
  const choices = { audioTrackId: null, subOffsetMs: 0, audioDelayMs: 0, speed: 1 };
  const progress = { positionMs: 11_000, durationMs: 31_000, finished: false, lastPlayedAt: 1 };
  await seedRecord(page, `playback/${DESERT_URI}`, { title: EPISODES[1], ...progress, ...choices });
  await seedRecord(page, `favourite/${DESERT_URI}`, true);
  await openApp(page);
  await expect(row(page, `${EPISODES[1]}, 0:20 left`)).toBeVisible();

  await button(page, 'Wild Places, 4 videos').click();
  await openFromMenu(page, 'Hide folder');
  await expect.poll(() => folderTitles(page)).toEqual(FOLDERS.slice(0, -1));
  await page.reload();
  await expect.poll(() => folderTitles(page)).toEqual(FOLDERS.slice(0, -1));
  await expect(page.getByText('Episode')).toHaveCount(0);

  await openFromMenu(page, 'Hidden folders');
  await button(page, 'Show: Wild Places').click();
  await button(page, 'Back').click();
  await button(page, 'Resume').click();
  await expect(page.getByText('Resumed at 0:11')).toBeVisible();
});

test('a looped folder comes round to its first video, and what was queued goes first', async ({
  page,
}) => {
  await openEpisodes(page);
  await expectAccessible(page);
  await chooseAction(page, EPISODES[2], 'Play next');
  await openFromMenu(page, 'Loop folder');
  for (const index of [0, 2, 1, 2, 3, 0]) {
    await expect(page).toHaveURL(/player/);
    await expect
      .poll(() => page.evaluate(() => navigator.mediaSession.metadata?.title))
      .toBe(EPISODES[index]);
    await pressControl(page, 'Next video');
  }
  await leavePlayer(page);
  await expect(heading(page, 'Wild Places')).toBeVisible();
});

test('a keyboard alone trashes a video, and Trash restores it', async ({ page }) => {
  await openEpisodes(page);
  await row(page, EPISODES[0]).focus();
  await page.keyboard.press('Tab');
  await page.keyboard.press('Enter');
  await menuItem(page, 'Move to Trash');
  await expectAccessible(page);
  await expect(async () => {
    await page.keyboard.press('Tab');
    await expect(button(page, 'Move to Trash')).toBeFocused({ timeout: 50 });
  }).toPass({ intervals: [0] });
  await page.keyboard.press('Enter');
  await expect(row(page, EPISODES[0])).toBeHidden();

  await button(page, 'Back').click();
  await expect(button(page, 'Wild Places, 3 videos')).toBeVisible();
  await openFromMenu(page, 'Trash');
  await expect(row(page, `${EPISODES[0]}, 30 days left`)).toBeVisible();
  await button(page, `Restore: ${EPISODES[0]}`).click();
  await expect(heading(page, 'Trash is empty')).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, 'Wild Places, 4 videos')).toBeVisible();
});

test('without permission the Library explains, and fills once it has it', async ({ page }) => {
  await openApp(page, { privateSession: true }, '/?media=denied');
  await expect(heading(page, 'No access to your videos')).toBeVisible();
  await expect(button(page, 'Open URL')).toBeInViewport();
  await expect(button(page, 'Open file')).toBeInViewport();
  await expect(page.getByText('Private session')).toBeInViewport();
  await button(page, 'Open settings').click();
  await expect.poll(() => folderTitles(page)).toEqual(FOLDERS);
});

test('a long list under another screen mounts no more rows, and keeps its place', async ({
  page,
}) => {
  const facts = { sizeBytes: 1, durationMs: 1, width: 1, height: 1, sideCars: [] };
  const json = Array.from({ length: 300 }, (_, id) => ({ path: `Show ${id}/Pilot.mp4`, ...facts }));
  await page.route('**/samples/index.json', (route) => route.fulfill({ json }));
  await openApp(page);
  await row(page, 'Show 9,').click();
  await expect(row(page, 'Pilot')).toBeVisible();
  await button(page, 'Back').click();
  await expect(row(page, 'Show 9,')).toBeInViewport();
  expect(await page.locator('[aria-label^="Show "]').count()).toBeLessThan(60);
});
