import { useEffect } from 'react';

import { dismissMessage } from '@/components/kit/messages';
import { pictureInPicture } from '@/device/picture-in-picture';
import { playerWindow } from '@/device/player-window';
import { player, usePlayer } from '@/player/player';
import { useSetting } from '@/settings/settings';

import { chrome, useChrome } from './chrome';

/** Ties the window to playback while the player is on screen, and ends playback with it. */
export function usePlayerWindow(): void {
  const playing = usePlayer((state) => !state.paused);
  const entersOnLeave = useSetting('pictureInPicture');
  const locked = useChrome((state) => state.locked);
  const width = usePlayer((state) => state.picture?.width);
  const height = usePlayer((state) => state.picture?.height);

  useEffect(() => {
    playerWindow.enter();
    const unsubscribe = pictureInPicture.onChange((change) => {
      chrome.setState({ inPictureInPicture: change === 'entered', panel: null });
      if (change === 'closed') player.pause();
    });
    return () => {
      unsubscribe();
      player.close();
      playerWindow.leave();
      dismissMessage();
      chrome.setState(chrome.getInitialState());
    };
  }, []);

  useEffect(() => {
    playerWindow.setLocked(locked);
  }, [locked]);

  useEffect(() => {
    playerWindow.keepAwake(playing);
  }, [playing]);

  useEffect(() => {
    if (!entersOnLeave || !playing || !width || !height) return;
    pictureInPicture.enterOnLeave({ width, height });
    return () => pictureInPicture.enterOnLeave(null);
  }, [entersOnLeave, playing, width, height]);
}
