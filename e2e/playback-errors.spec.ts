import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';

import { clip } from '@test/clips';

import { button, openEmptyApp, openFile } from './support/app';
import { hevcFilm } from './support/films';
import { ENCODERS } from './support/formats/matrix';
import { goBackFromPlayer, openTool, savedState } from './support/player';
import { expect, test } from './support/test';

const overlay = (page) => page.getByTestId('playback-error');
const upload = (name, buffer) => ({ name, buffer, mimeType: '' });
const bytesOf = (name, options) =>
  readFileSync(
    clip(name, `-f lavfi -i testsrc2=s=160x90:r=10 -f lavfi -i sine ${options}`.split(' ')),
  );
const H264 = '-c:v libx264 -preset ultrafast -pix_fmt yuv420p -g 10';

for (const compatMode of ['auto', 'always', 'off'] as const) {
  test(`damage is called damage, and a bad track is given up, in ${compatMode} mode`, async ({
    page,
  }) => {
    await openEmptyApp(page, { compatMode, defaultSpeed: 2 });

    const download = bytesOf('download.mp4', `-t 6 ${H264} -c:a aac -movflags +faststart`);
    await openFile(page, upload('Download.mp4', download.fill(0, download.length >> 1)));
    await expect(page.getByText('The file ends here.')).toBeVisible();
    await goBackFromPlayer(page);
    expect(await savedState(page, 'Download')).toMatchObject({ finished: false });

    const wmv = bytesOf('empty.wmv', '-t 6 -c:v wmv2 -c:a wmav2');
    const dataAt = wmv.indexOf(Buffer.from('3626b2758e66cf11', 'hex')) + 50;
    await openFile(page, upload('Empty.wmv', wmv.fill(0, dataAt)));
    await expect(overlay(page)).toContainText('corrupt-file');
    await goBackFromPlayer(page);

    await openFile(page, upload('Poster.mp4', await page.screenshot({ type: 'jpeg' })));
    await expect(overlay(page)).toContainText('This file is a picture, not a video.');
    await goBackFromPlayer(page);

    const tracks = `-map 0 -map 1 -map 1 ${ENCODERS.AAC} -metadata:s:a:0 language=eng`;
    const film = bytesOf(
      'two.mkv',
      `-t 60 ${H264} ${tracks} -metadata:s:a:1 language=fre -write_crc32 0`,
    );
    film.write('A_AC4', film.lastIndexOf('A_AAC'));
    await openFile(page, upload('Two.mkv', film));
    await openTool(page, 'Audio tracks');
    await page.getByRole('radio', { name: /^French/ }).click();
    await expect(page.getByText('That audio track (AC-4) cannot be played.')).toBeVisible();
    await expect(page.getByRole('radio', { name: /^English/ })).toBeChecked();
    expect(await savedState(page, 'Two')).toMatchObject({ audioTrackId: null });
  });
}

test('a missing address, a refusal and a web page each get their own sentence', async ({
  page,
}) => {
  const server = createServer(({ url }, response) => {
    const headers = { 'access-control-allow-origin': '*', 'content-type': 'text/html' };
    response.writeHead(Number(url.slice(1, 4)), headers).end('<!doctype html><p>Hello');
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  await openEmptyApp(page);
  await button(page, 'Open URL').first().click();
  for (const [status, sentence] of [
    [404, 'The server has no video at this address.'],
    [403, 'The server refused access to this video.'],
    [200, 'This address is a web page, not a video.'],
  ]) {
    await page.getByRole('textbox').fill(`http://127.0.0.1:${server.address().port}/${status}.mp4`);
    await page.getByRole('textbox').press('Enter');
    await expect(overlay(page)).toContainText(sentence);
    await expect(overlay(page)).toContainText('stream-unreachable');
    await goBackFromPlayer(page);
  }
  server.close().closeAllConnections();
});

test('Details says what is playing and why, and copies it without the name', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openEmptyApp(page, { compatMode: 'off' });
  await openFile(page, hevcFilm());
  const details = page.getByRole('dialog');
  await button(page, 'Details').click();
  await expect(details).toContainText('unsupported-codec · HEVC');
  await button(page, 'Close').last().click();

  await button(page, 'Try compatibility mode').click();
  await openTool(page, 'Details');
  await expect(details).toContainText('映画.mkv');
  await button(page, 'Copy').click();
  await expect(details).toContainText('Copied');
  const lines = (await page.evaluate(() => navigator.clipboard.readText())).split('\n');
  expect(lines).toEqual([
    expect.stringMatching(/^Size: [\d.]+ MB$/),
    'Duration: 1:00',
    'Container: MKV',
    'Video: HEVC · 160×90 · 5 fps · 8-bit',
    'Audio: English · AAC · 2 channels',
    'Audio: French · AAC · 5.1',
    'Engine: Compatibility mode · Software decoding',
    'Needed for: HEVC video',
    expect.stringMatching(/^Version \d/),
  ]);
});
