import { useEffect } from 'react';

import { backButton } from '@/device/back-button';
import { keys } from '@/device/keys';
import { player } from '@/player/player';

import { chrome, hideControls, showControls } from '../chrome';
import { KEY_MAPS } from './key-map';

type Situation = keyof typeof KEY_MAPS;

// A remote has no Escape, and its Back must not close the film while it is only in the controls.
const ON_BACK: Partial<Record<Situation, () => void>> = {
  locked: showControls,
  button: hideControls,
  seekBar: hideControls,
};

function currentSituation(): Situation {
  const { locked, panel, controlsShown, keyFocus } = chrome.getState();
  if (player.state.getState().error) return 'failed';
  if (locked) return 'locked';
  if (panel) return 'panel';
  if (!controlsShown) return 'watching';
  return keyFocus === 'arriving' ? 'button' : (keyFocus ?? 'unfocused');
}

function capture(situation: Situation): () => void {
  const map: Record<string, () => void> = KEY_MAPS[situation];
  const onBack = ON_BACK[situation];
  const releaseKeys = keys.capture(Object.keys(map), (key) => map[key]?.());
  const releaseBack = onBack && backButton.capture(onBack);
  return () => {
    releaseKeys();
    releaseBack?.();
  };
}

/** It follows the stores directly: the next key may come before the next render. */
export function usePlayerKeys(): void {
  useEffect(() => {
    let situation = currentSituation();
    let release = capture(situation);
    function follow(): void {
      if (situation === currentSituation()) return;
      situation = currentSituation();
      release();
      release = capture(situation);
    }
    const stops = [chrome.subscribe(follow), player.state.subscribe(follow)];
    return () => {
      stops.forEach((stop) => stop());
      release();
    };
  }, []);
}
