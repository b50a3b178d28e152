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

let lastCheck = 0;
/** What the widget was last told to show. Drawing is costly, and history changes every 5 s. */
let shown: { key: string; uri?: string; record?: PlaybackState } | null = null;

function draw(video: WidgetVideo | null): Promise<void> {
  return requestWidgetUpdate({
    widgetName: WIDGET_NAME,
    renderWidget: (size) => drawing(video, size),
  });
}

async function update(): Promise<void> {
  const check = ++lastCheck;
  if ((await getWidgetInfo(WIDGET_NAME)).length === 0 || check !== lastCheck) return;
  const video = await lastVideo();
  const { look, theme } = settings.getState();
  const key = JSON.stringify([video, look, theme, translator.getState().locale]);
  if (check !== lastCheck || key === shown?.key) return;

  const mine = { key, uri: video?.uri, record: history.get(video?.uri ?? '') };
  shown = mine;
  // A thumbnail can take seconds, and the video shown until now may just have been trashed.
  await draw(video);
  const uri = video && (await thumbnailOf(video.uri));
  if (!uri) return;
  const thumbnail = { uri, ...(await Image.getSize(uri)) };
  if (shown === mine) await draw({ ...video, thumbnail });
}

function updateSoon(): void {
  // The next change tries again.
  update().catch(() => (shown = null));
}

/** Finding the last video reads the whole history, which saving a position must not cost. */
function followHistory(): void {
  const record = shown?.uri ? history.get(shown.uri) : undefined;
  const isShownPlaying =
    record !== undefined &&
    record !== shown?.record &&
    record.title === shown?.record?.title &&
    Math.abs(Date.now() - record.lastPlayedAt) < JUST_NOW_MS;
  if (shown) shown.record = record;
  if (!isShownPlaying) updateSoon();
}

/** Follows the history, which a private session never writes to. */
export function startWidgetUpdates(): void {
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
    shown = null;
    await update();
  });
}
