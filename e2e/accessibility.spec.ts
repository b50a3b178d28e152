import type { Locator, Page } from '@playwright/test';

import persian from '@/i18n/locales/fa.json';
import { PLAYER_TOOLS } from '@/settings/settings-schema';

import { expectAccessible, pressByKeys, tabTo } from './support/accessible';
import { button, openApp, openEmptyApp, openFile } from './support/app';
import { longFilm } from './support/films';
import { row, rowTitles } from './support/library';
import { pressControl } from './support/player';
import { expect, test } from './support/test';
import { seedUsedLibrary } from './support/used-library';

const SETTINGS_PAGES = [
  'Gestures',
  'Player buttons',
  'Subtitle style',
  'Headphones and speakers',
  'Language',
  'Hidden folders',
];
const PANELS = [
  'Audio tracks',
  'Subtitles',
  'Audio delay',
  'Subtitle sync',
  'Speed',
  'Equaliser',
  'Chapters',
  'Bookmarks',
  'Repeat',
  'Sleep timer',
  'Display',
  'Frame by frame',
];

const tab = (page: Page, name: string) => page.getByRole('tab', { name });
const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });
const sheet = (page: Page, name: string) => page.getByRole('dialog', { name, exact: true });
const leftOf = async (element: Locator) => (await element.boundingBox()).x;

async function checkScreen(control: Locator, title: string) {
  await control.click();
  await expect(heading(control.page(), title)).toBeVisible();
  await expectAccessible(control.page(), title);
}

async function checkSheet(control: Locator, title: string) {
  await control.click();
  await expect(sheet(control.page(), title)).toBeVisible();
  await expectAccessible(control.page(), title);
  await control.page().keyboard.press('Escape');
}

async function openPausedFilm(page: Page) {
  await openEmptyApp(page, { buttons: [...PLAYER_TOOLS] });
  await openFile(page, longFilm());
  await expect(page.getByTestId('duration')).not.toBeEmpty();
  await pressControl(page, 'Pause');
}

test.use({ keepsThumbnails: true });
test.beforeEach(({ page }) => seedUsedLibrary(page));

test.describe('axe-core finds nothing, and every control is 48 dp,', () => {
  test('in the Library', async ({ page }) => {
    await openApp(page, { theme: 'light' }, '/?media=denied');
    await expect(heading(page, 'No access to your videos')).toBeVisible();
    await expectAccessible(page);
    await checkScreen(button(page, 'Open settings'), 'Folders');
    await checkSheet(button(page, 'Sort'), 'Sort');
    await checkScreen(button(page, 'Open URL'), 'Open URL');
    await button(page, 'Back').click();
    await checkScreen(row(page, 'Films,'), 'Films');
    await checkSheet(button(page, 'More options: Neon Harbour'), 'Neon Harbour');
    await button(page, 'More options: Neon Harbour').click();
    await checkScreen(button(page, 'Move to Trash'), 'Films');
    await button(page, 'Back').click();
    await button(page, 'More options').click();
    await checkScreen(button(page, 'Trash'), 'Trash');
    await button(page, 'Back').click();
    await button(page, 'Search').click();
    await checkScreen(page.getByRole('switch', { name: 'Favourites' }), 'Favourites');
  });

  test('in the playlists and the queue', async ({ page }) => {
    await openApp(page, { theme: 'black' }, '/playlists');
    await checkSheet(button(page, 'New playlist'), 'New playlist');
    await checkSheet(button(page, 'More options: Weekend'), 'Weekend');
    await checkScreen(row(page, 'Weekend,'), 'Weekend');
    await checkScreen(button(page, 'Back'), 'Playlists');
    await checkScreen(tab(page, 'Queue'), 'Queue');
    await checkSheet(button(page, 'More options: Episode 1 - Forest'), 'Episode 1 - Forest');
  });

  test('in the Settings', async ({ page }) => {
    await openApp(page, { theme: 'light' }, '/settings');
    await checkScreen(page.getByRole('radio', { name: 'Cinema' }), 'Settings');
    for (const title of SETTINGS_PAGES) {
      await checkScreen(row(page, title), title);
      await button(page, 'Back').click();
    }
  });

  test('in the player and its panels', async ({ page }) => {
    await openPausedFilm(page);
    await expectAccessible(page, 'the controls');
    await checkSheet(button(page, 'All tools'), 'All tools');
    for (const name of PANELS) {
      await checkSheet(button(page, name), name);
    }
  });

  test('on the card that explains a failure', async ({ page }) => {
    await openApp(page, { look: 'cinema', compatMode: 'off' });
    await openFile(page, { name: 'Bad.mp4', mimeType: 'video/mp4', buffer: Buffer.alloc(999, 7) });
    await expect(page.getByTestId('playback-error')).toBeVisible();
    await expectAccessible(page);
    await pressByKeys(button(page, 'Back'));
    await expect(heading(page, 'Folders')).toBeVisible();
  });
});

