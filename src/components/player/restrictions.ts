import type { Restrictions } from '@/engines/video-engine';
import { translate, type TextKey } from '@/i18n/translator';
import { player } from '@/player/player';
import type { PlayerTool } from '@/settings/settings-schema';

import { showReadout } from './gestures/readout-state';

/** The playback parameter that each of these tools sets. */
export const TOOL_PARAMETERS: Partial<Record<PlayerTool, keyof Restrictions>> = {
  speed: 'rate',
  audioDelay: 'audioDelay',
  equaliser: 'audioEffects',
  audio: 'audioTrack',
};

export function showRefusal(reason: TextKey): void {
  showReadout({ kind: 'note', icon: 'block', text: translate(reason) });
}

/** For a key or a gesture: says why on the screen if this load would ignore the parameter. */
export function checkAllowed(parameter: keyof Restrictions): boolean {
  const restriction = player.state.getState().restrictions[parameter];
  if (restriction) showRefusal(`restriction.${restriction}`);
  return !restriction;
}
