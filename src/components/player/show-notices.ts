import { dismissMessage, showMessage } from '@/components/kit/messages';
import { timeText } from '@/components/video/time-text';
import { translate, translator } from '@/i18n/translator';
import { codecNames } from '@/player/core/diagnose';
import { player } from '@/player/player';
import type { Notice } from '@/player/player-state';

import { causeText } from './cause-text';
import { chrome } from './chrome';
import { jumpTo } from './gestures/jumps';

const PLAIN_NOTICES = {
  'cut-short': 'player.cutShort',
  slept: 'player.slept',
  'too-heavy': 'player.tooHeavy',
  'audio-effects-failed': 'player.effectsFailed',
} as const;

function noticeText(notice: Notice): string {
  switch (notice.type) {
    case 'resumed':
      return translate('player.resumed', {
        time: timeText(translator.getState(), notice.positionMs),
      });
    case 'fell-back': {
      const cause = causeText(notice.cause, player.state.getState().info, translate);
      return cause ? translate('player.fellBackFor', { cause }) : translate('player.fellBack');
    }
    case 'no-audio':
    case 'audio-track-refused': {
      const key = notice.type === 'no-audio' ? 'player.noSound' : 'player.trackRefused';
      const codec = codecNames([notice.codec]);
      return codec ? translate(`${key}Codec`, { codec }) : translate(key);
    }
    default:
      return translate(PLAIN_NOTICES[notice.type]);
  }
}

/** A message is about the video that is playing, so it leaves with the video or at an error. */
export function showNotices(): void {
  player.onNotice((notice) => {
    const { inPictureInPicture, locked } = chrome.getState();
    if (inPictureInPicture) return;
    const startOver = { label: translate('player.startOver'), onPress: () => jumpTo(0) };
    showMessage(noticeText(notice), notice.type === 'resumed' && !locked ? startOver : undefined);
  });
  player.state.subscribe((now, before) => {
    if (before.item && (now.videoId !== before.videoId || (now.error && !before.error)))
      dismissMessage();
  });
}
