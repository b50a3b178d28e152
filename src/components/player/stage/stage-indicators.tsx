import { LinearGradient } from 'expo-linear-gradient';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';

import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { useTranslator } from '@/i18n/translator';
import { usePlayer } from '@/player/player';
import { iconSize, overPicture, space } from '@/theme/tokens';

import { areControlsInView, useChrome } from '../chrome';
import { CONTROLS_FADE_MS, Fade } from '../controls/fade';
import { useStageLayout } from './use-stage-layout';

// Most seeks are over sooner, and a spinner would only flash.
const SPINNER_DELAY_MS = 400;
// It circles the play button when that shows.
const SPINNER_SIZE = 80;
// Darker behind the text at both ends, which must be readable on a white picture.
const SHADES = [overPicture.scrim, '#0000004D', '#0000004D', overPicture.scrim] as const;

/** Dims the picture behind the controls. The subtitles stay bright above it. */
export function Scrim(): ReactElement {
  return (
    <Fade
      shown={useChrome(areControlsInView)}
      ms={CONTROLS_FADE_MS}
      untouchable
      style={StyleSheet.absoluteFill}
    >
      <LinearGradient
        colors={SHADES}
        locations={[0.12, 0.35, 0.52, 0.74]}
        style={StyleSheet.absoluteFill}
      />
    </Fade>
  );
}

export function BufferingIndicator(): ReactElement | null {
  const isWaiting = usePlayer(
    ({ phase, buffering }) => phase === 'loading' || (phase === 'ready' && buffering),
  );
  return isWaiting ? <LateSpinner /> : null;
}

/** A thin ring. The system's own thickens with its size. */
function Spinner(): ReactElement {
  const { t } = useTranslator();
  const turn = useSharedValue(0);
  const turned = useAnimatedStyle(() => ({ transform: [{ rotate: `${turn.get()}deg` }] }));
  useEffect(() => {
    turn.set(withRepeat(withTiming(360, { duration: 1000, easing: Easing.linear }), -1));
  }, [turn]);
  return (
    <Animated.View
      accessible
      role="progressbar"
      aria-label={t('common.loading')}
      style={[styles.ring, turned]}
    />
  );
}

function LateSpinner(): ReactElement | null {
  const [isDue, setDue] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setDue(true), SPINNER_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);
  const { transportInset } = useStageLayout();
  const bottom = useChrome(areControlsInView) ? transportInset : 0;
  if (!isDue) return null;
  return (
    <View style={[styles.centre, { bottom }]}>
      <Spinner />
    </View>
  );
}

export function AudioOnlyIndicator(): ReactElement | null {
  const { t } = useTranslator();
  const marginBottom = useStageLayout().transportInset / 2;
  if (!usePlayer(({ hasStarted, phase, picture }) => hasStarted && phase !== 'loading' && !picture))
    return null;
  return (
    <View style={[styles.centre, styles.abovePlayButton, { marginBottom }]}>
      <Icon name="music-note" size={iconSize.empty} color={overPicture.muted} />
      <Label color={overPicture.muted}>{t('controls.soundOnly')}</Label>
    </View>
  );
}

const styles = StyleSheet.create({
  centre: {
    ...StyleSheet.absoluteFill,
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  ring: {
    width: SPINNER_SIZE,
    height: SPINNER_SIZE,
    borderRadius: SPINNER_SIZE / 2,
    borderWidth: 3,
    borderColor: overPicture.soft,
    borderTopColor: overPicture.text,
  },
  abovePlayButton: {
    bottom: '50%',
    justifyContent: 'flex-end',
    paddingBottom: space.xl + space.gutter,
  },
});
