import { useEffect, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/kit/button';
import { Label } from '@/components/kit/label';
import { Thumbnail } from '@/components/video/thumbnail';
import { VideoTitle } from '@/components/video/video-title';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { player } from '@/player/player';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { chrome } from '../chrome';
import { OverSkipZones } from '../gestures/skip-zones';
import { useUpNext } from '../use-up-next';
import { cancelCountdown, useCountdown } from './use-countdown';
import { useSideInset } from './use-side-inset';

interface UpNext {
  video: Playable;
  seconds: number;
}

function useCountdownToNext(): UpNext | null {
  const video = useUpNext();
  const seconds = useCountdown();
  return video && seconds !== null ? { video, seconds } : null;
}

/** Names the next video over the last seconds of this one, so that the wait costs no time. */
export function UpNextCard(): ReactElement | null {
  const upNext = useCountdownToNext();
  return upNext && <Card {...upNext} />;
}

/** The same as one line among the controls, where the card would cover the play button. */
export function UpNextLine({ fallback }: { fallback?: ReactNode }): ReactNode {
  const { colors } = useScopedTheme();
  const upNext = useCountdownToNext();
  if (!upNext) return fallback;
  return (
    <View testID="up-next" style={[styles.line, { backgroundColor: colors.tile }]}>
      <Caption {...upNext} lines={1} />
      <CancelButton />
    </View>
  );
}

function Card({ video, seconds }: UpNext): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const end = useSideInset() + space.xs;
  const bottom = useSafeAreaInsets().bottom + space.gutter;
  useEffect(() => () => chrome.setState({ upNextHeight: 0 }), []);
  return (
    <View
      testID="up-next"
      style={[styles.card, { end, bottom, backgroundColor: colors.tile }]}
      onLayout={({ nativeEvent }) =>
        chrome.setState({ upNextHeight: bottom + nativeEvent.layout.height + space.sm })
      }
    >
      <View style={styles.about}>
        <Thumbnail urgent uri={video.uri} style={styles.picture} />
        <Caption video={video} seconds={seconds} lines={2} />
      </View>
      <View style={styles.actions}>
        <OverSkipZones>
          <CancelButton />
          <Button kind="filled" label={t('controls.playNow')} onPress={player.next} />
        </OverSkipZones>
      </View>
    </View>
  );
}

function Caption({ video, seconds, lines }: UpNext & { lines: 1 | 2 }): ReactElement {
  const { t } = useTranslator();
  return (
    <View style={styles.caption}>
      <Label variant="detail" tabular muted numberOfLines={lines}>
        {t('controls.nextIn', { value: seconds })}
      </Label>
      <VideoTitle video={video} variant="button" numberOfLines={lines} />
    </View>
  );
}

function CancelButton(): ReactElement {
  const { t } = useTranslator();
  return <Button kind="plain" label={t('common.cancel')} onPress={cancelCountdown} />;
}

const styles = StyleSheet.create({
  // It lies in a skip zone, so only its buttons take touches.
  card: {
    position: 'absolute',
    width: 280,
    padding: space.md,
    paddingBottom: space.sm,
    gap: space.xs,
    borderRadius: radius.tile,
    pointerEvents: 'box-none',
  },
  line: {
    alignSelf: 'stretch',
    maxWidth: 400,
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: space.gutter,
    borderRadius: radius.tile,
  },
  about: { flexDirection: 'row', alignItems: 'center', gap: space.md, pointerEvents: 'none' },
  picture: { width: 84, height: 47, borderRadius: radius.sm },
  caption: { flex: 1, alignItems: 'flex-start' },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    pointerEvents: 'box-none',
  },
});
