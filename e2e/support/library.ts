import { expect, type Locator, type Page } from '@playwright/test';

import { button, fadedIn } from './app';

const MENU_PREFIX = 'More options: ';

/** A video's or a folder's row, by how its label starts. */
export function row(page: Page, start: string): Locator {
  return page.getByRole('button', { name: start }).and(page.locator(`[aria-label^="${start}"]`));
}

/** From top to bottom. The list recycles its rows, so the page's own order says nothing. */
export async function rowTitles(page: Page): Promise<string[]> {
  const labels = await button(page, new RegExp(`^${MENU_PREFIX}`)).evaluateAll((buttons) =>
    buttons
      .sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y)
      .map((each) => each.ariaLabel ?? ''),
  );
  return labels.map((label) => label.slice(MENU_PREFIX.length));
}

/** A row of the menu, once that has faded in. Until then it ignores a press. */
export const menuItem = (page: Page, name: string): Promise<Locator> => fadedIn(button(page, name));

/** Picks from a row's menu. */
export async function chooseAction(page: Page, title: string, action: string): Promise<void> {
  await button(page, MENU_PREFIX + title).click();
  await (await menuItem(page, action)).click();
  await expect(button(page, action)).toBeHidden();
}
