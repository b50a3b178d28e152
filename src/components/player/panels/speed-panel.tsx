import type { ReactElement } from 'react';

import { Chips } from '@/components/kit/chips';
import { LeftToRight } from '@/components/kit/reading-direction';
import { ValueSlider } from '@/components/kit/value-slider';
import { useTranslator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';
import { SPEED_RANGE } from '@/settings/limits';

import { PanelValue } from './panel-parts';

const COMMON_SPEEDS = [0.5, 1, 1.25, 1.5, 1.75, 2];

export function SpeedPanel(): ReactElement {
  const { t } = useTranslator();
  const rate = usePlayer((state) => state.rate);
  const text = (value: number): string => t('player.speedValue', { value });
  const options = COMMON_SPEEDS.map((value) => ({ value, label: text(value) }));
  return (
    <>
      <PanelValue>{text(rate)}</PanelValue>
      <ValueSlider
        hidesHeading
        label={t('tool.speed')}
        value={rate}
        valueText={text(rate)}
        range={SPEED_RANGE}
        onChange={player.setRate}
      />
      <LeftToRight>
        <Chips label={t('tool.speed')} options={options} value={rate} onChange={player.setRate} />
      </LeftToRight>
    </>
  );
}
