import type { Page } from '@playwright/test';
import { clip } from '@test/clips';

import { encoded } from '@/formats/text/__tests__/dialogue';

import { button, openApp, openEmptyApp, openFile, pickWith } from './support/app';
import { SIDEWAYS } from './support/browser';
import { row } from './support/library';
import {
  closePanel,
  leavePlayer,
  openPaused,
  openTool,
  pressControl,
  pressKeys,
} from './support/player';
import { expect, test } from './support/test';
import { centreOf, Fingers } from './support/touch';

const HOLD_MS = 500;

const overlay = (page: Page) => page.getByTestId('subtitles');
const line = (page: Page, text: string) => overlay(page).getByText(text);
const panel = (page: Page) => page.getByRole('dialog');
const choice = (page: Page, name: string | RegExp) => panel(page).getByRole('radio', { name });

const cue = (text: string, from = '00:00', to = '01:40') =>
  `1\n00:${from},000 --> 00:${to},000\n${text}\n\n`;

/** 100 seconds long, so a digit key jumps to that many tens. French is its default track. */
function film(name = 'Plain.mp4', subtitleCodec = 'mov_text', videoCodec = 'libx264'): string {
  const scripts = [
    cue('Bonsoir', '00:00', '00:50') + cue('<i>Bonne nuit</i>', '01:20'),
    cue('Guten Abend', '00:00', '00:50') + cue('Gute Nacht', '01:20'),
  ].map((script) => `-f srt -i data:text/plain;base64,${Buffer.from(script).toString('base64')}`);
  const options = `-f lavfi -i testsrc2=s=160x90:r=5:d=100 ${scripts.join(' ')} -map 0 -map 1 -map 2
    -c:v ${videoCodec} -g 5 -bf 0 -c:s ${subtitleCodec} -disposition:s:0 default
    -metadata:s:s:0 language=fre -metadata:s:s:1 language=ger`;
  return clip(name, options.split(/\s+/));
}

const jumpTo = (page: Page, seconds: number) => page.keyboard.press(String(seconds / 10));

function pick(page: Page, content: string | Uint8Array) {
  const file = { name: 'Mine.srt', mimeType: 'text/plain', buffer: Buffer.from(content) };
  return pickWith(button(page, 'Choose a subtitle file'), file);
}

test.use({ keepsThumbnails: true });

for (const compatMode of ['off', 'always'] as const) {
  test(`check 5: Heard, then Saw 2 s later, aligns the line (compatibility ${compatMode})`, async ({
    page,
  }) => {
    await openEmptyApp(page, { compatMode });
    await openPaused(page, film());
    await jumpTo(page, 10);
    await openTool(page, 'Subtitles');
    await pick(page, cue('Spoken at ten', '00:12', '00:13') + cue('And the next', '00:13'));
    await expect(choice(page, /^Mine\.srt/)).toBeChecked();
    await button(page, 'Subtitle sync').click();
    await expect(page.getByText('No line is showing now.')).toBeVisible();

    await button(page, 'Heard it').click();
    // Ten frames, so that the two seconds are exact on a busy machine too.
    await pressKeys(page, ...'.'.repeat(10));
    await expect(panel(page).getByText('Spoken at ten')).toBeVisible();
    await button(page, 'Saw it').click();
    await expect(panel(page).getByText('−2000 ms')).toBeVisible();
    await expect(panel(page).getByText('Subtitles show 2 s earlier')).toBeVisible();
    await closePanel(page);

    await leavePlayer(page);
    await openPaused(page, film());
    await jumpTo(page, 10);
    await expect(overlay(page)).toHaveText('Spoken at ten');
    await pressKeys(page, ...'hhhhh');
    await expect(overlay(page)).toHaveText('');
    await openTool(page, 'Subtitle sync');
    await button(page, 'Reset').click();
    await expect(panel(page).getByText('0 ms', { exact: true })).toBeVisible();
  });
}

