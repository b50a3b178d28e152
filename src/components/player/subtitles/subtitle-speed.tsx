import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { Chips } from '@/components/kit/chips';
import { Kicker } from '@/components/kit/cluster';
import { useTranslator } from '@/i18n/translator';
import { FRAME_RATE_PAIRS } from '@/subtitles/drift';

import { PanelNote } from '../panels/panel-parts';
import type { SessionProps } from './use-subtitles';

export function SubtitleSpeed({ session }: SessionProps): ReactElement {
  const { t, number } = useTranslator();
  const speed = useStore(session.state, ({ choices }) => choices.speed);
  const options = [
    { value: 1, label: t('subtitles.speedNormal') },
    ...FRAME_RATE_PAIRS.map(({ from, to, speed: value }) => ({
      value,
      label: t('subtitles.frameRates', { from, to }),
    })),
  ];
  // Taps can find a speed that is none of these.
  if (!options.some(({ value }) => value === speed)) {
    const label = number(speed, { style: 'percent', maximumFractionDigits: 2 });
    options.push({ value: speed, label });
  }
  return (
    <>
      <Kicker>{t('subtitles.speed')}</Kicker>
      <PanelNote>{t('subtitles.speedHint')}</PanelNote>
      <Chips
        label={t('subtitles.speed')}
        options={options}
        value={speed}
        onChange={session.setSpeed}
      />
    </>
  );
}
