import { expect, type Locator, type Page } from '@playwright/test';

import type { PlaybackState } from '@/library/history';

import { button, openFile } from './app';

/** Presses one of the player's controls, bringing them back first if they have hidden. */
export async function pressControl(page: Page, name: string | RegExp): Promise<void> {
  // They come with the stage's touch surface, a moment after the picture. A tap then would hide them.
  await page
    .locator('[data-testid=video-surface] [role=img]')
    .first()
    .waitFor({ state: 'attached' });
  // On a busy machine a click can time out after it has landed, and must not be made again.
  const presses = await page.evaluateHandle(() => {
    const seen = { count: 0 };
    addEventListener(
      'click',
      ({ target }) => (target as Element).closest('button') && seen.count++,
      true,
    );
    return seen;
  });
  await expect(async () => {
    if (await presses.evaluate((seen) => seen.count > 0)) return;
    const control = button(page, name);
    // Down the middle, where a tap cannot join a run of skips.
    const position = { x: page.viewportSize()!.width / 2, y: 130 };
    if (!(await control.isVisible()))
      await page.getByTestId('video-surface').click({ position, timeout: 1000 });
    await control.click({ timeout: 1500 });
  }).toPass({ timeout: 20_000, intervals: [0] });
  await presses.dispose();
}

/** Opens a tool by its name in the menu, such as `Audio delay`. */
export async function openTool(page: Page, name: string): Promise<void> {
  await pressControl(page, 'All tools');
  await page
    .getByRole('dialog')
    .getByRole('button', { name: new RegExp(`^${name}(,|$)`) })
    .click();
}

export async function closePanel(page: Page): Promise<void> {
  await page.getByRole('dialog').getByRole('button', { name: 'Close', exact: true }).click();
}

export async function leavePlayer(page: Page): Promise<void> {
  await pressControl(page, 'Back');
  await page.getByTestId('video-surface').waitFor({ state: 'detached' });
}

/** Presses keys in one go. Unlike Playwright's keyboard, it has the media keys. */
export function pressKeys(page: Page, ...keys: string[]): Promise<void> {
  return page.evaluate((names) => {
    for (const key of names) dispatchEvent(new KeyboardEvent('keydown', { key }));
  }, keys);
}

/** What the history holds for the video of this title. */
export function savedState(page: Page, title: string): Promise<PlaybackState | undefined> {
  return page.evaluate(
    (wanted) =>
      Object.entries(localStorage)
        .flatMap(([key, text]) => (key.startsWith('playback/') ? JSON.parse(text).data : []))
        .find((state) => state.title === wanted),
    title,
  );
}

export function compatibilitySwitch(page: Page): Locator {
  return page.getByRole('dialog').getByRole('switch', { name: /^Compatibility mode/ });
}

export async function openPaused(page: Page, file: string): Promise<void> {
  await openFile(page, file);
  await pressControl(page, 'Pause');
}

export async function goToChapter(page: Page, name: string): Promise<void> {
  await openTool(page, 'Chapters');
  await page.getByRole('dialog').getByRole('radio', { name }).click();
  await closePanel(page);
}

/** The system's Back, which needs no controls on show. */
export async function goBackFromPlayer(page: Page): Promise<void> {
  await page.goBack();
  await page.getByTestId('video-surface').waitFor({ state: 'detached' });
}
