import { clamp } from '@/util/numbers';
import { smallWindow } from '@modules/picture-in-picture';

import type { PictureInPicture } from './contract';

// Android refuses a shape beyond 2.39 to 1, either way. This leaves room for rounding.
const WIDEST = 2.38;
const HEIGHT = 1000;

function allowedWidth({ width, height }: { width: number; height: number }): number {
  return Math.round(HEIGHT * clamp(width / height, 1 / WIDEST, WIDEST));
}

export const pictureInPicture: PictureInPicture = {
  isSupported: () => smallWindow.isSupported(),
  enterOnLeave: (picture) =>
    smallWindow.enterOnLeave(picture !== null, picture ? allowedWidth(picture) : HEIGHT, HEIGHT),
  enter: (picture) => smallWindow.enter(allowedWidth(picture), HEIGHT),
  onChange(listener) {
    const subscription = smallWindow.addListener('onChange', ({ change }) => listener(change));
    return () => subscription.remove();
  },
  onHidden(listener) {
    const subscription = smallWindow.addListener('onStop', () => listener());
    return () => subscription.remove();
  },
};
