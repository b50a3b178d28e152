import { useEffect } from 'react';

import { player } from '@/player/player';

import { chrome } from '../chrome';
import { takeOverBrightness } from '../gestures/brightness-level';
import { followPlayhead } from '../gestures/seeking';
import { followSystemVolume } from '../gestures/volume-level';

/** What the stage follows for as long as it is on screen. */
export function useStageSubscriptions(): void {
  useEffect(() => {
    const stops = [
      followPlayhead(),
      followSystemVolume(),
      takeOverBrightness(),
      // The reason for a failure has buttons, which a lock would leave without keys or Back.
      player.state.subscribe(({ error }) => error && chrome.setState({ locked: false })),
    ];
    return () => stops.forEach((stop) => stop());
  }, []);
}
