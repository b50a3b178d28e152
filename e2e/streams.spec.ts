import { statSync } from 'node:fs';

import { button, openApp, openEmptyApp } from './support/app';
import { UPRIGHT } from './support/browser';
import { expectPicture, expectSound } from './support/formats/expect-playing';
import { pattern } from './support/formats/odd-files';
import { referenceOf } from './support/formats/reference';
import { serveHls } from './support/hls-server';
import { mediaOf, setParams, start } from './support/measure/engine-rig';
import { expect, test } from './support/measure/test';
import { toneClip } from './support/measure/tone-clip';
import { goBackFromPlayer, leavePlayer } from './support/player';

test.use({ viewport: UPRIGHT });

const QUICKLY = { intervals: [20] };

let server;
test.beforeAll(async () => (server = await serveHls()));
test.afterAll(() => server.close());

const field = (page) => page.getByRole('textbox', { name: 'Stream address' });
const failure = (page) => page.getByTestId('playback-error');

async function enter(page, address) {
  await field(page).fill(address);
  await field(page).press('Enter');
}

async function expectToPlay(page) {
  await page.waitForFunction(() => {
    const video = document.querySelector<HTMLVideoElement>('[data-testid=video-surface] video');
    return video && video.currentTime > 0.2 && video.videoWidth === 160;
  });
}

test('check 1: without media permission the Library says so, and HLS still plays', async ({
  page,
}) => {
  await openApp(page, undefined, '/?media=denied');
  await expect(page.getByRole('heading', { name: 'No access to your videos' })).toBeVisible();
  await button(page, 'Open URL').first().click();
  await enter(page, `${server.url}/good/Harbour.m3u8`);
  await expectToPlay(page);

  await leavePlayer(page);
  await page.reload();
  await button(page, 'Add to playlist: Harbour').click();
  await page.getByRole('textbox', { name: 'Name' }).fill('Cameras');
  await button(page, 'Create').click();
  await page.goto('/playlists?media=denied');
  await button(page, 'Cameras, 1 video').click();
  await button(page, 'Play').click();
  await expectToPlay(page);
});

test('a bad address gets its error beside the field, and stays there', async ({ page }) => {
  await openEmptyApp(page, undefined, '/open-url');
  await enter(page, 'film.m3u8');
  await expect(page.getByRole('alert')).toContainText('starts with http://');
  await enter(page, 'http://127.0.0.1:99999/film.m3u8');
  await expect(page.getByRole('alert')).toContainText('Check its host and port');
  await expect(field(page)).toHaveValue('http://127.0.0.1:99999/film.m3u8');
});

test('the browser says that it cannot play RTSP, and shows no password', async ({ page }) => {
  await openEmptyApp(page, undefined, '/open-url');
  await enter(page, `${server.url.replace('http://', 'rtsp://ann:hunter2@')}/door`);
  await expect(failure(page)).toContainText('RTSP streams play in the Android app');
  expect(await page.content()).not.toContain('hunter2');
  await page.goBack();
  await expect(button(page, /^door, rtsp:\/\/ann:••••@127/)).toBeVisible();
  await expect(field(page)).toHaveValue('');
  expect(await page.content()).not.toContain('hunter2');
});

test('a private session leaves no trace of an address', async ({ page }) => {
  await openEmptyApp(page, { privateSession: true }, '/open-url');
  await enter(page, `${server.url}/good/Harbour.m3u8`);
  await expectToPlay(page);
  await leavePlayer(page);
  await expect(field(page)).toHaveValue('');
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('Harbour');
});

test('a live stream plays at its own speed, whatever the default', async ({ page }) => {
  await openEmptyApp(page, { defaultSpeed: 2 }, '/open-url');
  await enter(page, `${server.url}/live/Harbour.m3u8`);
  await expectToPlay(page);
  await expect(page.locator('[data-picture]')).toHaveJSProperty('playbackRate', 1);
});

test('offline, a stream says "No connection"', async ({ page, context }) => {
  await openEmptyApp(page, undefined, '/open-url');
  await field(page).waitFor();
  await context.setOffline(true);
  await enter(page, `${server.url}/good/Harbour.m3u8`);
  await expect(failure(page)).toContainText('No connection');
});

