import { Image } from 'react-native';
import {
  getWidgetInfo,
  registerWidgetTaskHandler,
  requestWidgetUpdate,
} from 'react-native-android-widget';

import { mediaIndex } from '@/device/media-index';
import { translator } from '@/i18n/translator';
import { history, type PlaybackState } from '@/library/history';
import { lastVideo } from '@/library/last-video';
import { library } from '@/library/library';
import { onVisibilityChanged } from '@/library/visibility';
import { thumbnailOf } from '@/previews/thumbnails';
import { applyLanguageSetting } from '@/settings/follow-language';
import { settings } from '@/settings/settings';
import { loadRecordsOnce } from '@/storage/records';

import { drawing, type WidgetVideo } from './drawing';

// As in app.config.ts.
const WIDGET_NAME = 'LastVideo';
const JUST_NOW_MS = 1000;

function draw(video: WidgetVideo | null): Promise<void> {
  return requestWidgetUpdate({
    widgetName: WIDGET_NAME,
    renderWidget: (size) => drawing(video, size),
  });
}

class WidgetUpdater {
  private lastCheck = 0;
  /** What the widget was last told to show. Drawing is costly, and history changes every 5 s. */
  private shown: { key: string; uri?: string; record?: PlaybackState } | null = null;

  redraw(): Promise<void> {
    this.shown = null;
    return this.update();
  }

  private async update(): Promise<void> {
    const check = ++this.lastCheck;
    if ((await getWidgetInfo(WIDGET_NAME)).length === 0 || check !== this.lastCheck) return;
    const video = await lastVideo();
    const { look, theme } = settings.getState();
    const key = JSON.stringify([video, look, theme, translator.getState().locale]);
    if (check !== this.lastCheck || key === this.shown?.key) return;

    const mine = { key, uri: video?.uri, record: history.get(video?.uri ?? '') };
    this.shown = mine;
    // A thumbnail can take seconds, and the video shown until now may just have been trashed.
    await draw(video);
    const uri = video && (await thumbnailOf(video.uri));
    if (!uri) return;
    const thumbnail = { uri, ...(await Image.getSize(uri)) };
    if (this.shown === mine) await draw({ ...video, thumbnail });
  }

  readonly updateSoon = (): void => {
    // The next change tries again.
    this.update().catch(() => (this.shown = null));
  };

  /** Finding the last video reads the whole history, which saving a position must not cost. */
  readonly followHistory = (): void => {
    const { shown } = this;
    const record = shown?.uri ? history.get(shown.uri) : undefined;
    const isShownPlaying =
      record !== undefined &&
      record !== shown?.record &&
      record.title === shown?.record?.title &&
      Math.abs(Date.now() - record.lastPlayedAt) < JUST_NOW_MS;
    if (shown) shown.record = record;
    if (!isShownPlaying) this.updateSoon();
  };
}

const updater = new WidgetUpdater();

/** Follows the history, which a private session never writes to. */
export function startWidgetUpdates(): void {
  const { followHistory, updateSoon } = updater;
  history.subscribe(followHistory);
  onVisibilityChanged(updateSoon);
  mediaIndex.onChange(updateSoon);
  library.subscribe((now, before) => now.access !== before.access && updateSoon());
  translator.subscribe(updateSoon);
  settings.subscribe((now, before) => {
    if (now.look !== before.look || now.theme !== before.theme) updateSoon();
  });
  updateSoon();
}

/** Android asks when the widget is placed or resized, and after a restart, often with no screen open. */
export function answerWidgetRequests(): void {
  registerWidgetTaskHandler(async ({ widgetAction }) => {
    if (widgetAction === 'WIDGET_DELETED') return;
    await loadRecordsOnce();
    await applyLanguageSetting();
    await updater.redraw();
  });
}
