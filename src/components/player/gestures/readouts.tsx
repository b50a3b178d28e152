import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  type SharedValue,
} from 'react-native-reanimated';

import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { LeftToRight } from '@/components/kit/reading-direction';
import { useTranslator } from '@/i18n/translator';
import { SKIP_ZONE_SHARE } from '@/player/gestures/recogniser';
import { usePerVideo, usePlayer } from '@/player/player';
import { iconSize, overPicture, radius, space } from '@/theme/tokens';
import { clamp } from '@/util/numbers';

import { areControlsInView, useChrome } from '../chrome';
import { Fade } from '../controls/fade';
import { useTopSlots } from '../stage/use-top-slots';
import { readouts, useReadout, useReadoutState } from './readout-state';
import { SeekReadout } from './seek-readout';

const FADE_MS = 150;
const RIPPLE_MARGIN = `${100 * (1 - SKIP_ZONE_SHARE)}%` as const;
const GAUGE_HEIGHT = 80;

/** What a gesture or key is doing. Values that follow a finger are drawn by leaves of their own. */
export function Readouts(): ReactElement {
  return (
    <LeftToRight style={styles.layer}>
      <BriefReadout />
      <HeldRate />
      <SeekReadout />
    </LeftToRight>
  );
}

function BriefReadout(): ReactElement {
  const shown = useReadoutState((state) => state.shown);
  const asked = useReadout('kind');
  // The play button has the middle while the controls show.
  const kind = useChrome(areControlsInView) ? 'note' : asked;
  const top = useTopSlots().readout;
  const hasBar = kind === 'brightness' || kind === 'volume';
  const place = kind && !hasBar && styles[kind];
  return (
    <Fade shown={shown} ms={FADE_MS} untouchable style={[styles.layer, styles.centre, place]}>
      {kind === 'skipBack' && <View style={[styles.ripple, { right: RIPPLE_MARGIN }]} />}
      {kind === 'skipForward' && <View style={[styles.ripple, { left: RIPPLE_MARGIN }]} />}
      <View
        testID="readout"
        role="status"
        style={[styles.card, kind === 'note' ? [styles.capsule, { marginTop: top }] : styles.inset]}
      >
        <ReadoutIcon size={kind === 'note' ? iconSize.sm : iconSize.lg} />
        {hasBar && <LevelBar />}
        <ReadoutText />
      </View>
      <View style={styles.hintAnchor}>
        <ReadoutHint />
      </View>
    </Fade>
  );
}

function useTextColor(): string {
  return useReadout('isBoost') ? overPicture.boost : overPicture.text;
}

function ReadoutIcon({ size }: { size: number }): ReactElement | undefined {
  const icon = useReadout('icon');
  const color = useTextColor();
  return icon && <Icon name={icon} size={size} color={color} />;
}

function ReadoutText(): ReactElement {
  return (
    <Label variant="title" tabular color={useTextColor()} style={styles.text}>
      {useReadout('text')}
    </Label>
  );
}

function ReadoutHint(): ReactElement | null {
  const hint = useReadout('hint');
  if (!hint) return null;
  return (
    <Label variant="detail" color={overPicture.text} style={styles.hint}>
      {hint}
    </Label>
  );
}

/** It follows the level with no render. */
function LevelBar(): ReactElement {
  const { store } = usePerVideo(readouts);
  const level = useSharedValue(store.getState().readout?.level ?? 0);
  useEffect(() => store.subscribe(({ readout }) => level.set(readout?.level ?? 0)), [store, level]);
  return (
    <View style={styles.bar}>
      <LevelFill level={level} from={0} color={overPicture.text} />
      <LevelFill level={level} from={1} color={overPicture.boost} />
    </View>
  );
}

interface FillProps {
  level: SharedValue<number>;
  from: number;
  color: string;
}

function LevelFill({ level, from, color }: FillProps): ReactElement {
  const raised = useAnimatedStyle(() => ({
    transform: [{ translateY: (1 - clamp(level.get() - from, 0, 1)) * GAUGE_HEIGHT }],
  }));
  return <Animated.View style={[StyleSheet.absoluteFill, { backgroundColor: color }, raised]} />;
}

function HeldRate(): ReactElement | null {
  const { t } = useTranslator();
  const rate = usePlayer((state) => state.heldRate);
  const hasNote = useReadoutState(({ shown, readout }) => shown && readout?.kind === 'note');
  const top = useTopSlots().readout;
  if (rate === null || hasNote) return null;
  return (
    <View testID="held-rate" role="status" style={[styles.card, styles.capsule, { top }]}>
      <Label variant="title" color={overPicture.text}>
        {t('player.speedValue', { value: rate })}
      </Label>
      <Icon name="fast-forward" size={iconSize.sm} color={overPicture.text} />
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0, alignItems: 'center', pointerEvents: 'none' },
  centre: { justifyContent: 'center' },
  note: { justifyContent: 'flex-start', paddingHorizontal: space.gutter },
  skipBack: { alignItems: 'flex-start' },
  skipForward: { alignItems: 'flex-end' },
  inset: { marginHorizontal: '12%' },
  // Marks the side on which further taps add up.
  ripple: {
    position: 'absolute',
    top: '-10%',
    bottom: '-10%',
    width: '100%',
    borderRadius: '50%',
    backgroundColor: 'rgba(255,255,255,0.1)',
  },
  card: {
    minWidth: 84,
    maxWidth: '100%',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    padding: space.gutter,
    borderRadius: radius.tile,
    borderWidth: 1,
    borderColor: overPicture.soft,
    backgroundColor: overPicture.readout,
  },
  capsule: { flexDirection: 'row', paddingVertical: space.sm },
  text: { flexShrink: 1 },
  // The hint hangs below the card, so that the card does not move when it appears.
  hintAnchor: { alignSelf: 'stretch', height: 0, alignItems: 'center' },
  hint: {
    position: 'absolute',
    top: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.tile,
    backgroundColor: overPicture.readout,
  },
  bar: {
    width: 6,
    height: GAUGE_HEIGHT,
    borderRadius: 3,
    overflow: 'hidden',
    backgroundColor: overPicture.track,
  },
});
