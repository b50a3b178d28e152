import { showMessage } from '@/components/kit/messages';
import { forgetDeletedVideos } from '@/components/library/forget-deleted-videos';
import { startPreviews } from '@/components/player/preview/start-previews';
import { showNotices } from '@/components/player/show-notices';
import { startSubtitles } from '@/components/player/subtitles/start-subtitles';
import { audioOutput } from '@/device/audio-output';
import { nowPlaying } from '@/device/now-playing';
import { pictureInPicture } from '@/device/picture-in-picture';
import { translate } from '@/i18n/translator';
import { onVideosDeleted } from '@/library/scan';
import { startLibrary } from '@/library/start-library';
import { carrySeriesChoices } from '@/player/carry-series-choices';
import { followAudioSettings } from '@/player/follow-audio-settings';
import { pauseWhenHidden } from '@/player/pause-when-hidden';
import { player } from '@/player/player';
import { showNowPlaying } from '@/player/show-now-playing';
import { followMovedVideos } from '@/playlists/follow-library';
import { followLanguageSetting } from '@/settings/follow-language';
import { loadRecordsOnce, onSaveFailed } from '@/storage/records';
import { startWidgetUpdates } from '@/widget/updates';

import { startTelemetry } from './start-telemetry';

let starting: Promise<void> | null = null;

/** Everything that happens once, before the first screen. A failed start can be tried again. */
export function startApp(): Promise<void> {
  starting ??= loadRecordsOnce().then(startServices, (error: unknown) => {
    starting = null;
    throw error;
  });
  return starting;
}

async function startServices(): Promise<void> {
  startTelemetry();
  const language = followLanguageSetting();
  followMovedVideos();
  onVideosDeleted(forgetDeletedVideos);
  onSaveFailed(() => showMessage(translate('common.saveFailed')));
  followAudioSettings(player, audioOutput);
  carrySeriesChoices(player);
  pauseWhenHidden(player, pictureInPicture.onHidden);
  showNowPlaying(player, nowPlaying);
  showNotices();
  startSubtitles();
  startLibrary();
  startPreviews();
  await language;
  startWidgetUpdates();
}
