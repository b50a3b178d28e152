import { expect, type Locator, type Page } from '@playwright/test';

import { button } from './app';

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
export async function menuItem(page: Page, name: string): Promise<Locator> {
  const item = button(page, name);
  await item.evaluate(async (element) => {
    const isOpaque = (each: Element | null): boolean =>
      !each || (getComputedStyle(each).opacity === '1' && isOpaque(each.parentElement));
    while (!isOpaque(element)) await new Promise(requestAnimationFrame);
  });
  return item;
}

/** Picks from a row's menu. */
export async function chooseAction(page: Page, title: string, action: string): Promise<void> {
  await button(page, MENU_PREFIX + title).click();
  await (await menuItem(page, action)).click();
  await expect(button(page, action)).toBeHidden();
}