test('an address that is not there, and a dropped connection, are unreachable', async ({
  page,
}) => {
  await openEmptyApp(page, undefined, '/open-url');
  for (const manner of ['gone', 'dropped']) {
    await enter(page, `${server.url}/${manner}/Harbour.m3u8`);
    await expect(failure(page)).toContainText('stream-unreachable', { timeout: 30_000 });
    await page.goBack();
  }
});

for (const manner of ['silent', 'stalled']) {
  test(`a ${manner} server is given up after 15 seconds`, async ({ page }) => {
    await page.clock.install();
    await openEmptyApp(page, undefined, '/open-url');
    await enter(page, `${server.url}/${manner}/Harbour.m3u8`);
    await page.getByTestId('video-surface').waitFor();
    if (manner === 'stalled') {
      await expectToPlay(page);
      await page.getByRole('progressbar', { name: 'Loading' }).waitFor();
    }
    await page.clock.runFor(5000);
    await expect(failure(page)).toBeHidden();
    await page.clock.runFor(11_000);
    await expect(failure(page)).toContainText('did not answer for 15 seconds');
    await expect(failure(page)).toContainText('stream-unreachable');
  });
}

test('a file at an address gets the fallback where the page may read it, and else says so', async ({
  page,
  speaker,
  clips,
}) => {
  const wmv = pattern('Old.wmv', 'WMV', { audio: 'WMA' });
  await openEmptyApp(page, undefined, '/open-url');
  for (const [file, ranges] of [
    [pattern('Upright.mp4', 'HEVC'), true],
    [pattern('AC-3.mp4', 'H.264', { audio: 'AC-3' }), true],
    [wmv, false],
  ] as const) {
    const reference = referenceOf(file);
    const address = clips.addressOf(file, { cors: true, ranges });
    await expectSound(speaker, reference, () => enter(page, address));
    await expectPicture(page, reference);
    await expect(page.locator('[data-engine=compatibility]')).toBeAttached();
    await goBackFromPlayer(page);
  }
  await enter(page, clips.addressOf(wmv));
  await expect(failure(page)).toContainText('does not let a web page read it');
});

test('a stream’s own subtitles are listed, and drawn while chosen', async ({ rig, clips }) => {
  await start(rig, { uri: clips.addressOf(toneClip('0')) });
  await rig.waitForFunction(() => window.rig.last('progress')?.positionMs > 200);
  const bare = await rig.screenshot();
  // Chromium offers none of a stream's subtitles, so the test gives the element its track.
  const track = await rig.evaluateHandle(() => {
    const cues = new Blob(['WEBVTT\n\n00:00.000 --> 00:30.000\nAhoy'], { type: 'text/vtt' });
    const facts = { src: URL.createObjectURL(cues), srclang: 'en', label: 'English' };
    const element = Object.assign(document.createElement('track'), facts);
    return document.querySelector('video').appendChild(element);
  });
  await expect
    .poll(() => mediaOf(rig), QUICKLY)
    .toMatchObject({ subtitleTracks: [{ language: 'en', title: 'English' }] });
  for (const subtitleTrack of [null, 0, null]) {
    await setParams(rig, { subtitleTrack });
    const isDrawn = async () => !(await rig.screenshot()).equals(bare);
    await expect.poll(isDrawn, QUICKLY).toBe(subtitleTrack !== null);
  }
  await track.evaluate((element) => element.remove());
});

test('a slow stream’s ticks show that data is arriving, on both engines', async ({
  rig,
  clips,
}) => {
  // Its index comes last, so nothing plays until all of it is there.
  const file = pattern('Lossless.mp4', 'H.264', { options: '-qp 0', size: '320x180', seconds: 3 });
  const uri = clips.addressOf(file, { cors: true, bytesPerSecond: statSync(file).size / 1.5 });
  for (const kind of ['native', 'compatibility'] as const) {
    await rig.evaluate((each) => window.rig.use(each), kind);
    expect(await start(rig, { uri })).toMatchObject({ type: 'started' });
    const received = await rig.evaluate(() => window.rig.events.flatMap((e) => e.received ?? []));
    expect(new Set(received).size).toBeGreaterThan(2);
  }
});
