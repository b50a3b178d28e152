import { readFileSync } from 'node:fs';

import { button, openApp, pickWith, seedRecord } from './support/app';
import { chooseAction } from './support/library';
import { pressControl } from './support/player';
import { expect, test } from './support/test';
import { centreOf, Fingers } from './support/touch';

const [A, B, C] = ['Episode 1 - Forest', 'Episode 2 - Desert', 'Episode 3 - Summit'];

const tab = (page, name) => page.getByRole('tab', { name });
const entries = (page) => page.getByTestId('entry').filter({ visible: true });
const grips = (page) => page.getByTestId('drag-grip');
const m3u = (text) => ({ name: 'From PC.m3u', mimeType: 'text/plain', buffer: Buffer.from(text) });

async function expectEntries(page, labels) {
  await expect
    .poll(() => entries(page).evaluateAll((rows) => rows.map((row) => row.ariaLabel)))
    .toEqual(labels);
}

async function seedQueue(page, titles) {
  const texts = titles.flatMap((title) => [`http://127.0.0.1/${title}.mp4`, title]);
  await seedRecord(page, 'entry-pages/seeded', texts);
  await seedRecord(page, 'entry-lists/queue', ['seeded']);
}

const storedQueue = (page) =>
  page.evaluate(() => {
    const read = (key) => JSON.parse(localStorage.getItem(key) ?? '{"data":[]}').data;
    const texts = read('entry-lists/queue').flatMap((id) => read(`entry-pages/${id}`));
    return texts.filter((_, index) => index % 2);
  });

test.use({ keepsThumbnails: true });

test('check 8: queue A, B and C, drag C to the top, and C plays next', async ({ page }) => {
  await openApp(page);
  await button(page, /^Wild Places/).click();
  for (const title of [A, B, C]) await chooseAction(page, title, 'Add to queue');
  await button(page, 'Back').click();
  await tab(page, 'Queue').click();
  await expectEntries(page, [A, B, C]);

  const fingers = await Fingers.on(page);
  await fingers.swipe(await centreOf(grips(page).nth(2)), await centreOf(grips(page).nth(0)));
  await expectEntries(page, [C, A, B]);
  await page.reload();
  await expectEntries(page, [C, A, B]);

  await tab(page, 'Library').click();
  await button(page, /^Films/).click();
  await button(page, /^Neon Harbour/).click();
  await pressControl(page, /^Next/);
  await expect(page.getByRole('heading', { name: C })).toBeAttached();
  expect(await storedQueue(page)).toEqual([A, B]);
});

test('a long queue scrolls by touch, and is dragged by mouse far from its top', async ({
  page,
}) => {
  const titles = Array.from({ length: 200 }, (_, index) => `V${index}`);
  await seedQueue(page, titles);
  await openApp(page, undefined, '/queue');
  const row = (title) => button(page, new RegExp(`^${title},`));
  await row('V0').waitFor();
  const fingers = await Fingers.on(page);
  // A drag that the system takes over must not leave its row held and the list locked.
  await fingers.down(await centreOf(grips(page).first()));
  await fingers.cancel();
  await fingers.swipe([150, 700], [150, 200]);
  await expect(row('V0')).not.toBeInViewport();

  await expect(async () => {
    await entries(page).last().scrollIntoViewIfNeeded();
    await expect(row('V64')).toBeAttached({ timeout: 200 });
  }).toPass({ timeout: 20_000 });
  await row('V60').evaluate((element) => element.scrollIntoView({ block: 'center' }));
  const gripOf = (title) => row(title).locator('..').getByTestId('drag-grip');
  // A grip that is let go where it was taken must leave the list ready for the next drag.
  await gripOf('V58').click({ delay: 200 });
  await gripOf('V60').hover();
  const target = await centreOf(gripOf('V62'));
  await page.mouse.down();
  await page.mouse.move(...target, { steps: 20 });
  await page.mouse.up();
  await expect
    .poll(async () => (await storedQueue(page)).slice(59, 64))
    .toEqual(['V59', 'V61', 'V62', 'V60', 'V63']);
});

