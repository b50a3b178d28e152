import { createStore, type StoreApi } from 'zustand';

import type { Files } from '@/device/files/contract';
import { tracksOf } from '@/formats/containers/media-info';
import { translator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { rememberForSeries, seriesChoicesFor } from '@/library/series/series-choices';
import { trackPreferenceOf } from '@/library/series/track-preference';
import { settings } from '@/settings/settings';
import { isStream } from '@/util/uris';

import {
  NO_CHOICES,
  savedChoices,
  SLOTS,
  withTrack,
  type Slot,
  type SubtitleChoices,
} from './choices';
import { createCueDisplay, type CueDisplay } from './cue-display';
import {
  areFarApart,
  cueTimeMs,
  timingThrough,
  type SubtitleTiming,
  type SyncPoint,
} from './drift';
import type { Encoding } from './encodings';
import type { SubtitleError } from './feed';
import { readFile } from './file-feed';
import { fileNameOf, sideCarTracks, subtitleFolders } from './side-cars';
import {
  deriveState,
  NO_MEDIA,
  type SubtitleInputs,
  type SubtitleState,
  type VideoMedia,
} from './subtitle-state';
import { createTrackFeeds } from './track-feeds';
import { isDrawnByEngine, pickedTrack, splitTrackId } from './tracks';

export interface SubtitleHost {
  files: Pick<Files, 'open' | 'siblings' | 'requestFolderAccess' | 'pick'>;
  positionMs(): number;
  /** Media milliseconds per real one: 0 while nothing plays. */
  rate(): number;
  offsetMs(): number;
  setOffset(offsetMs: number): void;
  selectEngineTrack(index: number | null): void;
  /** Whether nothing about this video may be stored. */
  isPrivate(): boolean;
  /** A selected track has failed. */
  onError(): void;
}

/** One video's subtitle tracks, the viewer's choice among them, and the cues on screen. */
export interface SubtitleSession extends CueDisplay {
  state: Omit<StoreApi<SubtitleState>, 'setState'>;
  setMedia(media: VideoMedia): void;
  select(slot: Slot, trackId: string | null): void;
  /** Undefined goes back to detection. */
  setEncoding(trackId: string, encoding: Encoding | undefined): void;
  setSpeed(speed: number): void;
  /** Takes the positions at which a line was heard and seen. Gives an undo, or null if out of range. */
  syncByEar(taps: { heard: number; seen: number }): (() => void) | null;
  /** A file with an error changes nothing. */
  pickFile(slot: Slot): Promise<SubtitleError | null>;
  /** False if the viewer declined, or chose another folder. */
  allowFolder(): Promise<boolean>;
  close(): void;
}

const MOST_PICKED_FILES = 8;

export function createSubtitleSession(video: Playable, host: SubtitleHost): SubtitleSession {
  const state = createStore<SubtitleState>(() =>
    deriveState({
      media: NO_MEDIA,
      sideCars: null,
      hiddenFiles: 'none',
      trackNamesByFile: {},
      errorByTrack: {},
      choices: savedChoices.get(video.uri) ?? NO_CHOICES,
      series: seriesChoicesFor(video).subtitles,
      languages: {
        app: translator.getState().locale,
        preferred: settings.getState().subtitleLanguage,
      },
    }),
  );
  const { getState } = state;
  /** The first line that was synced by ear, which a later one measures drift against. */
  let syncPoint: SyncPoint | null = null;
  let isClosed = false;

  const timing = (): SubtitleTiming => ({
    offsetMs: host.offsetMs(),
    speed: getState().choices.speed,
  });
  const videoFrameRate = (): number | undefined =>
    tracksOf(getState().media.info, 'video')[0]?.frameRate;
  const display = createCueDisplay(
    {
      timeMs: () => cueTimeMs(host.positionMs(), timing()),
      rate: () => host.rate() * timing().speed,
    },
    (slot) => feeds.get(getState().selection[slot]),
  );
  const feeds = createTrackFeeds({
    files: host.files,
    videoUri: video.uri,
    encodingOf: (fileId) => getState().choices.encodingByTrack[fileId],
    videoFrameRate,
    onRead: display.refresh,
    onError(trackId, error) {
      if (getState().errorByTrack[trackId] === error) return;
      update({ errorByTrack: { ...getState().errorByTrack, [trackId]: error } });
      if (error) host.onError();
    },
    onTrackNames: (fileId, names) =>
      update({ trackNamesByFile: { ...getState().trackNamesByFile, [fileId]: names } }),
  });

  function update(change: Partial<SubtitleInputs>): void {
    if (isClosed) return;
    const { primary } = getState().selection;
    state.setState(deriveState({ ...getState(), ...change }));
    const { tracks, selection } = getState();
    if (selection.primary !== primary) syncPoint = null;
    feeds.keep(
      SLOTS.flatMap((slot) => selection[slot] ?? []),
      tracks,
    );
    const engineTrack = tracks.filter(isDrawnByEngine).find(({ id }) => id === selection.primary);
    host.selectEngineTrack(engineTrack?.index ?? null);
    display.refresh();
  }

  function choose(change: Partial<SubtitleChoices>): void {
    if (isClosed) return;
    update({ choices: { ...getState().choices, ...change } });
    if (!host.isPrivate()) savedChoices.put(video.uri, getState().choices);
  }

  function select(slot: Slot, id: string | null, change?: Partial<SubtitleChoices>): void {
    choose({ ...change, selection: withTrack(getState().selection, slot, id) });
    const { tracks, selection } = getState();
    const [primary = null, secondary = null] = SLOTS.map((each) => {
      const track = tracks.find(({ id }) => id === selection[each]);
      return track && trackPreferenceOf(track);
    });
    if (!host.isPrivate()) rememberForSeries(video, { subtitles: { primary, secondary } });
  }

  function setTiming({ offsetMs, speed }: SubtitleTiming): void {
    if (speed !== timing().speed) choose({ speed });
    host.setOffset(offsetMs);
  }

  async function findSideCars(): Promise<void> {
    const videoName = fileNameOf(video.uri);
    // A folder that cannot be listed has no side-cars to offer. The video plays all the same.
    const { entries, hiddenFiles } = await host.files
      .siblings(video.uri, subtitleFolders(videoName))
      .catch(() => ({ entries: [], hiddenFiles: 'none' as const }));
    update({ sideCars: sideCarTracks(videoName, entries), hiddenFiles });
  }

  if (!isStream(video.uri)) void findSideCars();

  return {
    ...display,
    state,
    setMedia: (media) => update({ media }),
    select(slot, id) {
      // Choosing a failed track again is how the viewer retries it.
      if (id !== null && getState().errorByTrack[id]) feeds.reload(id);
      select(slot, id);
    },
    setEncoding(trackId, encoding) {
      const { fileId } = splitTrackId(trackId);
      feeds.reload(trackId);
      choose({ encodingByTrack: { ...getState().choices.encodingByTrack, [fileId]: encoding } });
    },
    setSpeed: (speed) => choose({ speed }),
    syncByEar({ heard, seen }) {
      const [before, earlier] = [timing(), syncPoint];
      const point = { cueMs: cueTimeMs(seen, before), positionMs: heard };
      const after = timingThrough(point, earlier, before.speed, videoFrameRate());
      // A pair that is out of range alone is kept too, since a second may show it to be drift.
      if (!earlier || !after || !areFarApart(earlier, point)) syncPoint = point;
      if (!after) return null;
      setTiming(after);
      return () => {
        syncPoint = earlier;
        setTiming(before);
      };
    },
    async pickFile(slot) {
      const file = await host.files.pick('document');
      if (!file) return null;
      const { id } = pickedTrack(file);
      const read = readFile(host.files, file, getState().choices.encodingByTrack[id]);
      const { status } = await read;
      if (status !== 'read') return status;
      if (isClosed) return null;
      const others = getState().choices.pickedFiles.filter(({ uri }) => uri !== file.uri);
      feeds.reload(id, read);
      select(slot, id, { pickedFiles: [...others, file].slice(-MOST_PICKED_FILES) });
      return null;
    },
    async allowFolder() {
      if (!(await host.files.requestFolderAccess(video.uri))) return false;
      await findSideCars();
      return true;
    },
    close() {
      isClosed = true;
      feeds.keep([], []);
      display.refresh();
    },
  };
}
