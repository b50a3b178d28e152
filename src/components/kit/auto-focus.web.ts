import { useEffect, useRef, type RefObject } from 'react';
import type { TextInput } from 'react-native';

/** In place of `autoFocus`, which takes focus before a Modal has noted where to return it. */
export function useAutoFocus(autoFocus: boolean): RefObject<TextInput | null> {
  const ref = useRef<TextInput>(null);
  useEffect(() => {
    if (autoFocus) queueMicrotask(() => ref.current?.focus());
  }, [autoFocus]);
  return ref;
}