test('the keyboard reorders the queue, and removing and clearing can be undone', async ({
  page,
}) => {
  await seedQueue(page, ['A', 'B', 'C']);
  await openApp(page, undefined, '/queue');
  await button(page, 'More options: A').press('Enter');
  await button(page, 'Move down').press('Enter');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('dialog')).toContainText('Position 3 of 3');
  await button(page, 'Remove').press('Enter');
  await expect.poll(() => storedQueue(page)).toEqual(['B', 'C']);
  await button(page, 'Undo').click();
  await button(page, 'Clear queue').click();
  await expect(page.getByRole('heading', { name: 'Nothing here yet' })).toBeVisible();
  await button(page, 'Undo').click();
  await expect.poll(() => storedQueue(page)).toEqual(['B', 'C', 'A']);
});

test('check 9: export three videos, delete the playlist, and import them in order', async ({
  page,
}) => {
  await openApp(page);
  await button(page, /^Wild Places/).click();
  await chooseAction(page, C, 'Add to playlist');
  await page.getByRole('textbox', { name: 'Name' }).fill('Nature, à la carte');
  await button(page, 'Create').click();
  for (const title of [A, B]) {
    await chooseAction(page, title, 'Add to playlist');
    await button(page, /^Nature, à la carte, \d/).click();
  }
  await button(page, 'Back').click();
  await tab(page, 'Playlists').click();
  await button(page, 'Nature, à la carte, 3 videos').click();

  const menu = button(page, 'More options: Nature, à la carte');
  await menu.click();
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, 'Export M3U').click(),
  ]);
  await menu.click();
  await button(page, 'Delete').click();
  await page.getByRole('dialog', { name: /^Delete Nature/ }).waitFor();
  await button(page, 'Delete').click();
  await expect(page.getByRole('heading', { name: 'No playlists yet' })).toBeVisible();

  await pickWith(button(page, 'Import M3U'), m3u(readFileSync(await download.path())));
  await expect(page.getByRole('heading', { name: 'Nature, à la carte' })).toBeVisible();
  await expectEntries(page, [C, A, B]);
});

test('a playlist from a PC finds its videos, marks the rest and plays past them', async ({
  page,
}) => {
  await openApp(page, undefined, '/playlists');
  const manifest = '#EXTM3U\n#EXT-X-TARGETDURATION:2\n#EXTINF:2,\n0.ts\n';
  await pickWith(button(page, 'Import M3U'), m3u(manifest));
  await expect(page.getByRole('alert')).toContainText('one HLS stream');

  const lines = ['\uFEFFD:\\Video\\Lost.avi', `..\\WILD PLACES\\${B}.mp4`, 'vlc://quit'];
  await pickWith(button(page, 'Import M3U'), m3u(lines.join('\r\n')));
  await expectEntries(page, ['Lost, Not found', B, 'quit, Not found']);
  await button(page, 'Play').click();
  await expect(page.getByRole('heading', { name: B })).toBeAttached();
  await expect(page.getByTestId('playback-error')).toBeHidden();
});

test('a long channel list is imported, and one too large for the browser leaves nothing', async ({
  page,
}) => {
  const channels = (count, padding = '') =>
    m3u(Array.from({ length: count }, (_, n) => `http://127.0.0.1/${padding}/${n}.ts`).join('\n'));
  await openApp(page, undefined, '/playlists');
  await pickWith(button(page, 'Import M3U'), channels(40_000, 'x'.repeat(200)));
  await expect(page.getByRole('alert')).toContainText('Nothing was imported');

  await pickWith(button(page, 'Import M3U'), channels(50_000));
  await button(page, 'More options: 1').click();
  await button(page, 'Move to top').click();
  await expect(entries(page).first()).toHaveAccessibleName(/^1,/);
  await page.goto('/playlists');
  await expect(button(page, /^From PC/)).toHaveAccessibleName('From PC, 50,000 videos');
});
