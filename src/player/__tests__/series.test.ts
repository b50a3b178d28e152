import { history } from '@/library/history';
import { seriesChoices } from '@/library/series/series-choices';
import { updateSettings } from '@/settings/settings';

import { carrySeriesChoices } from '../carry-series-choices';
import { FILM, OTHER, pass, read, setUp, track, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const episode = (title: string) => ({ uri: `file:///Films/${title}.mkv`, title });
const [E1, E2, E3] = ['Harbour.S01E01', 'Harbour.S01E02', 'Harbour 2x01'].map(episode);

function viewer() {
  const app = setUp();
  carrySeriesChoices(app.session);
  async function open(item = E1, languages = ['spa', 'eng']) {
    const audio = languages.map((language) => ({ ...track('audio', 'aac'), language }));
    app.world.probe = read({ tracks: [track('video', 'h264'), ...audio] });
    await app.open(item);
  }
  const askedTrack = () => app.state().chosenAudioTrack ?? app.state().preferredAudioTrack;
  return { ...app, open, askedTrack };
}

test('the track and the speed carry to the show, and not to a film beside it', async () => {
  const { session, open, state, askedTrack } = viewer();
  await open(E1);
  session.selectAudioTrack(1);
  session.setRate(1.75);
  await open(E2, ['fra', 'spa', 'en']);
  expect([askedTrack(), state().rate]).toEqual([2, 1.75]);
  await open(FILM);
  expect([askedTrack(), state().rate]).toEqual([null, 1]);
  expect(history.get(E2.uri)).toMatchObject({ audioTrackId: null, speed: null });
});

test('a video’s own choice wins, and opening it does not change the show’s', async () => {
  const { session, open, state, askedTrack } = viewer();
  await open(E1);
  session.selectAudioTrack(0);
  session.setRate(1);
  await open(E2);
  session.selectAudioTrack(1);
  session.setRate(2);
  await open(E1);
  expect([askedTrack(), state().rate]).toEqual([0, 1]);
  await open(E3);
  expect([askedTrack(), state().rate]).toEqual([1, 2]);
});

test('the preferred language serves where the show has no choice, or lacks that track', async () => {
  updateSettings({ audioLanguage: 'en' });
  const { session, open, askedTrack } = viewer();
  await open(OTHER);
  expect(askedTrack()).toBe(1);
  await open(E1);
  session.selectAudioTrack(0);
  await open(E2, ['eng', 'spa']);
  expect(askedTrack()).toBe(1);
  await open(E3, ['fra', 'deu', 'eng']);
  expect(askedTrack()).toBe(2);
});

test('a track that cannot be decoded does not become the show’s', async () => {
  updateSettings({ compatMode: 'off' });
  const { session, native, open, askedTrack } = viewer();
  await open(E1);
  session.selectAudioTrack(1);
  native.emit({ type: 'error', code: 'audio-decoder' });
  await open(E2);
  expect(askedTrack()).toBeNull();
});

describe.each([
  ['audioDelayMs', 'fileDelayMs', 'setFileDelay'],
  ['subOffsetMs', 'subOffsetMs', 'setSubOffset'],
] as const)('%s', (name, field, set) => {
  test('is inherited only while its switch is on, and follows later changes', async () => {
    const { session, open, state } = viewer();
    const offsetIn = async (item: typeof E1) => (await open(item), state()[field]);
    await open(E1);
    session[set](250);
    expect(await offsetIn(E2)).toBe(0);

    await open(E1);
    session.seriesOffsets.setShared(name, true);
    expect([await offsetIn(FILM), await offsetIn(E2), await offsetIn(E3)]).toEqual([0, 250, 250]);
    session[set](300);
    expect(await offsetIn(E2)).toBe(300);

    session.seriesOffsets.setShared(name, false);
    session[set](350);
    const last = episode('Harbour.S09E09');
    expect([await offsetIn(last), await offsetIn(E1), await offsetIn(E2)]).toEqual([0, 250, 350]);
  });

  test('set on one episode stays its own, even when a nudge meets the show’s value', async () => {
    const { session, open, state } = viewer();
    await open(E2);
    session[set](100);
    await open(E1);
    session[set](150);
    session.seriesOffsets.setShared(name, true);
    await open(E2);
    expect(state()[field]).toBe(100);
    session[set](150);
    session[set](200);
    await open(E3);
    expect(state()[field]).toBe(150);
  });
});

test('a private session stores nothing for the show', async () => {
  updateSettings({ privateSession: true });
  const { session, open } = viewer();
  await open(E1);
  updateSettings({ privateSession: false });
  session.selectAudioTrack(1);
  session.setRate(2);
  session.seriesOffsets.setShared('audioDelayMs', true);
  await pass(100);
  expect(seriesChoices.all().size).toBe(0);
});
