import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chips } from '@/components/kit/chips';
import { Label } from '@/components/kit/label';
import { ValueSlider } from '@/components/kit/value-slider';
import { useTranslator } from '@/i18n/translator';
import { SUBTITLE_SIZE_RANGE } from '@/settings/limits';
import { updateSettings, useSetting } from '@/settings/settings';
import { radius, space } from '@/theme/tokens';

import { PanelNote } from '../panels/panel-parts';
import { CueText } from './cue-text';

const COLOURS = [
  ['white', '#FFFFFF'],
  ['yellow', '#FFEB3B'],
  ['cyan', '#80DEEA'],
  ['green', '#9CFF8F'],
] as const;
const BACKGROUNDS = [
  ['none', '#00000000'],
  ['shaded', '#00000099'],
  ['black', '#000000FF'],
] as const;
const HEIGHT_RANGE = { min: 0, max: 100, step: 2 };
// Stands in for a picture, on which all three backgrounds can be told apart.
const SAMPLE_SCENE = '#46586B';

export function SubtitleStyleControls(): ReactElement {
  const { t, number } = useTranslator();
  const size = useSetting('subSize');
  const height = Math.round((1 - useSetting('subPosY')) * 100);
  const percent = (value: number): string => number(value / 100, { style: 'percent' });
  return (
    <View style={styles.controls}>
      <View style={styles.sample}>
        <CueText content={{ text: t('subtitles.sample'), spans: null }} baseSize={18} />
      </View>
      <ValueSlider
        label={t('subtitles.size')}
        value={size}
        valueText={percent(size)}
        range={SUBTITLE_SIZE_RANGE}
        onChange={(subSize) => updateSettings({ subSize })}
      />
      <Label variant="option" style={styles.name}>
        {t('subtitles.colour')}
      </Label>
      <Chips<string>
        label={t('subtitles.colour')}
        options={COLOURS.map(([name, value]) => ({ value, label: t(`subtitles.colours.${name}`) }))}
        value={useSetting('subColor').toUpperCase()}
        onChange={(subColor) => updateSettings({ subColor })}
      />
      <Label variant="option" style={styles.name}>
        {t('subtitles.background')}
      </Label>
      <Chips<string>
        label={t('subtitles.background')}
        options={BACKGROUNDS.map(([name, value]) => ({
          value,
          label: t(`subtitles.backgrounds.${name}`),
        }))}
        value={useSetting('subBg').toUpperCase()}
        onChange={(subBg) => updateSettings({ subBg })}
      />
      <ValueSlider
        label={t('subtitles.height')}
        value={height}
        valueText={percent(height)}
        range={HEIGHT_RANGE}
        onChange={(next) => updateSettings({ subPosY: (100 - next) / 100 })}
      />
      <PanelNote>{t('subtitles.holdHint')}</PanelNote>
    </View>
  );
}

const styles = StyleSheet.create({
  controls: { gap: space.sm },
  sample: {
    // Fixed, so that the size slider stays under the finger as the text grows.
    height: 96,
    justifyContent: 'center',
    overflow: 'hidden',
    paddingHorizontal: space.sm,
    borderRadius: radius.picture,
    backgroundColor: SAMPLE_SCENE,
  },
  name: { alignSelf: 'flex-start', paddingHorizontal: space.sm },
});
