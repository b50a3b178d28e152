import type { Subscribe } from '@/util/signal';

/** `closed` is the viewer dismissing the small window; `expanded` is their return to the app. */
export type PictureInPictureChange = 'entered' | 'expanded' | 'closed';

export interface PictureInPicture {
  isSupported(): boolean;
  /** While a picture size is set, Home enters picture-in-picture. Null turns that off. */
  enterOnLeave(picture: { width: number; height: number } | null): void;
  enter(picture: { width: number; height: number }): void;
  onChange: Subscribe<PictureInPictureChange>;
  /** The app has gone out of sight, with no small window either. AppState cannot tell the two apart. */
  onHidden: Subscribe<void>;
}
