import { readFileSync } from 'node:fs';

import { button, openEmptyApp, openFile, pickWith, seedRecord } from './support/app';
import { silentFilm } from './support/films';
import { closePanel, leavePlayer, openTool } from './support/player';
import { expect, test } from './support/test';

test('check 11: a backup restores everything, and a corrupted one changes nothing', async ({
  page,
  context,
}) => {
  await seedRecord(page, 'favourite/file:///Card/Holiday.mp4', true);
  await openEmptyApp(page);
  await openFile(page, silentFilm());
  await openTool(page, 'Bookmarks');
  await page.getByRole('textbox').fill('The door');
  await button(page, 'Add bookmark').click();
  await closePanel(page);
  await leavePlayer(page);
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('radio', { name: 'Cinema' }).click();
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, /^Export a backup/).click(),
  ]);
  const backup = readFileSync(await download.path());
  const asFile = (buffer) => ({ name: 'backup.json', mimeType: 'application/json', buffer });

  await page.evaluate(() => localStorage.clear());
  const fresh = await context.newPage();
  await page.close();
  await fresh.goto('/settings?media=empty');
  await expect(fresh.getByRole('radio', { name: 'Clarity' })).toBeChecked();
  const stored = () => fresh.evaluate(() => ({ ...localStorage }));
  const before = await stored();

  await pickWith(button(fresh, /^Import a backup/), asFile(backup.subarray(0, -9)));
  await expect(fresh.getByRole('dialog')).toContainText('This file is damaged');
  expect(await stored()).toEqual(before);

  await pickWith(button(fresh, 'Try again'), asFile(backup));
  await expect(fresh.getByText('Backup restored')).toBeVisible();
  await expect(fresh.getByRole('radio', { name: 'Cinema' })).toBeChecked();
  expect(Object.keys(await stored())).toContain('favourite/file:///Card/Holiday.mp4');
  await fresh.getByRole('tab', { name: 'Library' }).click();
  await openFile(fresh, silentFilm());
  await openTool(fresh, 'Bookmarks');
  await expect(button(fresh, /^The door, /)).toBeVisible();
});
