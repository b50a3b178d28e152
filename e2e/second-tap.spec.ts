import { button, openApp } from './support/app';
import { chooseAction, row, rowTitles } from './support/library';
import { expect, test } from './support/test';
import { centreOf, Fingers } from './support/touch';

const EPISODES = /^More options: .*(Forest|Desert|Summit|Dusk)/;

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
  const hasSlidIn = () => button(page, 'Close').click({ trial: true });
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
