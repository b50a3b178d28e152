import { history } from '@/library/history';
import { settings } from '@/settings/settings';

import type { Playback } from './playback/playback';
import type { PlayerState } from './player-state';
import { isFinished } from './resume';

const SAVE_INTERVAL_MS = 5000;
const SAVED_AT_ONCE: (keyof PlayerState)[] = [
  'hasStarted',
  'paused',
  'phase',
  'rate',
  'chosenAudioTrack',
  'fileDelayMs',
  'subOffsetMs',
];

export function keepHistory(playback: Playback): void {
  let savedAt = 0;
  // Another tab can end the private session. What was open in it stays private.
  let wasPrivate = false;
  settings.subscribe((_, before) => {
    wasPrivate ||= before.privateSession && playback.state.getState().item !== null;
  });

  function save(): void {
    const { item, hasStarted, phase, durationMs, seekable, chosenAudioTrack, ...state } =
      playback.state.getState();
    // Before the first frame the position says nothing new, and must not replace the saved one.
    if (!item || item.isTestPattern || !hasStarted) return;
    if (wasPrivate || settings.getState().privateSession) return;
    savedAt = Date.now();
    const positionMs = seekable ? Math.round(playback.positionMs()) : 0;
    const finished = phase === 'ended' || isFinished(positionMs, durationMs);
    history.put(item.uri, {
      title: item.title,
      positionMs,
      durationMs: Math.round(durationMs ?? 0),
      finished,
      watched: finished || (history.get(item.uri)?.watched ?? false),
      lastPlayedAt: savedAt,
      audioTrackId: chosenAudioTrack === null ? null : String(chosenAudioTrack),
      subOffsetMs: state.subOffsetMs,
      audioDelayMs: state.fileDelayMs,
      speed: state.rate,
    });
  }

  playback.onClosing(() => {
    save();
    wasPrivate = false;
  });
  playback.onSeek(save);
  playback.onPosition(() => Math.abs(Date.now() - savedAt) >= SAVE_INTERVAL_MS && save());
  playback.state.subscribe((now, before) => {
    if (SAVED_AT_ONCE.some((field) => now[field] !== before[field])) save();
  });
}
