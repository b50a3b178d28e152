import type { Page } from '@playwright/test';

import { button, openEmptyApp, openFile } from './support/app';
import { drainOutput, expectSilence, untilSound } from './support/formats/expect-playing';
import { ENGINE_KINDS, mediaOf, pick, setParams, start } from './support/measure/engine-rig';
import { expectOffset } from './support/measure/expect-offset';
import {
  BEEP_SHARE,
  H264_AAC,
  markedClip,
  TIMING_FRAME_RATE,
  TIMING_MARK_MS,
  timingClip,
} from './support/measure/marked-clip';
import { peak, slices, steepestStep } from './support/measure/signal';
import { beepsIn, markOnScreen, watch } from './support/measure/sync';
import { expect, test } from './support/measure/test';
import { sine, toneClip } from './support/measure/tone-clip';
import { playOn, typeDelay } from './support/measure/viewer';
import { closePanel, leavePlayer, openTool, pressControl } from './support/player';

/** Built into the film's second audio track. */
const LATE_TRACK_MS = 250;
const SHORT_MARK_MS = 125;
const BEEP_MS = BEEP_SHARE * SHORT_MARK_MS;
/** The time within which a step must be heard on a stream. */
const STREAM_STEP_MS = 300;
const SHORT_MARKS = [0, 1, 2, 3];

const film = () => timingClip('Marks.mp4', { seconds: 60, tracksLateMs: [0, LATE_TRACK_MS] });
const shortFilm = () =>
  markedClip('Short.mp4', { seconds: 0.5, markMs: SHORT_MARK_MS, frameRate: TIMING_FRAME_RATE });
const sheet = (page: Page) => page.getByRole('dialog');
const choice = (page: Page, name: RegExp) => sheet(page).getByRole('radio', { name });

async function choose(page: Page, tool: string, name: RegExp) {
  await openTool(page, tool);
  await choice(page, name).click();
  await closePanel(page);
}

async function pressKey(page: Page, key: string, times: number) {
  for (let press = 0; press < times; press += 1) await page.keyboard.press(key);
}

for (const kind of ENGINE_KINDS) {
  test.describe(`on the ${kind} engine`, { tag: '@measured' }, () => {
    test('every delay is heard as typed, and the picture runs on', async ({ page, speaker }) => {
      await playOn(page, kind, film());
      await page.keyboard.press('2');
      await openTool(page, 'Audio delay');
      await expectOffset(page, speaker, 0);
      const seen = await watch(page, async () => {
        // No value is near the one before it, so a change that is ignored cannot pass.
        for (const delayMs of [500, -50, -500, 50, 2000, -2000, 10_000, -10_000]) {
          await typeDelay(page, delayMs);
          await expectOffset(page, speaker, delayMs);
        }
      });
      const stillMs = seen.slice(1).map(({ at }, index) => at - seen[index]!.at);
      expect(stillMs.length).toBeGreaterThan(20);
      expect(Math.max(...stillMs)).toBeLessThan(1500);
    });

    test('twenty taps hold through a seek, a pause, speeds, a track and reopening', async ({
      page,
      speaker,
    }) => {
      await playOn(page, kind, film());
      await page.keyboard.press('j');
      await openTool(page, 'Audio delay');
      await expectOffset(page, speaker, -50);
      await button(page, '−50 ms').click({ clickCount: 20 });
      await expectOffset(page, speaker, -1050);
      await closePanel(page);

      await page.keyboard.press('3');
      await expectOffset(page, speaker, -1050);

      await page.keyboard.press('MediaPlayPause');
      await expectSilence(speaker, 2 * TIMING_MARK_MS);
      await page.keyboard.press('MediaPlayPause');
      await expectOffset(page, speaker, -1050);

      await openTool(page, 'Speed');
      for (const rate of [0.5, 2]) {
        await choice(page, new RegExp(`^${rate}×`)).click();
        await expectOffset(page, speaker, -1050, { rate });
      }
      await choice(page, /^1×/).click();
      await closePanel(page);

      await choose(page, 'Audio tracks', /^Track 2/);
      await expectOffset(page, speaker, -1050 + LATE_TRACK_MS);

      await leavePlayer(page);
      await openFile(page, film());
      await expectOffset(page, speaker, -1050 + LATE_TRACK_MS);
    });

    test('nothing is cut off at either end, or on repeat', async ({ page, speaker }) => {
      await playOn(page, kind, shortFilm());

      async function expectWholeBeeps(marks: number[]) {
        // What was played before the pause would be counted as a beep.
        await expectSilence(speaker, SHORT_MARK_MS);
        const wholeMarks = () =>
          beepsIn(speaker.recording)
            .filter(({ lengthMs }) => lengthMs > 0.8 * BEEP_MS)
            .map(({ mark }) => mark);
        await speaker.record(async () => {
          await page.keyboard.press('0');
          await page.keyboard.press('MediaPlayPause');
          await expect
            .poll(() => wholeMarks().length, { intervals: [BEEP_MS] })
            .toBeGreaterThanOrEqual(marks.length);
        });
        await page.keyboard.press(',');
        expect(wholeMarks().slice(0, marks.length)).toEqual(marks);
      }

      await page.keyboard.press(',');
      await page.keyboard.press('k');
      await expectWholeBeeps(SHORT_MARKS);
      await pressKey(page, 'j', 6);
      // What belongs before the first frame has no picture to go with.
      await expectWholeBeeps(SHORT_MARKS.slice(2));
      await pressKey(page, 'k', 10);
      await choose(page, 'Repeat', /^This video/);
      await expectWholeBeeps([...SHORT_MARKS, 0, 1]);
    });
  });
}

