import { clamp } from '@/util/numbers';
import { pictureInPictureModule } from '@modules/picture-in-picture';

import type { PictureInPicture } from './contract';

// Android refuses a shape beyond 2.39 to 1, either way. This leaves room for rounding.
const MAX_ASPECT_RATIO = 2.38;
const HEIGHT = 1000;

function allowedWidth({ width, height }: { width: number; height: number }): number {
  return Math.round(HEIGHT * clamp(width / height, 1 / MAX_ASPECT_RATIO, MAX_ASPECT_RATIO));
}

export const pictureInPicture: PictureInPicture = {
  isSupported: () => pictureInPictureModule.isSupported(),
  enterOnLeave: (picture) =>
    pictureInPictureModule.enterOnLeave(
      picture !== null,
      picture ? allowedWidth(picture) : HEIGHT,
      HEIGHT,
    ),
  enter: (picture) => pictureInPictureModule.enter(allowedWidth(picture), HEIGHT),
  onChange(listener) {
    const subscription = pictureInPictureModule.addListener('onChange', ({ change }) =>
      listener(change),
    );
    return () => subscription.remove();
  },
  onHidden(listener) {
    const subscription = pictureInPictureModule.addListener('onStop', () => listener());
    return () => subscription.remove();
  },
};
