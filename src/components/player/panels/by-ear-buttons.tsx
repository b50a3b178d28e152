import { useEffect, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { useTranslator } from '@/i18n/translator';
import { player } from '@/player/player';
import {
  correctedOffsetMs,
  hasExpired,
  MAX_GAP_MS,
  NO_TAPS,
  withTap,
  type Sense,
  type SyncTap,
  type TapPair,
} from '@/player/sync-by-ear';
import { TOUCH_TARGET } from '@/theme/tokens';

import { ButtonRow, PanelNote } from './panel-parts';

const ICONS = { heard: 'hearing', seen: 'visibility' } as const;
const WAITING = { heard: 'sync.waitingSeen', seen: 'sync.waitingHeard' } as const;

/** Applies a pair of taps and gives the way to undo that, or null if it is out of range. */
export type ApplyPair = (pair: TapPair) => (() => void) | null;

/** Corrects a plain offset. The arguments are those of `correctedOffsetMs`. */
export function shiftOffset(
  offsetMs: number,
  onChange: (offsetMs: number) => void,
  moving: Sense,
  rate?: number,
): ApplyPair {
  return (pair) => {
    const correctedMs = correctedOffsetMs(offsetMs, pair, moving, rate);
    if (correctedMs === null) return null;
    onChange(correctedMs);
    return () => onChange(offsetMs);
  };
}

function tapNow(sense: Sense, positionMs: number): SyncTap {
  return { sense, positionMs, atMs: Date.now() };
}

interface Props {
  hint: string;
  /** How much media time a tap waits for its partner. */
  maxGapMs?: number;
  onPair: ApplyPair;
}

export function ByEarButtons({ hint, maxGapMs = MAX_GAP_MS, onPair }: Props): ReactElement {
  const { t } = useTranslator();
  const [taps, setTaps] = useState(NO_TAPS);
  const [result, setResult] = useState<{ undo: (() => void) | null } | null>(null);
  // The moment is when the finger lands. A key or a screen reader has no such phase.
  const landings = useRef<Partial<TapPair>>({});
  const { pending } = taps;

  useEffect(
    () =>
      player.onSeek(({ isFrameStep }) => {
        // Stepping from one tap to the other is the exact way to sync.
        if (isFrameStep) return;
        landings.current = {};
        setTaps(NO_TAPS);
      }),
    [],
  );
  useEffect(() => {
    if (!pending) return;
    return player.onPosition((positionMs) => {
      if (hasExpired(pending, positionMs, maxGapMs)) setTaps(NO_TAPS);
    });
  }, [pending, maxGapMs]);

  function noteLanding(sense: Sense, positionMs: number | undefined): void {
    landings.current[sense] = positionMs;
  }

  function tap(sense: Sense): void {
    const positionMs = landings.current[sense] ?? player.positionMs();
    noteLanding(sense, undefined);
    const next = withTap(taps, tapNow(sense, positionMs), maxGapMs);
    setTaps(next.taps);
    if (next.pair) setResult({ undo: onPair(next.pair) });
  }

  function undo(): void {
    result?.undo?.();
    setResult(null);
  }

  const isRefused = !pending && result?.undo === null;
  const note = pending
    ? t(WAITING[pending.sense])
    : result && t(isRefused ? 'sync.clamped' : 'sync.applied');
  return (
    <>
      <View style={styles.status}>
        <View style={styles.grow}>
          <PanelNote isError={isRefused}>{note ?? hint}</PanelNote>
        </View>
        {pending && (
          <Button kind="plain" label={t('common.cancel')} onPress={() => setTaps(NO_TAPS)} />
        )}
        {!pending && result?.undo && (
          <Button kind="plain" label={t('common.undo')} onPress={undo} />
        )}
      </View>
      <ButtonRow>
        {(['heard', 'seen'] as const).map((sense) => (
          <Button
            key={sense}
            kind={pending?.sense === sense ? 'filled' : 'tonal'}
            icon={ICONS[sense]}
            label={t(`sync.${sense}`)}
            style={styles.grow}
            onTouchStart={() => noteLanding(sense, player.positionMs())}
            onTouchCancel={() => noteLanding(sense, undefined)}
            onPress={() => tap(sense)}
          />
        ))}
      </ButtonRow>
    </>
  );
}

const styles = StyleSheet.create({
  grow: { flex: 1 },
  // As high with a button as without, so that nothing moves under a waiting finger.
  status: { flexDirection: 'row', alignItems: 'center', minHeight: TOUCH_TARGET + 12 },
});
