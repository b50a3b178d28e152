import type { ReactElement } from 'react';
import { createStore, useStore } from 'zustand';

import { Sheet } from '@/components/kit/sheet';
import { files } from '@/device/files';
import type { MediaInfo } from '@/formats/containers/media-info';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { infoOf, probeSource } from '@/player/core/probe-source';
import { isStream } from '@/util/uris';

import { DetailList } from './detail-list';
import { fileRows } from './detail-rows';

const shown = createStore<{ video: Playable | null; info: MediaInfo | null }>(() => ({
  video: null,
  info: null,
}));

/** Shows a video's details above whatever screen is open. No server is asked for them. */
export async function showDetails(video: Playable): Promise<void> {
  shown.setState({ video, info: null });
  const info = isStream(video.uri) ? null : infoOf(await probeSource(files, video.uri));
  if (shown.getState().video === video) shown.setState({ info });
}

export function DetailsHost(): ReactElement | null {
  const translator = useTranslator();
  const { video, info } = useStore(shown);
  if (!video) return null;
  return (
    <Sheet title={translator.t('details.title')} onClose={() => shown.setState({ video: null })}>
      <DetailList rows={fileRows(translator, video, info)} />
    </Sheet>
  );
}
