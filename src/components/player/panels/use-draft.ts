import { useEffect, useRef, useState } from 'react';

import { player } from '@/player/player';

/**
 * Input that has been typed and not yet saved. However its panel or its video closes, it is saved
 * first, and so never on another video.
 */
export function useDraft<T>(save: (draft: T) => void): [T | null, (draft: T | null) => void] {
  const [draft, setDraft] = useState<T | null>(null);
  const saveUnsaved = useRef<(() => void) | null>(null);

  useEffect(() => {
    function flush(): void {
      saveUnsaved.current?.();
      saveUnsaved.current = null;
    }
    const unsubscribe = player.onOpen(() => flush);
    return () => {
      unsubscribe();
      flush();
    };
  }, []);

  function changeDraft(next: T | null): void {
    saveUnsaved.current = next === null ? null : () => save(next);
    setDraft(next);
  }

  return [draft, changeDraft];
}
