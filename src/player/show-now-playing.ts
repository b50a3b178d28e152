import type { NowPlaying } from '@/device/now-playing/contract';
import { translate } from '@/i18n/translator';
import { displayTitle } from '@/library/names/video-names';

import { rateInForce, type PlayerState } from './player-state';
import type { Session } from './session';

const SHOWN: (keyof PlayerState)[] = ['item', 'paused', 'phase', 'durationMs', 'rate', 'heldRate'];

/** Connects the session to the media notification, headset keys and audio focus. */
export function showNowPlaying(session: Session, nowPlaying: NowPlaying): void {
  function show(): void {
    const state = session.state.getState();
    if (!state.item) return nowPlaying.hide();
    nowPlaying.show({
      title: displayTitle(state.item),
      playing: !state.paused,
      positionMs: session.positionMs(),
      durationMs: state.durationMs,
      rate: rateInForce(state),
      hasNext: session.upNext() !== undefined,
      labels: {
        channel: translate('player.nowPlaying'),
        play: translate('common.play'),
        pause: translate('common.pause'),
        previous: translate('player.previous'),
        next: translate('player.next'),
      },
    });
  }

  // Passing from one video to the next is not a pause: Android would not let the service restart.
  let isPending = false;
  function showSoon(): void {
    if (isPending) return;
    isPending = true;
    void Promise.resolve().then(() => {
      isPending = false;
      show();
    });
  }

  session.state.subscribe(
    (now, before) => SHOWN.some((field) => now[field] !== before[field]) && showSoon(),
  );
  session.runningOrder.subscribe(showSoon);
  session.onSeek(showSoon);
  nowPlaying.onCommand((command) =>
    command.type === 'seek' ? session.seek(command.positionMs) : session[command.type](),
  );
}