test.describe('by keyboard alone', () => {
  test('a video is found, played and tuned, and focus retraces the way back', async ({ page }) => {
    await openApp(page);
    await pressByKeys(row(page, 'Films,'));
    await expect(heading(page, 'Films')).toBeVisible();
    await pressByKeys(row(page, 'The Long Way Home,'));
    await expect(page.getByTestId('duration')).toHaveText('11:40');
    await page.keyboard.press('Enter');
    await expect(button(page, 'Pause')).toBeFocused();

    // Without focus they would hide after three seconds.
    const seconds = async () =>
      Number(await page.getByRole('slider').getAttribute('aria-valuenow'));
    await expect.poll(seconds).toBeGreaterThan((await seconds()) + 4);
    await expect(button(page, 'Pause')).toBeFocused();

    await pressByKeys(button(page, 'All tools'));
    await expect(button(page, 'Close')).toBeFocused();
    await page.keyboard.press('Shift+Tab');
    await expect(sheet(page, 'All tools').getByRole('button').last()).toBeFocused();
    await pressByKeys(button(page, 'Audio delay'));
    await expect(sheet(page, 'Audio delay').getByRole('button', { name: 'Close' })).toBeFocused();
    await pressByKeys(button(page, '+50 ms'));
    await expect(page.getByText('Sound plays 50 ms later')).toBeVisible();
    await page.keyboard.press('Escape');
    await expect(button(page, 'All tools')).toBeFocused();

    await pressByKeys(button(page, 'Back'));
    await expect(row(page, 'The Long Way Home,')).toBeFocused();
    await pressByKeys(button(page, 'Back'));
    await expect(row(page, 'Films,')).toBeFocused();
  });

  test('the queue is reordered, and a removal undone', async ({ page }) => {
    const order = ['Episode 3 - Summit', 'Episode 1 - Forest', 'Episode 2 - Desert'];
    const menu = button(page, `More options: ${order[0]}`);
    await openApp(page, {}, '/queue');
    await pressByKeys(menu);
    await pressByKeys(button(page, 'Move up'));
    await page.keyboard.press('Enter');
    await expect(page.getByText('Position 1 of 3')).toBeVisible();
    await page.keyboard.press('Escape');
    await expect(menu).toBeFocused();
    await expect.poll(() => rowTitles(page)).toEqual(order);

    await pressByKeys(button(page, 'Clear queue'));
    await pressByKeys(button(page, 'Undo'));
    await expect.poll(() => rowTitles(page)).toEqual(order);
  });

  test('a video joins a new playlist, and Space works tabs, choices and switches', async ({
    page,
  }) => {
    await openApp(page);
    await pressByKeys(button(page, 'More options: Northern Lights'));
    await pressByKeys(button(page, 'Add to playlist'));
    await pressByKeys(button(page, 'New playlist'));
    await tabTo(page.getByRole('textbox', { name: 'Name' }));
    await page.keyboard.type('Late night\n');
    await expect(button(page, 'More options: Northern Lights')).toBeFocused();
    await pressByKeys(tab(page, 'Playlists'), 'Space');
    await expect(button(page, 'Late night, 1 video')).toBeVisible();

    await pressByKeys(tab(page, 'Settings'), 'Space');
    for (const control of [
      page.getByRole('radio', { name: 'Pure black' }),
      page.getByRole('switch', { name: 'Private session' }),
    ]) {
      await pressByKeys(control, 'Space');
      await expect(control).toBeChecked();
    }
    // The tabs that are out of sight have no stops.
    await tab(page, 'Library').press('Enter');
    await page.keyboard.press('Shift+Tab');
    await expect(page.getByRole('main').locator(':focus')).toBeVisible();
  });
});

test('sheets fade in unless motion is reduced', async ({ page }) => {
  for (const [reducedMotion, animates] of [
    ['no-preference', true],
    ['reduce', false],
  ] as const) {
    await page.emulateMedia({ reducedMotion });
    await openApp(page);
    const seen = await page.evaluateHandle(() => {
      const names = [];
      addEventListener('animationstart', ({ animationName }) => names.push(animationName));
      return names;
    });
    await button(page, 'Sort').click();
    await expect(sheet(page, 'Sort')).toBeVisible();
    expect(await seen.evaluate((names) => names.length > 0)).toBe(animates);
  }
});

test('Persian mirrors the layout but not the timeline, and brings its own digits', async ({
  page,
}) => {
  await openApp(page, {}, '/settings/language');
  await expect(page.getByRole('radio')).toHaveCount(1 + 50);
  await page.getByRole('radio', { name: 'فارسی' }).click();
  await button(page, persian.common.back).click();
  expect(await leftOf(tab(page, persian.tabs.library))).toBeGreaterThan(
    await leftOf(tab(page, persian.tabs.settings)),
  );

  await row(page, 'The Long Way Home,').click();
  await expect(page.getByTestId('duration')).toHaveText('۱۱:۴۰');
  await pressControl(page, persian.common.pause);
  const middle = page.viewportSize().width / 2;
  expect(await leftOf(button(page, persian.common.back))).toBeGreaterThan(middle);
  // It resumed about a third of the way in.
  for (const id of ['elapsed', 'seek-thumb'])
    expect(await leftOf(page.getByTestId(id))).toBeLessThan(middle);
  expect(await leftOf(button(page, persian.player.next))).toBeGreaterThan(middle);

  await page.keyboard.press('j');
  await expect(row(page, persian.tool.audioDelay)).toContainText('\u2066−۵۰\u2069');
});
