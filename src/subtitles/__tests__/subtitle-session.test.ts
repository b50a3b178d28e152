import { resetStorage, restart } from '@test/storage';

import { film } from '@/formats/containers/__tests__/build-matroska';
import { sparseSource } from '@/formats/containers/__tests__/sources';
import { probeMedia } from '@/formats/containers/probe';
import { WRITERS } from '@/formats/subtitles/__tests__/write-subtitles';
import { encoded } from '@/formats/text/__tests__/dialogue';
import { settings, updateSettings } from '@/settings/settings';

import { savedChoices } from '../choices';
import { FRAME_RATE_PAIRS } from '../drift';
import { createSubtitleSession } from '../subtitle-session';
import { NO_MEDIA } from '../subtitle-state';

const MB = 2 ** 20;
const entry = (name) => ({ name, uri: `file:///films/${name}` });
const saying = (text) => WRITERS.SubRip([{ startMs: 0, endMs: 60_000, text }]);
const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

let folder, usage, clock, picked, errors, offsetMs, engineTrack, session;

function sourceOf(uri) {
  const content = folder[uri.split('/').pop()];
  if (content === undefined) throw new Error('missing');
  return content.read ? content : sparseSource([Buffer.from(content)]);
}

const host = {
  files: {
    async open(uri) {
      const { size } = sourceOf(uri);
      usage.openFiles++;
      return {
        size,
        async read(offset, length) {
          usage.bytes += length;
          return sourceOf(uri).read(offset, length);
        },
        close: () => usage.openFiles--,
      };
    },
    siblings: async () => ({ entries: Object.keys(folder).map(entry), hiddenFiles: 'none' }),
    pick: async () => picked && entry(picked),
  },
  positionMs: () => clock.fromMs + (Date.now() - clock.since) * clock.rate,
  rate: () => clock.rate,
  offsetMs: () => offsetMs,
  setOffset: (ms) => (offsetMs = ms),
  selectEngineTrack: (index) => (engineTrack = index),
  isPrivate: () => settings.getState().privateSession,
  onError: () =>
    errors.push(...Object.values(session.state.getState().errorByTrack).filter(Boolean)),
};

async function open(name = 'film.mkv', media = {}) {
  session?.close();
  session = createSubtitleSession({ uri: entry(name).uri, title: name.slice(0, -4) }, host);
  const { info = null } = folder[name] ? await probeMedia(folder[name]) : {};
  session.setMedia({ ...NO_MEDIA, info, ...media });
  await pass();
}

function goTo(fromMs, rate = 0) {
  clock = { fromMs, rate, since: Date.now() };
  session?.refresh();
}

const trackId = (name) =>
  session.state.getState().tracks.find(({ file }) => (file?.name ?? 'film.mkv') === name).id;

function select(slot, name) {
  session.select(slot, name === null ? null : trackId(name));
  return pass();
}

async function pick(name) {
  picked = name;
  const error = await session.pickFile('primary');
  await pass();
  return error;
}

const shown = () =>
  Object.values(session.shown.getState()).map(({ speech }) =>
    speech.map(({ text }) => text).join('|'),
  );

beforeEach(async () => {
  await resetStorage();
  jest.useFakeTimers();
  folder = { 'film.en.srt': saying('Hello'), 'film.fr.srt': saying('Bonjour') };
  usage = { openFiles: 0, bytes: 0 };
  errors = [];
  offsetMs = 0;
  session = undefined;
  goTo(0);
});

afterEach(async () => {
  session.close();
  await pass();
  jest.useRealTimers();
  expect(usage.openFiles).toBe(0);
  expect(shown()).toEqual(['', '']);
});

