import { useEffect, type ReactElement } from 'react';

import { useTranslator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';

import { DetailList } from './detail-list';
import { fileRows, playbackRows } from './detail-rows';

export function DetailsPanel(): ReactElement | null {
  const translator = useTranslator();
  const state = usePlayer((all) => all);
  const hasFailed = state.error !== null;
  // A playlist would pass over the video whose failure is being read about.
  useEffect(() => (hasFailed ? player.holdAdvance() : undefined), [hasFailed]);
  if (!state.item) return null;
  const rows = fileRows(translator, state.item, state.info, state);
  return <DetailList rows={[...rows, ...playbackRows(translator, state)]} />;
}
