import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { DISABLED_OPACITY, iconSize, overPicture, radius, space } from '@/theme/tokens';
import { clamp } from '@/util/numbers';

import { Track } from '../controls/track';
import { PreviewSlot } from './preview-slot';
import { ScrubText } from './scrub-text';
import { isOnBar, useSeeking } from './seeking';

const MAX_FRAME_WIDTH = 256;
// What the rest of the card and the cancel zone take from a sideways phone's height.
const ROOM_FOR_TEXT = 220;
// The card must fit between the top and the cancel zone, whatever the text size.
const MAX_FONT_SCALE = 1.3;
const ZONE_SHADE = ['rgba(0,0,0,0)', overPicture.readout] as const;

/** What a seeking swipe shows: the frame, the time, the difference, the chapter and the bar. */
export function SeekReadout(): ReactElement | null {
  const isSwiping = useSeeking((state) => state.scrub !== null && !isOnBar(state));
  const isCancelling = useSeeking((state) => state.isCancelling);
  const { height } = useWindowDimensions();
  if (!isSwiping) return null;
  const width = clamp(((height - ROOM_FOR_TEXT) * 16) / 9, MAX_FRAME_WIDTH / 2, MAX_FRAME_WIDTH);
  const line = { maxFontSizeMultiplier: MAX_FONT_SCALE, style: styles.line };
  return (
    <View style={styles.layer}>
      <View testID="seek-readout" style={[styles.card, isCancelling && styles.dropped]}>
        <PreviewSlot width={width} />
        <View style={styles.times}>
          <ScrubText part="time" {...line} style={styles.time} />
          <ScrubText part="difference" {...line} color={overPicture.muted} />
        </View>
        <ScrubText part="chapter" variant="button" {...line} />
        <Track width={width} />
        <ScrubText
          part="gear"
          variant="detail"
          color={overPicture.muted}
          numberOfLines={2}
          {...line}
        />
      </View>
      <CancelZone />
    </View>
  );
}

function CancelZone(): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const top = useSeeking((state) => state.cancelY);
  const isInside = useSeeking((state) => state.isCancelling);
  const [fill, foreground] = isInside
    ? [colors.danger, overPicture.stage]
    : [overPicture.readout, overPicture.text];
  return (
    <LinearGradient testID="seek-cancel" colors={ZONE_SHADE} style={[styles.zone, { top }]}>
      <View style={[styles.cancel, { backgroundColor: fill }]}>
        <Icon name="close" size={iconSize.sm} color={foreground} />
        <Label
          variant="button"
          color={foreground}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          style={styles.cancelText}
        >
          {t('swipe.cancelHint')}
        </Label>
      </View>
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  layer: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'center',
    // Keeps the card clear of the cancel zone on a sideways phone.
    paddingBottom: 2 * space.xl,
  },
  card: {
    alignItems: 'center',
    gap: space.xs,
    padding: space.md,
    borderRadius: radius.tile,
    borderWidth: 1,
    borderColor: overPicture.soft,
    backgroundColor: overPicture.readout,
  },
  dropped: { opacity: DISABLED_OPACITY },
  times: { flexDirection: 'row', alignItems: 'baseline', gap: space.sm },
  time: { fontSize: 22, lineHeight: 28, fontWeight: '700' },
  line: { maxWidth: MAX_FRAME_WIDTH, textAlign: 'center' },
  cancelText: { flexShrink: 1 },
  zone: {
    position: 'absolute',
    start: 0,
    end: 0,
    bottom: 0,
    alignItems: 'center',
    justifyContent: 'center',
  },
  cancel: {
    maxWidth: '90%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    borderRadius: radius.capsule,
    borderWidth: 1,
    borderColor: overPicture.track,
  },
});
