import { hardwareKeys } from '@modules/hardware-keys';

import { whileWindowExists } from '../window-calls';
import type { Keys } from './contract';
import { oneAtATime } from './one-at-a-time';

/** `KeyEvent`'s codes for the keys that type nothing. The rest go by the character they type. */
const NAMED_KEYS = new Map([
  [19, 'ArrowUp'],
  [20, 'ArrowDown'],
  [21, 'ArrowLeft'],
  [22, 'ArrowRight'],
  [23, 'Enter'], // The centre of a D-pad.
  [61, 'Tab'],
  [66, 'Enter'],
  [67, 'Backspace'],
  [85, 'MediaPlayPause'],
  [86, 'MediaStop'],
  [87, 'MediaTrackNext'],
  [88, 'MediaTrackPrevious'],
  [89, 'MediaRewind'],
  [90, 'MediaFastForward'],
  [92, 'PageUp'],
  [93, 'PageDown'],
  [111, 'Escape'],
  [112, 'Delete'],
  [122, 'Home'],
  [123, 'End'],
  [126, 'MediaPlay'],
  [127, 'MediaPause'],
  [160, 'Enter'], // On the number pad.
]);

export const keys: Keys = {
  capture: oneAtATime((names, onKey) => {
    const subscription = hardwareKeys.addListener('onKey', ({ keyCode, codePoint }) => {
      const name = NAMED_KEYS.get(keyCode) ?? String.fromCodePoint(codePoint);
      // A press can still be on its way from an older capture.
      if (names.includes(name)) onKey(name);
    });
    const keyCodes = [...NAMED_KEYS].flatMap(([code, name]) => (names.includes(name) ? code : []));
    const codePoints = names.flatMap((name) => (name.length === 1 ? name.charCodeAt(0) : []));
    whileWindowExists(hardwareKeys.capture(keyCodes, codePoints));

    return () => {
      subscription.remove();
      whileWindowExists(hardwareKeys.capture([], []));
    };
  }),
};
