import { copyFileSync, existsSync, mkdirSync, readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { button, openEmptyApp, pickWith } from './support/app';
import { chooseAction, row, rowTitles } from './support/library';
import { leavePlayer } from './support/player';
import { expect, test } from './support/test';

const CLIP = 'public/samples/Travel/Côte d’Azur.webm';
const FOLDER = 'Mine 100%25 #~1';
const DAY_MS = 86_400_000;

// No test can answer the browser's folder dialog. It gives a real folder of the page's own storage.
async function chooseFolderWith(page: Page, names: string[]) {
  await page.context().addInitScript((name) => {
    window.showDirectoryPicker = async () =>
      (await navigator.storage.getDirectory()).getDirectoryHandle(name, { create: true });
  }, FOLDER);
  await openEmptyApp(page);
  for (const [index, name] of names.entries()) await writeFile(page, name, index);
  await button(page, 'Add folder').click();
  await row(page, FOLDER).click();
}

function writeFile(page: Page, name: string, padding: number) {
  const base64 = Buffer.concat([readFileSync(CLIP), Buffer.alloc(padding)]).toString('base64');
  return page.evaluate(
    async ([fileName, data]) => {
      const file = await (await showDirectoryPicker()).getFileHandle(fileName, { create: true });
      await (await fetch(`data:;base64,${data}`)).body.pipeTo(await file.createWritable());
    },
    [name, base64],
  );
}

function filesInFolder(page: Page) {
  return page.evaluate(async () =>
    (await Array.fromAsync((await showDirectoryPicker()).keys())).sort(),
  );
}

async function answerQuestion(page: Page, answer: 'accept' | 'dismiss') {
  const dialog = await page.waitForEvent('dialog');
  await dialog[answer]();
  return dialog.message();
}

async function emptyTrash(page: Page, answer: 'accept' | 'dismiss') {
  const question = answerQuestion(page, answer);
  await button(page, 'Empty Trash').click();
  return question;
}

test('a chosen folder is remembered, plays, and its star follows a rename', async ({ page }) => {
  await chooseFolderWith(page, ['One.webm', 'Two.WEBM', 'notes.txt']);
  await expect.poll(() => rowTitles(page)).toEqual(['One', 'Two']);
  await expect(row(page, 'One')).toContainText('0:22');
  await chooseAction(page, 'One', 'Add to Favourites');
  await page.evaluate(async () =>
    (await (await showDirectoryPicker()).getFileHandle('One.webm')).move('Uno.webm'),
  );

  await page.goto('/?media=empty');
  await button(page, 'Uno').click();
  await expect
    .poll(() =>
      page
        .locator('video')
        .first()
        .evaluate((video) => video.currentTime),
    )
    .toBeGreaterThan(0);
  await leavePlayer(page);
  await expect(row(page, 'Uno, 0:').first()).toBeVisible();
});

test('renumbered files keep their stars, though two tabs each find the renames', async ({
  page,
  context,
}) => {
  await chooseFolderWith(page, ['e1.webm', 'e2.webm']);
  await chooseAction(page, 'e1', 'Add to Favourites');
  const other = await context.newPage();
  await other.goto(page.url());
  await expect.poll(() => rowTitles(other)).toEqual(['e1', 'e2']);
  await page.evaluate(async () => {
    const folder = await showDirectoryPicker();
    for (const n of [2, 1]) await (await folder.getFileHandle(`e${n}.webm`)).move(`e${n + 1}.webm`);
  });
  for (const tab of [page, other]) {
    await tab.evaluate(() => dispatchEvent(new Event('focus')));
    await expect.poll(() => rowTitles(tab)).toEqual(['e2', 'e3']);
  }
  const keys = await other.evaluate(() => Object.keys(localStorage));
  expect(keys.filter((key) => key.startsWith('favourite/'))).toEqual([
    expect.stringMatching(/e2\.webm$/),
  ]);
});

test('emptying asks first, and spares a new file at a trashed one’s path', async ({ page }) => {
  await chooseFolderWith(page, ['One.webm', 'Two.webm']);
  await chooseAction(page, 'One', 'Move to Trash');
  await chooseAction(page, 'Two', 'Move to Trash');
  await page.goto('/trash');
  expect(await emptyTrash(page, 'dismiss')).toBe('Delete 2 videos from this device for good?');
  await expect(button(page, 'Empty Trash')).toBeEnabled();
  expect(await filesInFolder(page)).toEqual(['One.webm', 'Two.webm']);

  await writeFile(page, 'Two.webm', 99);
  expect(await emptyTrash(page, 'accept')).toBe('Delete 1 video from this device for good?');
  await expect(page.getByText('Trash is empty')).toBeVisible();
  expect(await filesInFolder(page)).toEqual(['Two.webm']);
});

test('after 30 days the Library asks by itself', async ({ page }) => {
  await chooseFolderWith(page, ['One.webm', 'Two.webm']);
  await chooseAction(page, 'One', 'Move to Trash');
  await page.clock.install({ time: Date.now() + 31 * DAY_MS });
  const question = answerQuestion(page, 'accept');
  await page.goto('/?media=empty');
  expect(await question).toContain('In Trash for 30 days or more:\nOne');
  await expect.poll(() => filesInFolder(page)).toEqual(['Two.webm']);
});

test('a browser with no folder access lists a lent folder, and says that it cannot delete', async ({
  page,
}, info) => {
  const folder = info.outputPath('Lent');
  mkdirSync(folder, { recursive: true });
  copyFileSync(CLIP, `${folder}/One.webm`);
  await page.addInitScript(() => (window.showDirectoryPicker = undefined));
  await openEmptyApp(page);
  await expect(page.getByText('No videos found')).toBeVisible();
  await pickWith(button(page, 'Add folder'), folder);
  await button(page, 'Lent, 1 video').click();
  await chooseAction(page, 'One', 'Move to Trash');
  await button(page, 'Back').click();
  await expect(page.getByText('Your videos are in hidden folders or in Trash.')).toBeVisible();
  await button(page, 'Trash').click();
  await emptyTrash(page, 'accept');
  await expect(page.getByText('Some videos could not be deleted')).toBeVisible();
  await expect(row(page, 'One')).toBeVisible();
  expect(existsSync(`${folder}/One.webm`)).toBe(true);
});
