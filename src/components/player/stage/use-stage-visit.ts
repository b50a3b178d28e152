import { useEffect } from 'react';

import { FITTED } from '@/player/gestures/framing';
import { player } from '@/player/player';

import { chrome } from '../chrome';
import { takeOverBrightness } from '../gestures/brightness-level';
import { hideReadout, pinReadout } from '../gestures/readout-state';
import { endSeek, followPlayhead } from '../gestures/seeking';
import { followSystemVolume } from '../gestures/volume-level';
import { forgetWayBack } from '../gestures/way-back';
import { reframeForNextVideo, setFraming } from '../gestures/zoom';

/** What the gestures changed lasts for this visit to the player, and no longer. */
export function useStageVisit(): void {
  useEffect(() => {
    const stops = [
      followPlayhead(),
      followSystemVolume(),
      takeOverBrightness(),
      player.onOpen(() => () => {
        // At once: a seek must never land in the next video.
        endSeek(false);
        forgetWayBack();
        reframeForNextVideo();
      }),
      // The reason for a failure has buttons, which a lock would leave without keys or Back.
      player.state.subscribe(({ error }) => error && chrome.setState({ locked: false })),
    ];
    return () => {
      stops.forEach((stop) => stop());
      endSeek(false);
      forgetWayBack();
      pinReadout(false);
      hideReadout();
      setFraming(FITTED);
    };
  }, []);
}
