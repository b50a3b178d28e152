import type { ReactElement } from 'react';

import { ChoiceRow } from '@/components/kit/option-row';
import { useTranslator } from '@/i18n/translator';
import { codecNames } from '@/player/core/diagnose';
import { player, usePlayer } from '@/player/player';

import { channelsText, trackName } from '../track-name';
import { PanelNote } from './panel-parts';

export function AudioTracksPanel(): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const tracks = usePlayer((state) => state.audioTracks);
  const current = usePlayer((state) => state.audioTrack);
  const isFixed = usePlayer((state) => !!state.restrictions.audioTrack);
  if (tracks.length === 0) return <PanelNote>{t('track.none')}</PanelNote>;
  return (
    <>
      {tracks.map((track, index) => (
        <ChoiceRow
          key={index}
          label={trackName(translator, track, index)}
          hint={[
            track.channels && channelsText(t, track.channels),
            track.codec && codecNames([track.codec]),
          ]
            .filter(Boolean)
            .join(' · ')}
          disabled={isFixed}
          chosen={index === current}
          onPress={() => player.selectAudioTrack(index)}
        />
      ))}
    </>
  );
}
