import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { timeText } from '@/components/video/time-text';
import { useTranslator } from '@/i18n/translator';

import { useChrome } from '../chrome';
import { undoJump, useUndoTargetMs } from '../gestures/jumps';
import { useSeeking } from '../gestures/seeking';
import { CapsuleButton } from './capsule-button';

export function SeekUndoButton({ place }: { place: ViewStyle }): ReactElement | null {
  const translator = useTranslator();
  const { t } = translator;
  const positionMs = useUndoTargetMs();
  const locked = useChrome((state) => state.locked);
  const isSeeking = useSeeking(({ scrub }) => scrub !== null);
  if (positionMs === null || locked || isSeeking) return null;
  return (
    <View style={[styles.row, place]}>
      <CapsuleButton
        icon="undo"
        label={t('swipe.backTo', { time: timeText(translator, positionMs) })}
        onPress={undoJump}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { position: 'absolute', alignItems: 'center', pointerEvents: 'box-none' },
});