describe('choosing', () => {
  test('two tracks show at once, and never the same one twice', async () => {
    await open();
    await select('secondary', 'film.en.srt');
    expect(shown()).toEqual(['Hello', '']);
    await select('secondary', 'film.fr.srt');
    expect(shown()).toEqual(['Hello', 'Bonjour']);
    await select('primary', 'film.fr.srt');
    expect(shown()).toEqual(['Bonjour', '']);
  });

  test.each([
    ['is kept with its video, Off included', false, ['', 'Bonjour']],
    ['is not kept in a private session', true, ['Hello', '']],
  ])('%s', async (_, privateSession, expected) => {
    folder['other.srt'] = saying('Other');
    updateSettings({ privateSession });
    await open();
    await select('secondary', 'film.fr.srt');
    await select('primary', null);
    await Promise.all([restart(), pass(1000)]);
    await open('other.mkv');
    expect(shown()).toEqual(['Other', '']);
    await open();
    expect(shown()).toEqual(expected);
  });

  test('a chosen side-car that has gone gives way to the default, until it is back', async () => {
    await open();
    await select('primary', 'film.fr.srt');
    delete folder['film.fr.srt'];
    await open();
    expect(shown()).toEqual(['Hello', '']);
    folder['film.fr.srt'] = saying('Salut');
    await open();
    expect(shown()).toEqual(['Salut', '']);
  });

  test('a video that was left at once lends nothing to the next', async () => {
    const left = createSubtitleSession({ uri: entry('film.mkv').uri, title: 'film' }, host);
    left.close();
    await open('other.mkv');
    expect([left, session].flatMap((each) => each.state.getState().tracks)).toEqual([]);
  });

  test('another encoding is read at once, and kept', async () => {
    folder = { 'film.srt': encoded(saying('Привет'), 'ibm866') };
    await open();
    session.setEncoding(trackId('film.srt'), 'Windows-1251');
    await pass();
    expect(shown()).toContain('ЏаЁўҐв');
    await open();
    expect(shown()).toContain('ЏаЁўҐв');
  });

  test('each language of a SAMI file is a track, from one reading', async () => {
    folder = { 'film.smi': '<SAMI><SYNC Start=0><P Class=KRCC>안녕<P Class=ENCC>Hello' };
    await open();
    const { tracks } = session.state.getState();
    expect(tracks.map(({ language }) => language)).toEqual(['ko', 'en']);
    expect(shown()).toEqual(['Hello', '']);
    session.select('secondary', tracks[0].id);
    await pass();
    expect(shown()).toEqual(['Hello', '안녕']);
    expect(usage.bytes).toBe(Buffer.byteLength(folder['film.smi']));
    session.select('secondary', null);
    await open();
    expect(shown()).toEqual(['Hello', '']);
  });

  test('a VobSub file gives way to any other track, and alone says what it is', async () => {
    folder['film.en.sub'] = Buffer.from([0, 0, 1, 0xba]);
    delete folder['film.en.srt'];
    await open();
    expect(shown()).toEqual(['Bonjour', '']);
    delete folder['film.fr.srt'];
    await open();
    expect(session.state.getState()).toMatchObject({
      selection: { primary: 'beside:film.en.sub' },
      errorByTrack: { 'beside:film.en.sub': 'vobSub' },
    });
  });

  test('a stream’s own track is left to the engine', async () => {
    const streamTracks = ['en', 'de'].map((language) => ({ language, title: null }));
    await open('live.m3u8', { streamTracks });
    expect(engineTrack).toBeNull();
    session.select('primary', session.state.getState().tracks[1].id);
    expect(engineTrack).toBe(1);
  });
});

describe('in a series', () => {
  const episode = (number) => `Some.Show.S01E0${number}.mkv`;
  const sideCar = (number, tags) => episode(number).replace('mkv', `${tags}.srt`);

  beforeEach(() => {
    folder = {};
    for (const number of [1, 2, 3]) {
      for (const tags of ['en', 'en.sdh', 'fr']) folder[sideCar(number, tags)] = saying(tags);
    }
  });

  test('both choices carry on, Off too, and a video’s own choice wins', async () => {
    await open(episode(1));
    await select('primary', sideCar(1, 'en.sdh'));
    await select('secondary', sideCar(1, 'fr'));
    await open(episode(2));
    expect(shown()).toEqual(['en.sdh', 'fr']);
    expect(savedChoices.get(entry(episode(2)).uri)).toBeUndefined();
    await select('primary', null);
    await open(episode(3));
    expect(shown()).toEqual(['', 'fr']);
    await open(episode(1));
    expect(shown()).toEqual(['en.sdh', 'fr']);
  });

  test('the preferred language shows until then, and a private choice stays behind', async () => {
    updateSettings({ subtitleLanguage: 'fr', privateSession: true });
    await open(episode(1));
    await select('primary', sideCar(1, 'en'));
    await open(episode(2));
    expect(shown()).toEqual(['fr', '']);
  });
});

describe('drift', () => {
  const PAL_ON_FILM = FRAME_RATE_PAIRS.find(({ from, to }) => from === 25 && to < 24).speed;
  const spokenAt = (cueMs) => (cueMs * 25) / (24_000 / 1001) + 700;
  const seenAt = (cueMs) => cueMs / session.state.getState().choices.speed + offsetMs;
  const tapAt = (cueMs) => session.syncByEar({ heard: spokenAt(cueMs), seen: seenAt(cueMs) });

  beforeEach(async () => {
    folder = {
      'film.srt': WRITERS.SubRip([{ startMs: 6_900_000, endMs: 6_901_000, text: 'End' }]),
    };
    await open();
  });

  test.each([
    ['early in the film', 30_000],
    ['already past the offset’s limit', 600_000],
  ])('two pairs of taps, the first %s, put the last line on time', async (_, firstMs) => {
    tapAt(firstMs);
    tapAt(firstMs + 300_000);
    await open();
    goTo(spokenAt(6_900_000) - 100);
    expect(shown()[0]).toBe('');
    goTo(spokenAt(6_900_000) - 100, 1);
    await pass(200);
    expect(shown()[0]).toBe('End');
  });

  test('Undo takes back speed and offset, and the pair can be tapped again', () => {
    tapAt(30_000);
    const offsetBefore = offsetMs;
    tapAt(330_000)();
    expect([offsetMs, session.state.getState().choices.speed]).toEqual([offsetBefore, 1]);
    tapAt(360_000);
    expect([offsetMs, session.state.getState().choices.speed]).toEqual([700, PAL_ON_FILM]);
  });
});

