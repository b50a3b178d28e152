import { arrowFocus } from '@/device/arrow-focus';
import { audioOutput } from '@/device/audio-output';
import { translate, translator } from '@/i18n/translator';
import { nudgeAudioDelay } from '@/player/nudge-audio-delay';
import { player } from '@/player/player';
import { OFFSET_RANGE_MS } from '@/settings/limits';

import { chrome, hideControls, showControls } from '../chrome';
import { steps } from '../gestures/actions';
import { checkSeekable, goToPrevious, jumpToShare, undoJump } from '../gestures/jumps';
import { showReadout } from '../gestures/readout-state';
import { togglePlayback } from '../gestures/playback-actions';
import { toggleFill } from '../gestures/zoom';
import { offsetText } from '../offset-text';
import { checkAllowed, showRefusal } from '../restrictions';
import { fixedTimingReason } from '../subtitles/fixed-timing';
import { TOOL_ICONS } from '../tools';
import { setLocked } from './lock';

type KeyMap = Record<string, () => void>;

function showOffset(tool: 'audioDelay' | 'subtitleSync', offsetMs: number): void {
  const value = offsetText(translator.getState(), offsetMs);
  const text = translate('delay.part', { name: translate(`tool.${tool}`), value });
  showReadout({ kind: 'note', icon: TOOL_ICONS[tool], text });
}

function nudgeAudio(direction: 1 | -1): void {
  if (!checkAllowed('audioDelay')) return;
  showOffset('audioDelay', nudgeAudioDelay(player, audioOutput.current(), direction));
}

function nudgeSubtitles(direction: 1 | -1): void {
  const reason = fixedTimingReason();
  if (reason) return showRefusal(reason);
  player.setSubOffset(player.state.getState().subOffsetMs + direction * OFFSET_RANGE_MS.step);
  showOffset('subtitleSync', player.state.getState().subOffsetMs);
}

function enterControls(): void {
  chrome.setState({ controlsShown: true, keyFocus: 'arriving' });
}

// A headset's button is not a stray touch, so these work through the lock.
const PLAY_AND_PAUSE: KeyMap = {
  MediaPlayPause: player.togglePlay,
  MediaPlay: player.play,
  MediaPause: player.pause,
  MediaStop: player.pause,
};

const TENTHS: KeyMap = Object.fromEntries(
  Array.from({ length: 10 }, (_, digit) => [digit, () => jumpToShare(digit / 10)]),
);

const ANYWHERE: KeyMap = {
  ...PLAY_AND_PAUSE,
  j: () => nudgeAudio(-1),
  k: () => nudgeAudio(1),
  g: () => nudgeSubtitles(-1),
  h: () => nudgeSubtitles(1),
  b: steps.brighter,
  d: steps.dimmer,
  x: steps.fast,
  z: toggleFill,
  '+': steps.zoomIn,
  '=': steps.zoomIn,
  '-': steps.zoomOut,
  ',': () => checkSeekable() && player.stepFrame(-1),
  '.': () => checkSeekable() && player.stepFrame(1),
  MediaTrackNext: player.next,
  MediaTrackPrevious: goToPrevious,
  MediaRewind: steps.skipBack,
  MediaFastForward: steps.skipForward,
};

const ON_STAGE: KeyMap = {
  ...ANYWHERE,
  ...TENTHS,
  ' ': togglePlayback,
  u: undoJump,
  l: () => setLocked(true),
};
const SEEKING: KeyMap = { ArrowLeft: steps.skipBack, ArrowRight: steps.skipForward };
const WITH_CONTROLS: KeyMap = { ...ON_STAGE, Escape: hideControls };

const WATCHING: KeyMap = {
  ...ON_STAGE,
  ...SEEKING,
  ArrowUp: steps.louder,
  ArrowDown: steps.quieter,
  Enter: enterControls,
  Tab: enterControls,
};

/** The keys that the player takes in each situation. The others keep their usual job. */
export const KEY_MAPS = {
  watching: WATCHING,
  unfocused: { ...WATCHING, ...WITH_CONTROLS },
  button: { ...WITH_CONTROLS, ...arrowFocus.keys },
  seekBar: { ...WITH_CONTROLS, ...arrowFocus.keys, ...SEEKING, Enter: player.togglePlay },
  panel: ANYWHERE,
  failed: {},
  locked: {
    ...Object.fromEntries(Object.keys(WATCHING).map((key) => [key, showControls])),
    ...PLAY_AND_PAUSE,
    l: () => setLocked(false),
    Enter: () => (chrome.getState().controlsShown ? setLocked(false) : showControls()),
  },
} satisfies Record<string, KeyMap>;
