import { shallow } from 'zustand/shallow';

import { showMessage } from '@/components/kit/messages';
import { files } from '@/device/files';
import { engines } from '@/engines/engines';
import { translate } from '@/i18n/translator';
import { player } from '@/player/player';
import { isAdvancing, rateInForce, type PlayerState } from '@/player/player-state';
import { SLOTS } from '@/subtitles/choices';
import { createSubtitleSession, type SubtitleHost } from '@/subtitles/subtitle-session';
import type { VideoMedia } from '@/subtitles/subtitle-state';
import { isStream } from '@/util/uris';

import { chrome } from '../chrome';
import { openSubtitles } from './use-subtitles';

const playerState = (): PlayerState => player.state.getState();

const host: SubtitleHost = {
  files: {
    open: (uri) => files.open(uri),
    siblings: (uri, subfolders) => files.siblings(uri, subfolders),
    pick: (kind) => whilePaused(() => files.pick(kind)),
    requestFolderAccess: (uri) => whilePaused(() => files.requestFolderAccess(uri)),
  },
  positionMs: () => player.positionMs(),
  rate: () => (isAdvancing(playerState()) ? rateInForce(playerState()) : 0),
  offsetMs: () => playerState().subOffsetMs,
  setOffset: (offsetMs) => player.setSubOffset(offsetMs),
  selectEngineTrack: (index) => player.selectSubtitleTrack(index),
  isPrivate: () => player.isPrivate(),
  onError: showError,
};

/** Makes the subtitles follow the player. Called once, at start-up. */
export function startSubtitles(): void {
  player.onOpen((item) => {
    const session = createSubtitleSession(item, host);
    openSubtitles.setState(session, true);

    function follow(state: PlayerState): void {
      const media = mediaOf(state);
      if (shallow(media, session.state.getState().media)) session.refresh();
      else session.setMedia(media);
    }

    follow(playerState());
    const subscriptions = [player.state.subscribe(follow), player.onPosition(session.refresh)];
    return () => {
      subscriptions.forEach((unsubscribe) => unsubscribe());
      session.close();
      openSubtitles.setState(null, true);
    };
  });
  player.onNotice(({ type }) => {
    // These also come as a video opens, and would take the message's place before it is read.
    if (type === 'resumed' || type === 'fell-back') void Promise.resolve().then(showError);
  });
}

function mediaOf(state: PlayerState): VideoMedia {
  const { item, info, engine, audioTracks, audioTrack, subtitleTracks } = state;
  return {
    info,
    streamTracks: item && isStream(item.uri) ? subtitleTracks : null,
    soundLanguage: audioTracks[audioTrack ?? 0]?.language ?? null,
    drawsPictures: engines[engine].capabilities.pictureSubtitles,
  };
}

/** A system picker covers the film, which would play on unseen. */
function whilePaused<T>(ask: () => Promise<T>): Promise<T> {
  const { videoId, paused } = playerState();
  player.pause();
  return ask().finally(() => {
    if (!paused && playerState().videoId === videoId) player.play();
  });
}

function showError(): void {
  const state = openSubtitles.getState()?.state.getState();
  const error = SLOTS.map((slot) => state?.errorByTrack[state.selection[slot] ?? '']).find(Boolean);
  const { panel, inPictureInPicture } = chrome.getState();
  // The panel says so itself.
  if (!error || panel === 'subtitles' || inPictureInPicture) return;
  showMessage(translate(`subtitles.${error}`));
}
