import type { IndexedVideo } from '../media-index/contract';

/** Android passes the addresses between apps in one message, which holds under 1 MB. */
export const MAX_SHARED_VIDEOS = 500;

/** Hands videos to another app. Closing the sheet is no failure. */
export type ShareVideos = (videos: readonly IndexedVideo[]) => Promise<void>;