test('check 6: English and French side-cars are stacked, close under the picture', async ({
  page,
}) => {
  await page.route('**/*.en.srt', (route) => route.fulfill({ body: cue('Good evening') }));
  await page.route('**/*.fr.srt', (route) => route.fulfill({ body: cue('Bonsoir') }));
  await openApp(page);
  await row(page, 'Films').click();
  await row(page, 'Northern Lights').click();
  await pressControl(page, 'Pause');
  await openTool(page, 'Subtitles');
  await expect(choice(page, 'English, Northern Lights.en.srt')).toBeChecked();
  await choice(page, 'Secondary: Off').click();
  await expect(choice(page, /^English/)).toBeDisabled();
  await choice(page, /^French/).click();
  await closePanel(page);

  await expect(async () => {
    const [picture, french, english] = await Promise.all(
      [page.getByTestId('picture'), line(page, 'Bonsoir'), line(page, 'Good evening')].map((each) =>
        each.boundingBox(),
      ),
    );
    expect(french.y + french.height).toBeLessThanOrEqual(english.y);
    expect(english.y - french.y).toBeLessThan(2 * french.height);
    expect(Math.abs(french.y - picture.y - picture.height)).toBeLessThan(french.height);
  }).toPass({ timeout: 15_000 });
});

for (const [name, subtitleCodec, videoCodec] of [
  ['Plain.mp4', 'mov_text', 'libx264'],
  ['Falls back.mkv', 'ass', 'mpeg2video'],
]) {
  test(`the ${subtitleCodec} tracks of ${name} show, and follow a seek`, async ({ page }) => {
    await openEmptyApp(page);
    await openPaused(page, film(name, subtitleCodec, videoCodec));
    await expect(overlay(page)).toHaveText('Bonsoir');
    await openTool(page, 'Subtitles');
    await choice(page, 'Secondary: Off').click();
    await choice(page, 'German, In the video').click();
    await closePanel(page);

    await pressControl(page, 'All tools');
    const compatibility = page.getByRole('switch', { name: /^Compatibility mode/ });
    if (videoCodec === 'libx264') await compatibility.click();
    await expect(compatibility).toBeChecked();
    await closePanel(page);
    await expect(overlay(page)).toHaveText('Guten AbendBonsoir');
    await jumpTo(page, 60);
    await expect(overlay(page)).toHaveText('');
    await jumpTo(page, 90);
    await expect(line(page, 'Gute Nacht')).toHaveCSS('font-style', 'normal');
    await expect(line(page, 'Bonne nuit')).toHaveCSS('font-style', 'italic');
  });
}

test('an unreadable side-car says so, and a file in another encoding takes its place', async ({
  page,
}) => {
  await page.route('**/*.en.srt', (route) => route.fulfill({ body: '<h1>Not found</h1>' }));
  await openApp(page);
  await row(page, 'Films').click();
  await Promise.all([
    page.getByText('Subtitle file unreadable').waitFor(),
    row(page, 'Northern Lights').click(),
  ]);
  await pressControl(page, 'Pause');
  await openTool(page, 'Subtitles');
  await expect(
    panel(page).getByRole('radiogroup').getByText('Subtitle file unreadable'),
  ).toBeVisible();

  await pick(page, encoded(cue('Привет, где ты был вчера вечером?'), 'ibm866'));
  await expect(overlay(page)).toHaveText(/^Привет/);
  await expect(choice(page, /^Mine\.srt/)).toBeChecked();
  await button(page, 'Text encoding, Automatic').click();
  await choice(page, /^Windows-1251/).click();
  await expect(overlay(page)).toHaveText(/^ЏаЁўҐв/);
});

