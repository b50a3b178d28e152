import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { dismissMessage } from '@/components/kit/messages';
import { acceptPress } from '@/components/kit/second-tap';
import { useTranslator } from '@/i18n/translator';
import { space } from '@/theme/tokens';

import { chrome, showControls, useChrome } from '../chrome';
import { CapsuleButton } from './capsule-button';
import { Fade } from './fade';
import { TouchBarrier } from './touch-barrier';

const FADE_MS = 200;

export function setLocked(locked: boolean): void {
  // A message's button would still answer.
  dismissMessage();
  chrome.setState({ locked, keyFocus: null });
  showControls();
}

/** Lies over the stage while it is locked. A touch only brings back the unlock button. */
export function LockCover(): ReactElement | null {
  if (!useChrome((state) => state.locked)) return null;
  return (
    <TouchBarrier
      style={StyleSheet.absoluteFill}
      onStartShouldSetResponder={() => true}
      onResponderRelease={(event) => {
        acceptPress('lock-cover', event);
        showControls();
      }}
    />
  );
}

/** At the top, away from where a thumb or a child taps. */
export function UnlockButton(): ReactElement {
  const { t } = useTranslator();
  const shown = useChrome((state) => state.locked && state.controlsShown);
  const top = useSafeAreaInsets().top + space.sm;
  return (
    <Fade shown={shown} ms={FADE_MS} style={[styles.place, { top }]}>
      <CapsuleButton icon="lock" label={t('controls.unlock')} onPress={() => setLocked(false)} />
    </Fade>
  );
}

const styles = StyleSheet.create({
  place: { position: 'absolute', start: 0, end: 0, alignItems: 'center' },
});
