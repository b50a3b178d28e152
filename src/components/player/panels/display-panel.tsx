import { useEffect, useState, type ReactElement } from 'react';
import { useStore } from 'zustand';

import { Chips } from '@/components/kit/chips';
import { RoundButton } from '@/components/kit/round-button';
import { SwitchRow } from '@/components/kit/option-row';
import { ValueSlider } from '@/components/kit/value-slider';
import { useTranslator } from '@/i18n/translator';
import { FITTED, scaleOf, ZOOM_RANGE, type Framing } from '@/player/gestures/framing';
import type { SteppedRange } from '@/util/numbers';

import { chosenBrightness, readBrightness, setBrightness } from '../gestures/brightness-level';
import { percentText } from '../gestures/readout-state';
import { panBy, setFraming, stageFrame, useFraming } from '../gestures/zoom';
import { ButtonRow } from './panel-parts';

const BRIGHTNESS_RANGE: SteppedRange = { min: 0, max: 1, step: 0.05 };
const SIDES = [
  { side: 'left', dx: -1, dy: 0 },
  { side: 'up', dx: 0, dy: -1 },
  { side: 'down', dx: 0, dy: 1 },
  { side: 'right', dx: 1, dy: 0 },
] as const;

export function DisplayPanel(): ReactElement {
  const { t } = useTranslator();
  const framing = useFraming((current) => current);
  const frame = useStore(stageFrame);
  const scale = scaleOf(framing, frame);
  return (
    <>
      <Chips<Framing['zoom']>
        label={t('tool.display')}
        options={[
          { value: 1, label: t('display.fit') },
          { value: 'fill', label: t('display.fill') },
        ]}
        value={framing.zoom}
        onChange={(level) => setFraming({ ...FITTED, zoom: level })}
      />
      <ValueSlider
        label={t('display.zoom')}
        value={scale}
        valueText={percentText(scale)}
        range={ZOOM_RANGE}
        onChange={(level) => setFraming({ ...framing, zoom: level })}
      />
      <ButtonRow isTimeline>
        {SIDES.map(({ side, dx, dy }) => (
          <RoundButton
            key={side}
            icon={`keyboard-arrow-${side}`}
            label={t(`display.${side}`)}
            disabled={scale === 1}
            onPress={() => panBy(dx, dy)}
          />
        ))}
      </ButtonRow>
      <BrightnessControls />
    </>
  );
}

function BrightnessControls(): ReactElement {
  const { t } = useTranslator();
  const { perceived } = useStore(chosenBrightness);
  const [systemLevel, setSystemLevel] = useState(1);
  const isAuto = perceived === null;
  useEffect(() => {
    if (isAuto) void readBrightness().then(setSystemLevel);
  }, [isAuto]);
  return (
    <>
      <ValueSlider
        label={t('swipe.brightness')}
        value={perceived ?? systemLevel}
        valueText={isAuto ? t('swipe.auto') : percentText(perceived)}
        range={BRIGHTNESS_RANGE}
        onChange={setBrightness}
      />
      <SwitchRow
        label={t('display.autoBrightness')}
        value={isAuto}
        onChange={(auto) => setBrightness(auto ? null : systemLevel)}
      />
    </>
  );
}