test.describe('sideways', () => {
  test.use({ viewport: SIDEWAYS });

  test('markup stays text, and style and a drag are kept', async ({ page }) => {
    const markup = '<img src=x onerror=alert(1)>';
    await openEmptyApp(page);
    await openPaused(page, film());
    await openTool(page, 'Subtitles');
    await pick(
      page,
      cue('{\\an8}<b>Sign</b>') + cue(`${markup}<font color=red>&lt;${markup.slice(1)}`),
    );
    await expect(overlay(page)).toHaveText(`Sign${markup}`);
    await expect(overlay(page).locator('img, font')).toHaveCount(0);
    await expect(line(page, 'Sign')).toHaveCSS('font-weight', '700');

    const said = line(page, markup);
    const fontSize = () => said.evaluate((text) => parseFloat(getComputedStyle(text).fontSize));
    const usualSize = await fontSize();
    await button(page, /^Increase.*Size/).click();
    await expect.poll(fontSize).toBeCloseTo(1.1 * usualSize, 1);
    await choice(page, 'Yellow').click();
    await choice(page, 'Black').click();
    await closePanel(page);

    const lowerEdge = () => said.evaluate((text) => text.getBoundingClientRect().bottom);
    const fingers = await Fingers.on(page);
    async function drag(dy: number) {
      const [x, y] = await centreOf(said);
      await fingers.down([x, y]);
      await page.waitForTimeout(HOLD_MS);
      await fingers.slideTo([x, y + dy]);
      await fingers.lift();
    }

    await expect(button(page, 'Play')).toBeVisible();
    const [title, top, play, low] = await Promise.all(
      [button(page, 'Back'), line(page, 'Sign'), button(page, 'Play'), said].map((each) =>
        each.boundingBox(),
      ),
    );
    expect(top.y).toBeGreaterThanOrEqual(title.y + title.height);
    expect(low.y).toBeGreaterThanOrEqual(play.y + play.height);
    // Down from where the controls have lifted it, which is still above its own place.
    await drag(20);
    await page.keyboard.press('Escape');
    await expect.poll(lowerEdge).toBeGreaterThan(0.9 * SIDEWAYS.height);
    expect((await line(page, 'Sign').boundingBox()).y).toBeLessThan(0.1 * SIDEWAYS.height);

    const edge = await lowerEdge();
    const [x, y] = await centreOf(said);
    await fingers.swipe([x, y], [x + 120, y]);
    await expect(page.getByText(/^Back to 0:0/)).toBeVisible();
    await expect.poll(lowerEdge).toBe(edge);
    await drag(-200);
    await expect.poll(lowerEdge).toBeCloseTo(edge - 200, -1);

    await leavePlayer(page);
    await openFile(page, film());
    await expect(said).toHaveCSS('color', 'rgb(255, 235, 59)');
    await expect(said).toHaveCSS('background-color', 'rgb(0, 0, 0)');
    await expect.poll(lowerEdge).toBeCloseTo(edge - 200, -1);
  });

  test('a sign stands where its script puts it, once, and the speech stays', async ({ page }) => {
    const event = (text: string) => `Dialogue: 0,0:00:00.00,0:01:40.00,Default,,0,0,0,,${text}\n`;
    const strip = event('{\\an5\\pos(400,225)\\fs90\\c&H0000FF&}SHOP');
    await openEmptyApp(page);
    await openPaused(page, film());
    await openTool(page, 'Subtitles');
    await pick(
      page,
      `[Script Info]\nPlayResX: 1600\nPlayResY: 900\n${event('Spoken')}${strip.repeat(70)}`,
    );
    await expect(overlay(page)).toHaveText('SHOPSpoken');
    await closePanel(page);

    await expect(line(page, 'SHOP')).toHaveCSS('color', 'rgb(255, 0, 0)');
    await expect(line(page, 'Spoken')).toHaveCSS('color', 'rgb(255, 255, 255)');
    await expect(async () => {
      const picture = await page.getByTestId('picture').boundingBox();
      const [x, y] = await centreOf(line(page, 'SHOP'));
      expect((x - picture.x) / picture.width).toBeCloseTo(0.25);
      expect((y - picture.y) / picture.height).toBeCloseTo(0.25);
      expect((await line(page, 'SHOP').boundingBox()).height / picture.height).toBeCloseTo(0.1);
    }).toPass({ timeout: 15_000 });
  });
});