// The engines share their splicer. Only this one also has a handover from the element's own sound.
test('a burst of taps through zero makes no loud click @measured', async ({ page, speaker }) => {
  // Each step turns this tone upside down, so a plain cut would jump by up to twice its level.
  const level = 0.4;
  await drainOutput(page);
  await playOn(page, 'native', toneClip(sine(110, level)));
  await page.keyboard.press('1');
  // A seek cuts the element's own sound.
  await page.waitForFunction(() => document.querySelector('video')!.currentTime > 6.2);
  const { samples } = await speaker.record(async () => {
    await page.keyboard.press('j');
    await openTool(page, 'Audio delay');
    await button(page, '−50 ms').click({ clickCount: 4, delay: 30 });
    await button(page, '+50 ms').click({ clickCount: 15, delay: 30 });
    await page.waitForTimeout(300);
  });
  expect(peak(samples)).toBeGreaterThan(0.9 * level);
  expect(steepestStep(samples)).toBeLessThan(level / 2);
});

test('a delay holds after a fallback @measured', async ({ page, speaker }) => {
  const outputDelays = [{ id: 'speaker', kind: 'speaker' as const, name: null, delayMs: -500 }];
  const mpeg4 = timingClip('Old.mkv', { seconds: 15, codecs: '-c:v mpeg4 -c:a ac3' });
  await playOn(page, 'compatibility', mpeg4, { compatMode: 'auto', outputDelays });
  await expectOffset(page, speaker, -500);
  await pressKey(page, 'k', 4);
  await expectOffset(page, speaker, -300);
});

test('a delay holds in files whose tracks start late and apart @measured', async ({
  rig,
  speaker,
}) => {
  const codecs = `${H264_AAC} -af atrim=start=1.5 -output_ts_offset 20`;
  for (const [kind, name, startMs] of [
    ['native', 'Cut.mkv', 4000],
    ['compatibility', 'Cut.mkv', 4000],
    ['compatibility', 'Cut.ts', 0],
  ] as const) {
    await pick(rig, kind, timingClip(name, { seconds: 10, codecs }));
    await start(rig, { startMs, audioDelayMs: -2000 });
    await expectOffset(rig, speaker, -2000);
  }
});

test('the control: a late track measures late, until it is synced by ear @measured', async ({
  page,
  speaker,
}) => {
  await playOn(
    page,
    'native',
    timingClip('Late.mp4', { seconds: 15, tracksLateMs: [LATE_TRACK_MS] }),
  );
  await expectOffset(page, speaker, LATE_TRACK_MS);

  // Stepping frames puts the two taps an exact time apart.
  await pressControl(page, 'Pause');
  await page.keyboard.press('0');
  await openTool(page, 'Audio delay');
  await button(page, 'Saw it').click();
  await pressKey(page, '.', (LATE_TRACK_MS * TIMING_FRAME_RATE) / 1000);
  await expect.poll(() => markOnScreen(page)).toBe(LATE_TRACK_MS / TIMING_MARK_MS);
  await button(page, 'Heard it').click();
  await expect(sheet(page)).toContainText('Sound plays 250 ms earlier');
  await page.keyboard.press('MediaPlayPause');
  await expectOffset(page, speaker, 0);
});

for (const [server, manner] of Object.entries({
  'lets the page read it': { ranges: true, cors: true },
  'only allows seeking': { ranges: true },
  'refuses seeking': {},
})) {
  test(`a stream is delayed, from a server that ${server} @measured`, async ({
    rig,
    speaker,
    clips,
  }) => {
    await start(rig, { uri: clips.addressOf(film(), manner), audioDelayMs: -2000 });
    // Where it cannot seek, the sound gets 2 s ahead by running fast.
    await rig.waitForTimeout(manner.ranges ? STREAM_STEP_MS : 2000);
    await expectOffset(rig, speaker, -2000);
    await setParams(rig, { audioDelayMs: -1850 });
    await rig.waitForTimeout(STREAM_STEP_MS);
    await expectOffset(rig, speaker, -1850);
    const { restrictions, seekable } = await mediaOf(rig);
    expect(restrictions).toEqual(
      manner.cors ? {} : { audioEffects: 'stream', audioTrack: 'stream' },
    );
    expect(seekable).toBe(Boolean(manner.ranges));
  });
}

