import { mkdirSync, writeFileSync } from 'node:fs';

import type { Locator, Page } from '@playwright/test';
import { clip } from '@test/clips';

import { PLAYER_TOOLS } from '@/settings/settings-schema';

import { button, openApp } from './support/app';
import { openPaused, openTool, pressKeys } from './support/player';
import { expect, test } from './support/test';

const CHAPTERS = 3000;
const BACK_ZONE = 24;
const NO_INSETS = { top: 0, right: 0, bottom: 0, left: 0 };
const WINDOWS = [
  { width: 320, height: 640, insets: NO_INSETS },
  { width: 390, height: 844, insets: { top: 47, right: 0, bottom: 34, left: 0 } },
  { width: 844, height: 390, insets: { top: 0, right: 47, bottom: 21, left: 47 } },
  { width: 800, height: 360, insets: NO_INSETS },
  { width: 568, height: 320, insets: NO_INSETS },
];
const SCRIPT = ['I never thought we would get this far,\nand not before winter.', '{\\an8}CLOSED']
  .map((text, index) => `${index + 1}\n00:00:00,000 --> 00:01:39,900\n${text}\n\n`)
  .join('');

/** 100 seconds, with two lines of subtitles, one at the top, and thousands of chapters. */
function crowdedFilm(): string {
  const chapters = Array.from(
    { length: CHAPTERS },
    (_, index) => `[CHAPTER]\nTIMEBASE=1/30\nSTART=${index}\nEND=${index + 1}\n`,
  );
  mkdirSync('.cache/clips', { recursive: true });
  writeFileSync('.cache/clips/many-chapters.txt', `;FFMETADATA1\n${chapters.join('')}`);
  const options = `-f lavfi -i testsrc2=s=160x90:r=1:d=100 -i .cache/clips/many-chapters.txt
    -f srt -i data:text/plain;base64,${Buffer.from(SCRIPT).toString('base64')} -map 0 -map 2
    -map_chapters 1 -c:v libx264 -g 5 -c:s srt -disposition:s:0 default`;
  return clip('The.Long.Way.Home.2019.1080p.BluRay.x264-GROUP.mkv', options.split(/\s+/));
}

function boxesOf(elements: Locator) {
  return elements.evaluateAll((all) =>
    all.map((each) => ({
      ...each.getBoundingClientRect().toJSON(),
      name: each.ariaLabel ?? each.textContent,
    })),
  );
}

/** What lies outside the safe area, or on top of something else. */
async function clashes(page: Page, { width, height, insets }) {
  const texts = page.getByText(/I never thought|CLOSED|^Next video in/);
  const boxes = await boxesOf(page.getByRole('button').or(page.getByRole('heading')).or(texts));
  const overlap = (a, b) =>
    Math.min(a.right, b.right) - Math.max(a.left, b.left) > 1 &&
    Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top) > 1;
  const isInside = ({ top, right, bottom, left }) =>
    top >= insets.top &&
    left >= insets.left &&
    right <= width - insets.right &&
    bottom <= height - insets.bottom;
  return boxes.flatMap((box, index) => [
    ...(isInside(box) ? [] : [`${box.name} is outside`]),
    ...boxes
      .slice(index + 1)
      .flatMap((other) => (overlap(box, other) ? `${box.name} on ${other.name}` : [])),
  ]);
}

test.use({ keepsThumbnails: true });

test('with every tool in effect, nothing overlaps or leaves the safe area', async ({ page }) => {
  const buttons = PLAYER_TOOLS.slice(0, 9).concat('rotate');
  await openApp(page, { buttons, volumeBoost: 150, defaultSpeed: 1.75, skipSec: 4 });
  await button(page, /^More options: /)
    .first()
    .click();
  await button(page, 'Add to queue').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await openPaused(page, crowdedFilm());
  await pressKeys(page, ...Array(19).fill('j'), ...Array(200).fill('h'), '9');
  await expect(button(page, 'Subtitle sync, +10 s')).toContainText('+10 s');

  await openTool(page, 'Chapters');
  const rows = page.getByRole('dialog').getByRole('radio');
  await expect(rows.and(page.locator('[aria-checked=true]'))).toBeInViewport();
  expect(await rows.count()).toBeLessThan(50);
  await page.keyboard.press('Escape');

  // It comes once the jump can no longer be undone.
  await expect(page.getByTestId('up-next')).toContainText(/Next video in \d s\w/);
  const session = await page.context().newCDPSession(page);
  for (const window of WINDOWS) {
    await page.setViewportSize(window);
    await session.send('Emulation.setSafeAreaInsetsOverride', { insets: window.insets });
    await expect(page.getByText('CLOSED')).toBeVisible();
    await expect.poll(() => clashes(page, window)).toEqual([]);
    const [bar] = await boxesOf(page.getByTestId('seek-bar'));
    expect(Math.min(bar.left, window.width - bar.right)).toBeGreaterThanOrEqual(BACK_ZONE);
  }
  await session.detach();
});
