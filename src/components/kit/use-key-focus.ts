import { createContext, use, useEffect, useRef, useState, type RefObject } from 'react';
import type { View } from 'react-native';

import { wasReachedByKeys } from '@/device/focus';

/** Hears of every press: how to give that control focus again, or null if a finger pressed it. */
export const KeyPressListener = createContext<(refocus: (() => void) | null) => void>(() => {});

interface KeyFocus {
  ref: RefObject<View | null>;
  /** A keyboard or D-pad is on the control. */
  isFocusVisible: boolean;
  /** Android moves focus for this prop, and a browser for a call. */
  hasTVPreferredFocus: boolean;
  noteFocus(): void;
  noteBlur(): void;
  notePress(): void;
}

export function useKeyFocus(takesFocus: boolean): KeyFocus {
  const ref = useRef<View>(null);
  const reportPress = use(KeyPressListener);
  const [phase, setPhase] = useState<'away' | 'returning' | 'here'>('away');
  const isWanted = takesFocus || phase === 'returning';
  useEffect(() => {
    if (isWanted) ref.current?.focus();
  }, [isWanted]);
  return {
    ref,
    isFocusVisible: phase !== 'away',
    hasTVPreferredFocus: isWanted,
    noteFocus: () => setPhase(wasReachedByKeys() ? 'here' : 'away'),
    noteBlur: () => setPhase('away'),
    notePress: () => reportPress(phase === 'away' ? null : () => setPhase('returning')),
  };
}
