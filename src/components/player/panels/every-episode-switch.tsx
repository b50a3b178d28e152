import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { SwitchRow } from '@/components/kit/option-row';
import { useTranslator } from '@/i18n/translator';
import { seriesIdOf } from '@/library/series/series-choices';
import { player, usePlayer } from '@/player/player';
import type { OffsetName } from '@/player/series-offsets';

/** Only for an episode, and not in a private session, which would not keep it. */
export function EveryEpisodeSwitch({ offset }: { offset: OffsetName }): ReactElement | null {
  const { t } = useTranslator();
  const applies = usePlayer(
    ({ item }) => !!item && !player.isPrivate() && seriesIdOf(item) !== undefined,
  );
  const isOn = useStore(player.seriesOffsets.links, (links) => links[offset] !== 'none');
  if (!applies) return null;
  return (
    <SwitchRow
      label={t('sync.everyEpisode')}
      value={isOn}
      onChange={(on) => player.seriesOffsets.setShared(offset, on)}
    />
  );
}
