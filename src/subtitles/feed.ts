import type { Timeline } from './timeline';

export type SubtitleError = 'unreadable' | 'tooLarge' | 'vobSub' | 'unavailable';

/** One track's cues. It answers at once with what it has, and reads in the background. */
export interface Feed {
  at: Timeline;
  close(): void;
}

/** Neither is called once the feed is closed. */
export interface FeedEvents {
  onRead(): void;
  onError(error: SubtitleError): void;
}
