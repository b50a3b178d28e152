import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { createStore, useStore } from 'zustand';

import { Button } from '@/components/kit/button';
import { Label } from '@/components/kit/label';
import { Thumbnail } from '@/components/video/thumbnail';
import { useTranslator } from '@/i18n/translator';
import { player, usePerVideo, usePlayer } from '@/player/player';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { areControlsInView, useChrome } from '../chrome';
import { usePosition } from '../use-position';
import { useAutoplays, useUpNext } from '../use-up-next';
import { useSideInset } from './use-side-inset';

const COUNTDOWN_SEC = 10;
// It would cover a short clip for much of its length.
const SHORTEST_VIDEO_MS = 60_000;

const cancelled = player.perVideo(() => createStore(() => false));

function stayAtEnd(): void {
  player.holdAdvance();
  cancelled().setState(true);
}

/** Whole seconds until the next video starts by itself, or null until that is close. */
function useCountdown(): number | null {
  const durationMs = usePlayer((state) =>
    state.phase === 'ready' && !state.item?.isTestPattern ? (state.durationMs ?? 0) : 0,
  );
  const rate = usePlayer((state) => state.rate);
  const isCancelled = useStore(usePerVideo(cancelled));
  const autoplays = useAutoplays();
  return usePosition((positionMs) => {
    const seconds = Math.max(1, Math.ceil((durationMs - positionMs) / rate / 1000));
    const isDue = durationMs >= SHORTEST_VIDEO_MS && seconds <= COUNTDOWN_SEC;
    return isDue && !isCancelled && autoplays ? seconds : null;
  });
}

/** Names the next video over the last seconds of this one, so that the wait costs no time. */
export function UpNextCard(): ReactElement | null {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const next = useUpNext();
  const seconds = useCountdown();
  const end = useSideInset() + space.xs;
  const homeBar = useSafeAreaInsets().bottom + space.lg;
  // Among the controls it shrinks to one line, or it would cover the play button of a small phone.
  const isBrief = useChrome(areControlsInView);
  const footHeight = useChrome((state) => state.footHeight);
  if (!next || seconds === null) return null;
  const place = { end, bottom: isBrief ? footHeight : homeBar, backgroundColor: colors.tile };
  const countdown = (
    <Label variant="detail" tabular muted style={styles.countdown}>
      {t('controls.nextIn', { value: seconds })}
    </Label>
  );
  const cancel = <Button kind="plain" label={t('common.cancel')} onPress={stayAtEnd} />;
  if (isBrief)
    return (
      <View testID="up-next" style={[styles.line, place]}>
        {countdown}
        {cancel}
      </View>
    );
  return (
    <View testID="up-next" style={[styles.card, place]}>
      <View style={styles.row}>
        <Thumbnail urgent uri={next.uri} style={styles.picture} />
        <View style={styles.words}>
          {countdown}
          <Label variant="button" numberOfLines={2}>
            {next.title}
          </Label>
        </View>
      </View>
      <View style={styles.actions}>
        {cancel}
        <Button kind="filled" label={t('controls.playNow')} onPress={player.next} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    position: 'absolute',
    width: 280,
    padding: space.md,
    paddingBottom: space.sm,
    gap: space.xs,
    borderRadius: radius.tile,
  },
  line: {
    position: 'absolute',
    maxWidth: '90%',
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: space.gutter,
    borderRadius: radius.capsule,
  },
  countdown: { flexShrink: 1 },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  picture: { width: 84, height: 47, borderRadius: radius.sm },
  words: { flex: 1, alignItems: 'flex-start' },
  actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end' },
});
