import AxeBuilder from '@axe-core/playwright';
import { expect, type Locator, type Page } from '@playwright/test';

import { TOUCH_TARGET } from '@/theme/tokens';

const WCAG_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa'];
const CONTROLS = 'button, input, [role=radio], [role=switch], [role=tab], [role=slider]';
const MOST_TAB_STOPS = 60;

/** Holds what is on screen to WCAG AA, as far as axe-core can tell, and to thumb-sized controls. */
export async function expectAccessible(page: Page, name = page.url()): Promise<void> {
  const dialog = page.getByRole('dialog');
  const scope = (await dialog.count()) > 0 ? '[role=dialog]' : 'html';
  // By default every run loads axe-core afresh, and opens a second page to gather its findings.
  const axeSource = (await page.evaluate(() => 'axe' in window)) ? ';' : undefined;
  const axe = new AxeBuilder({ page, axeSource })
    .options({ resultTypes: ['violations'] })
    .setLegacyMode()
    .include(scope)
    .withTags(WCAG_AA);
  const { violations } = await axe.analyze();
  const tooSmall = await page
    .locator(scope)
    .locator(CONTROLS)
    .evaluateAll(
      (controls: HTMLElement[], least) =>
        controls
          .filter((each) => each.checkVisibility())
          .filter((each) => Math.min(each.offsetWidth, each.offsetHeight) < least)
          .map((each) => `too small: ${each.ariaLabel}`),
      TOUCH_TARGET,
    );
  const findings = violations.map(({ id, nodes }) => `${id}: ${nodes[0]?.html}`);
  expect.soft([...findings, ...tooSmall], name).toEqual([]);
}

/** Presses Tab or Shift+Tab until this control has focus, which must then show. */
export async function tabTo(control: Locator): Promise<void> {
  const element = await control.elementHandle();
  for (let stop = 0; stop < MOST_TAB_STOPS; stop++) {
    const key = await element!.evaluate((each) => {
      const order = document.activeElement!.compareDocumentPosition(each);
      return order && (order & Node.DOCUMENT_POSITION_PRECEDING ? 'Shift+Tab' : 'Tab');
    });
    if (!key) break;
    await control.page().keyboard.press(key);
  }
  await expect(control).toBeFocused();
  await expect(control).toHaveCSS('outline', /solid [12]px/);
}

export async function pressByKeys(control: Locator, key = 'Enter'): Promise<void> {
  await tabTo(control);
  await control.page().keyboard.press(key);
}
