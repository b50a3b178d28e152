import { use, useEffect, useRef, type RefObject } from 'react';
import type { TextInput } from 'react-native';

import { IsWindowShown } from './modal-window';

// A dialog's window takes focus a moment after it shows.
const WINDOW_FOCUS_MS = 100;

/**
 * In place of `autoFocus`, which asks for the keyboard as the field attaches. A Modal's window is
 * not focusable yet by then, so Android would refuse.
 */
export function useAutoFocus(autoFocus: boolean): RefObject<TextInput | null> {
  const ref = useRef<TextInput>(null);
  const isDue = use(IsWindowShown) && autoFocus;
  useEffect(() => {
    if (!isDue) return;
    const timer = setTimeout(() => ref.current?.focus(), WINDOW_FOCUS_MS);
    return () => clearTimeout(timer);
  }, [isDue]);
  return ref;
}
