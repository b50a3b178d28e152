import type { Page } from '@playwright/test';

import { expectAccessible } from './support/accessible';
import { button, openApp } from './support/app';
import { SIDEWAYS } from './support/browser';
import { chooseAction, row, rowTitles } from './support/library';
import { closePanel, leavePlayer, openTool, pressControl } from './support/player';
import { expect, test } from './support/test';

const FOLDER = 'The Night Ferry · Season 1';
const EPISODES = [1, 2, 3].map((number) => `The Night Ferry · S01E0${number}`);

const choice = (page: Page, name: string | RegExp) =>
  page.getByRole('dialog').getByRole('radio', { name });

async function choose(page: Page, tool: string, name: string | RegExp) {
  await openTool(page, tool);
  await choice(page, name).click();
  await closePanel(page);
}

test.use({ keepsThumbnails: true });

test('three episodes, whose tracks come in different orders, keep what was chosen on the first', async ({
  page,
}) => {
  await openApp(page, { autoplay: false });
  await row(page, FOLDER).click();
  await expect.poll(() => rowTitles(page)).toEqual(EPISODES);
  await button(page, 'Play · S01E01').click();
  await pressControl(page, 'Pause');
  await choose(page, 'Audio tracks', /^English/);
  await choose(page, 'Subtitles', /^English · SDH/);
  await choose(page, 'Speed', '1.75×');

  for (const line of ['[waves] I cannot see the coast', '[waves] Wake up']) {
    await pressControl(page, 'Next video');
    await expect(page.getByTestId('subtitles')).toContainText(line);
    await page.keyboard.press('Space');
    await openTool(page, 'Audio tracks');
    await expect(choice(page, /^English/)).toBeChecked();
    await closePanel(page);
    await openTool(page, 'Speed');
    await expect(choice(page, '1.75×')).toBeChecked();
    await closePanel(page);
  }
  await leavePlayer(page);
  await expect(button(page, 'Resume · S01E03')).toBeVisible();
});

test('a selection is ticked as watched, and the episode after it is up next', async ({ page }) => {
  await openApp(page);
  await row(page, FOLDER).click();
  await chooseAction(page, EPISODES[0], 'Select');
  await page.getByRole('checkbox', { name: /S01E02/ }).click();
  await expect(page.getByRole('heading', { name: '2 selected' })).toBeVisible();
  await expectAccessible(page);
  await button(page, 'More options').click();
  await button(page, 'Mark as watched').click();
  await button(page, 'Back').click();
  await expect(button(page, `${FOLDER}, 3 videos · 1 unwatched`)).toBeVisible();

  // A phone on its side, less its status bar.
  await page.setViewportSize({ ...SIDEWAYS, height: 336 });
  await page.reload();
  await expect(page.getByText('Continue Watching · Up next')).toBeVisible();
  await expect(button(page, `More options: ${EPISODES[2]}`)).toHaveCount(1);
  await expect(row(page, 'Films')).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Open file')).toBeInViewport({ ratio: 1 });
});
