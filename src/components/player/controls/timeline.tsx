import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Label } from '@/components/kit/label';
import { timeText } from '@/components/video/time-text';
import { wasReachedByKeys } from '@/device/focus';
import { useTranslator } from '@/i18n/translator';
import { usePlayer } from '@/player/player';
import { useScopedTheme } from '@/theme/theme';
import { overPicture, radius, space } from '@/theme/tokens';

import { chrome, useChrome } from '../chrome';
import { skip } from '../gestures/jumps';
import { useSystemEdges } from '../gestures/use-system-edges';
import { usePosition } from '../use-position';
import { BAR_MARGIN, SeekBar } from './seek-bar';
import { useSideInset } from './use-side-inset';

const ADJUSTMENTS = [{ name: 'increment' }, { name: 'decrement' }];

export function Timeline(): ReactElement {
  const durationMs = usePlayer((state) => state.durationMs);
  const cannotSeek = usePlayer((state) => state.hasStarted && !state.seekable);
  const { left, right } = useSystemEdges();
  // A drag from the bar's end must not be the system's Back.
  const marginHorizontal = Math.max(0, Math.max(left, right) - useSideInset());
  return (
    <View style={{ flex: 1, marginHorizontal }}>
      {cannotSeek ? (
        <UnseekableTime durationMs={durationMs} />
      ) : (
        <Position durationMs={durationMs ?? 0}>
          <SeekBar />
        </Position>
      )}
    </View>
  );
}

function useWholeSeconds(): number {
  return usePosition((positionMs) => Math.floor(positionMs / 1000));
}

/** The time, shown and spoken. It is all that renders while a video plays. */
function Position({
  durationMs,
  children,
}: {
  durationMs: number;
  children: ReactNode;
}): ReactElement {
  const { colors } = useScopedTheme();
  const translator = useTranslator();
  const { t } = translator;
  const seconds = useWholeSeconds();
  const isFocused = useChrome((state) => state.keyFocus === 'seekBar');
  const [position, duration] = [
    timeText(translator, seconds * 1000),
    timeText(translator, durationMs),
  ];
  return (
    <View
      accessible
      role="slider"
      tabIndex={0}
      aria-label={t('player.position')}
      aria-valuemin={0}
      aria-valuemax={Math.max(seconds, Math.floor(durationMs / 1000))}
      aria-valuenow={seconds}
      aria-valuetext={t('player.positionOf', { position, duration })}
      accessibilityActions={ADJUSTMENTS}
      onAccessibilityAction={({ nativeEvent }) =>
        skip(nativeEvent.actionName === 'increment' ? 1 : -1)
      }
      onFocus={(event) => {
        event.stopPropagation();
        if (wasReachedByKeys()) chrome.setState({ keyFocus: 'seekBar' });
      }}
      style={[styles.slider, isFocused && [styles.ring, { outlineColor: colors.accent }]]}
    >
      <View style={[styles.times, styles.aboveBar]}>
        <Label testID="elapsed" tabular color={overPicture.text} style={styles.time}>
          {position}
        </Label>
        <Label testID="duration" tabular color={overPicture.muted} style={styles.time}>
          {durationMs > 0 ? duration : ''}
        </Label>
      </View>
      {children}
    </View>
  );
}

/** In the bar's place: the time, and why it cannot be changed. */
function UnseekableTime({ durationMs }: { durationMs: number | null }): ReactElement {
  const { colors } = useScopedTheme();
  const translator = useTranslator();
  const { t } = translator;
  const seconds = useWholeSeconds();
  return (
    <View style={[styles.times, styles.unseekable]}>
      <Label testID="elapsed" tabular color={overPicture.text} style={styles.time}>
        {timeText(translator, seconds * 1000)}
      </Label>
      {durationMs ? (
        <>
          <Label variant="detail" color={overPicture.text} style={styles.reason}>
            {t('swipe.cannotSeek')}
          </Label>
          <Label testID="duration" tabular color={overPicture.muted} style={styles.time}>
            {timeText(translator, durationMs)}
          </Label>
        </>
      ) : (
        <Label
          variant="kicker"
          color={overPicture.stage}
          style={[styles.badge, { backgroundColor: colors.danger }]}
        >
          {t('player.live')}
        </Label>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  slider: { borderRadius: radius.picture, outlineWidth: 0, outlineStyle: 'solid' },
  ring: { outlineWidth: 2, outlineOffset: -2 },
  times: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: BAR_MARGIN,
  },
  // The bar's touch target reaches up behind the times.
  aboveBar: { paddingTop: space.xs, marginBottom: -space.md },
  time: { fontSize: 13, lineHeight: 18, fontWeight: '500' },
  reason: { flex: 1, textAlign: 'center' },
  unseekable: { justifyContent: 'flex-start', gap: space.md, paddingVertical: space.sm },
  badge: { paddingHorizontal: space.sm, paddingVertical: 2, borderRadius: radius.xs },
});
