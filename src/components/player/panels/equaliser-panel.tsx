import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { Chips } from '@/components/kit/chips';
import { SwitchRow } from '@/components/kit/option-row';
import { ValueSlider } from '@/components/kit/value-slider';
import { BAND_FREQUENCIES_HZ, BAND_RANGE_DB } from '@/engines/audio-effects';
import { useTranslator } from '@/i18n/translator';
import { useEngineCapabilities } from '@/player/player';
import { choosePreset, presetsOnOffer, setBand } from '@/settings/equaliser';
import { BASS_BOOST_RANGE, VOLUME_BOOST_RANGE } from '@/settings/limits';
import { settings, updateSettings, useSetting } from '@/settings/settings';

import { signed } from '../offset-text';
import { BandChart } from './band-chart';

export function EqualiserPanel(): ReactElement {
  const translator = useTranslator();
  const { t, number } = translator;
  const hasNightMode = useEngineCapabilities().nightMode;
  const presets = presetsOnOffer(useStore(settings));
  const preset = useSetting('eqPreset');
  const bands = useSetting('eqBands');
  const bass = useSetting('bassBoost');
  const boost = useSetting('volumeBoost');
  const night = useSetting('nightMode');
  const percent = (value: number): string => number(value / 100, { style: 'percent' });

  return (
    <>
      <BandChart gainsDb={bands} />
      <Chips
        label={t('equaliser.preset')}
        options={presets.map((value) => ({ value, label: t(`equaliser.${value}`) }))}
        value={preset}
        onChange={choosePreset}
      />
      <SwitchRow
        label={t('equaliser.nightMode')}
        hint={t(hasNightMode ? 'equaliser.nightModeHint' : 'equaliser.nightModeUnsupported')}
        disabled={!hasNightMode}
        value={night && hasNightMode}
        onChange={(nightMode) => updateSettings({ nightMode })}
      />
      <ValueSlider
        label={t('equaliser.bassBoost')}
        value={bass}
        valueText={percent(bass)}
        range={BASS_BOOST_RANGE}
        onChange={(bassBoost) => updateSettings({ bassBoost })}
      />
      <ValueSlider
        label={t('equaliser.volumeBoost')}
        value={boost}
        valueText={percent(boost)}
        range={VOLUME_BOOST_RANGE}
        onChange={(volumeBoost) => updateSettings({ volumeBoost })}
      />
      {BAND_FREQUENCIES_HZ.map((hertz, band) => (
        <ValueSlider
          key={hertz}
          label={t('equaliser.hertz', { value: hertz })}
          value={bands[band] ?? 0}
          valueText={t('equaliser.decibels', { value: signed(translator, bands[band] ?? 0) })}
          range={BAND_RANGE_DB}
          onChange={(gainDb) => setBand(band, gainDb)}
        />
      ))}
    </>
  );
}