describe('a picked file', () => {
  beforeEach(() => open());

  test('shows, is listed once, and comes back with the video', async () => {
    folder['download.txt'] = saying('Picked');
    await pick('download.txt');
    await pick('download.txt');
    await open();
    expect(shown()).toEqual(['Picked', '']);
    expect(session.state.getState().tracks).toHaveLength(3);

    delete folder['download.txt'];
    await open();
    expect(errors).toEqual(['unavailable']);
  });

  test('is read once', async () => {
    folder['download.srt'] = saying('Picked');
    usage.bytes = 0;
    await pick('download.srt');
    expect([shown()[0], usage.bytes]).toEqual(['Picked', folder['download.srt'].length]);
  });

  test.each([
    ['page.srt', 'unreadable'],
    ['huge.srt', 'tooLarge'],
    ['gone.srt', 'unavailable'],
    [null, null],
  ])('%s changes nothing, and is reported as %s', async (name, error) => {
    Object.assign(folder, { 'page.srt': '<html>404</html>', 'huge.srt': sparseSource([51 * MB]) });
    expect(await pick(name)).toBe(error);
    expect(shown()).toEqual(['Hello', '']);
    expect(usage.bytes).toBeLessThan(MB);
  });
});

test('an unreadable side-car is reported once, and choosing it again retries', async () => {
  folder['film.en.srt'] = '';
  await open();
  await select('secondary', 'film.fr.srt');
  expect(errors).toEqual(['unreadable']);
  folder['film.en.srt'] = saying('Mended');
  await select('primary', 'film.en.srt');
  expect(shown()).toEqual(['Mended', 'Bonjour']);
  expect(session.state.getState().errorByTrack).toEqual({});
});

describe('timing', () => {
  const lines = (length) =>
    Array.from({ length }, (_, at) => ({
      startMs: 1000 + 2000 * at,
      endMs: 2000 + 2000 * at,
      text: `Line ${at}`,
    }));

  test.each([0.25, 1, 4])('at %f×, a line comes and goes on time with no report', async (rate) => {
    folder = { 'film.srt': WRITERS.SubRip(lines(2)) };
    await open();
    const changes = [];
    session.shown.subscribe(() => changes.push([host.positionMs(), shown()[0]]));
    goTo(0, rate);
    await pass(3500 / rate);
    expect(changes).toEqual([
      [1000, 'Line 0'],
      [2000, ''],
      [3000, 'Line 1'],
    ]);
  });

  test('a file that counts in frames follows the video’s frame rate', async () => {
    folder = { 'film.sub': '{3000}{3030}Said' };
    await open('film.mkv', { info: { tracks: [{ kind: 'video', frameRate: 30 }] } });
    const shownAt = (ms) => (goTo(ms), shown()[0]);
    expect([99_990, 100_010, 101_010].map(shownAt)).toEqual(['', 'Said', '']);
  });

  test('reports within one line change nothing on screen', async () => {
    await open();
    const onChange = jest.fn();
    session.shown.subscribe(onChange);
    for (let ms = 0; ms < 60_000; ms += 100) goTo(ms);
    expect(onChange).not.toHaveBeenCalled();
  });

  test.each(Object.keys(WRITERS))('%s of ten films’ length plays to its end', async (format) => {
    folder = { 'film.srt': WRITERS[format](lines(20_000)) };
    await open();
    for (const at of [19_999, 0, 10_000]) {
      goTo(1500 + 2000 * at);
      expect(shown()[0]).toBe(`Line ${at}`);
    }
  });
});

describe('a track inside a 1 GB film', () => {
  const source = sparseSource(film({ clusters: 420, pictureBytes: 300_000, index: 'blocks' }));

  beforeEach(async () => {
    folder = { 'film.mkv': source };
    await open();
    await select('primary', 'film.mkv');
    usage.bytes = 0;
  });

  test('is read ahead, so each line shows once and none blinks', async () => {
    goTo(301_000, 1);
    await pass();
    const changes = [];
    session.shown.subscribe(() => changes.push(shown()[0]));
    await pass(60_000);
    const starts = Array.from({ length: 30 }, (_, at) => 302_500 + 2000 * at);
    expect(changes).toEqual(
      starts.flatMap((ms) => [`Line at ${ms - 2000}|Line at ${ms}`, `Line at ${ms}`]),
    );
    expect(usage.bytes).toBeLessThan(MB / 2);
  });

  test('is read only where a run of seeks begins and ends', async () => {
    for (let ms = 41_000; ms <= 801_000; ms += 4000) goTo(ms);
    await pass();
    expect(shown()[0]).toBe('Line at 800500');
    expect(usage.bytes).toBeLessThan(MB / 2);
  });

  test('is reported once when the film is deleted', async () => {
    folder = {};
    goTo(400_000, 1);
    await pass(60_000);
    expect(errors).toEqual(['unavailable']);
  });

  test('leaves no file open, however soon it is switched off', async () => {
    for (let turns = 0; turns < 200; turns += 7) {
      session.select('primary', null);
      session.select('primary', trackId('film.mkv'));
      for (let turn = 0; turn < turns; turn++) await null;
    }
    await pass();
    expect(usage.openFiles).toBe(1);
  });
});