test('steps on a stream make no click and no gap @measured', async ({ rig, speaker, clips }) => {
  const level = 0.4;
  const uri = clips.addressOf(toneClip(sine(110, level)), { ranges: true });
  await expectSilence(speaker);
  await start(rig, { uri, startMs: 1000, audioDelayMs: 50 });
  await untilSound(speaker);
  const { samples } = await speaker.record(async () => {
    for (const audioDelayMs of [0, -50, 0, 50]) {
      await setParams(rig, { audioDelayMs });
      await rig.waitForTimeout(STREAM_STEP_MS);
    }
  });
  expect(Math.min(...slices(samples, 20).map(peak))).toBeGreaterThan(level / 2);
  expect(steepestStep(samples)).toBeLessThan(level / 10);
});

test('a live stream plays on, and says what it cannot do @measured', async ({
  rig,
  speaker,
  clips,
}) => {
  const codecs = `${H264_AAC} -hls_time 5 -hls_flags omit_endlist`;
  const uri = clips.addressOf(timingClip('Live.m3u8', { seconds: 20, codecs }));
  await start(rig, { uri, audioDelayMs: -500 });
  await expectOffset(rig, speaker, 0);
  expect((await mediaOf(rig)).restrictions).toEqual({
    rate: 'live',
    audioDelay: 'live',
    audioEffects: 'live',
    audioTrack: 'live',
  });
});

test('a typed delay is rounded, clamped or refused, and says so', async ({ page }) => {
  await openEmptyApp(page, undefined, '/settings/outputs');
  for (const [text, value, remark] of [
    ['-130', '-150', 'Rounded to the nearest 50 ms.'],
    ['99999', '10000', 'The limit is 10 seconds either way.'],
    ['soon', 'soon', 'Type a number, such as 250 or −100.'],
  ] as const) {
    await typeDelay(page, text);
    await expect(page.getByRole('textbox')).toHaveValue(value);
    await expect(page.getByText(remark)).toBeVisible();
  }
  await expect(page.getByText('Sound plays 10 s later')).toBeVisible();
  await button(page, 'Reset').click();
  await expect(page.getByText('Sound is not shifted')).toBeVisible();
});

test('holding a step button repeats until it is released', async ({ page }) => {
  await openEmptyApp(page, undefined, '/settings/outputs');
  const typed = page.getByRole('textbox');
  await button(page, '+50 ms').hover();
  await page.mouse.down();
  await expect.poll(async () => Number(await typed.inputValue())).toBeGreaterThan(200);
  await page.mouse.up();
  const released = await typed.inputValue();
  await page.waitForTimeout(300);
  await expect(typed).toHaveValue(released);
});

test("each device keeps a delay that adds to the video's, and j and k show the sum", async ({
  page,
}) => {
  const connect = (label: string) =>
    page.evaluate((label) => {
      const { mediaDevices } = navigator;
      const device = { kind: 'audiooutput', label } as MediaDeviceInfo;
      mediaDevices.enumerateDevices = async () => [device];
      mediaDevices.dispatchEvent(new Event('devicechange'));
    }, label);

  await playOn(page, 'native', film());
  await openTool(page, 'Audio delay');
  await typeDelay(page, 500);
  await connect('Buds');
  await choice(page, /^Buds/).click();
  await typeDelay(page, -200);
  await expect(sheet(page)).toContainText('Sound plays 300 ms later');
  await connect('');
  await expect(sheet(page)).toContainText('Sound plays 500 ms later');
  await connect('Buds');
  await closePanel(page);

  await pressKey(page, 'k', 2);
  await page.keyboard.press('j');
  await expect(page.getByText('Audio delay: +350 ms').first()).toBeVisible();
  await pressControl(page, 'Audio delay, +350 ms');
  await expect(choice(page, /^This video: \+550 ms/)).toBeChecked();
});

test('the test pattern tunes the device by button and key, and leaves no history', async ({
  page,
}) => {
  await openEmptyApp(page, undefined, '/settings/outputs');
  await button(page, 'Play test pattern').click();
  await sheet(page).getByRole('button', { name: '+50 ms' }).click();
  await page.keyboard.press('k');
  await closePanel(page);
  await leavePlayer(page);
  await expect(page.getByText('Sound plays 100 ms later')).toBeVisible();
  const keys = await page.evaluate(() => Object.keys(localStorage));
  expect(keys.filter((key) => key.startsWith('playback/'))).toEqual([]);
});
