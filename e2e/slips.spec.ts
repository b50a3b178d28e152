import type { Page } from '@playwright/test';

import { button, openApp, openEmptyApp } from './support/app';
import { silentFilm } from './support/films';
import { chooseAction, menuItem, row, rowTitles } from './support/library';
import {
  closePanel,
  goToChapter,
  openPaused,
  openTool,
  pressControl,
  savedState,
} from './support/player';
import { expect, test } from './support/test';
import { centreOf, Fingers } from './support/touch';

const elapsed = (page: Page) => page.getByTestId('elapsed');

const EPISODES = /^More options: .*(Forest|Desert|Summit|Dusk)/;

test.use({ keepsThumbnails: true, contextOptions: { reducedMotion: 'no-preference' } });

test('neither a long press nor a double tap chooses from the menu that it opens', async ({
  page,
}) => {
  // Low enough for the menu to open under the finger.
  await page.setViewportSize({ width: 390, height: 600 });
  await openApp(page);
  await row(page, 'Wild Places').click();
  const options = button(page, EPISODES);
  await expect(options).toHaveCount(4);
  const fingers = await Fingers.on(page);
  const menu = page.getByRole('dialog');
  const hasSlidIn = () => menuItem(page, 'Play next');
  const [x, y] = await centreOf(options.first());

  for (const slip of [
    async () => {
      await fingers.down([x - 150, y]);
      await hasSlidIn();
      await fingers.lift();
    },
    () => fingers.tapTwice([x, y], hasSlidIn),
  ]) {
    await slip();
    // A chosen row would have closed the menu by now.
    await page.waitForTimeout(500);
    await expect(menu).toBeVisible();
    await page.keyboard.press('Escape');
    await expect(menu).toBeHidden();
  }
});

test('a double tap on Restore restores one video', async ({ page }) => {
  await openApp(page);
  await row(page, 'Wild Places').click();
  await expect(button(page, EPISODES)).toHaveCount(4);
  for (const title of (await rowTitles(page)).slice(0, 3))
    await chooseAction(page, title, 'Move to Trash');
  await page.goto('/trash');
  const restores = button(page, /^Restore/);
  await expect(restores).toHaveCount(3);
  const fingers = await Fingers.on(page);
  await fingers.tapTwice(await centreOf(restores.first()), () => expect(restores).toHaveCount(2));
  await page.waitForTimeout(200);
  await expect(restores).toHaveCount(2);
});

test('a swipe past the end keeps the video and its place while it can be undone', async ({
  page,
}) => {
  await openApp(page);
  await row(page, 'Films,').click();
  await row(page, 'The Long Way Home').click();
  await expect(page.getByTestId('duration')).toHaveText('11:40');
  await page.keyboard.press('5');
  await expect(elapsed(page)).toHaveText(/5:5\d/);
  const fingers = await Fingers.on(page);
  await fingers.swipe([28, 250], [388, 250]);
  // The controls come back when it has ended.
  await expect(button(page, 'Play')).toBeVisible();
  const saved = await savedState(page, 'The Long Way Home');
  await button(page, /^Back to 5:5\d/).tap();
  expect(saved).toMatchObject({ finished: false, positionMs: expect.closeTo(352_000, -4) });
  await expect(elapsed(page)).toHaveText(/5:5\d/);
  await expect(button(page, 'Pause')).toBeVisible();
});

test('in the player, a double tap never presses what it was not aimed at', async ({ page }) => {
  await openEmptyApp(page);
  await openPaused(page, silentFilm());
  const fingers = await Fingers.on(page);
  const bins = button(page, /^Remove bookmark/);

  await test.step('a chapter is undone from beside its panel', async () => {
    await openTool(page, 'Chapters');
    await page.getByRole('radio', { name: 'Ten minutes' }).tap();
    await button(page, /^Back to 0:0/).tap();
    await expect(page.getByRole('radio', { name: 'Opening' })).toBeChecked();
    await closePanel(page);
  });

  await test.step('on Previous it skips', async () => {
    await goToChapter(page, 'Ten minutes');
    await fingers.tap(await centreOf(button(page, 'Previous video')), 2);
    await expect(button(page, 'Play')).toBeHidden();
    await openTool(page, 'Bookmarks');
    await expect(elapsed(page)).toHaveText('9:50');
  });

  await test.step('on a bin it removes one bookmark', async () => {
    for (let count = 0; count < 3; count++) await button(page, 'Add bookmark').click();
    await expect(bins).toHaveCount(3);
    await fingers.tapTwice(await centreOf(bins.last()), () => expect(bins).toHaveCount(2));
    await button(page, 'Undo').tap();
    await expect(bins).toHaveCount(3);
    await closePanel(page);
  });

  await test.step('a locked screen stays locked, and the page neither zooms nor goes back', async () => {
    await pressControl(page, 'Lock the screen');
    const unlock = button(page, 'Unlock');
    const spot = await centreOf(unlock);
    await fingers.tap([195, 422], 2);
    await fingers.down([175, 422], [215, 422]);
    await fingers.slideTo([40, 422], [350, 422]);
    await fingers.lift();
    await page.evaluate(() => history.back());
    await expect(unlock).toBeHidden();
    await fingers.tapTwice(spot, () => unlock.waitFor());
    expect(await page.evaluate(() => visualViewport.scale)).toBe(1);
    await expect(page.getByRole('button')).toHaveText([/Unlock/]);
  });
});
