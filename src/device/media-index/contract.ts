import type { Subscribe } from '@/util/signal';

/** `denied` means that the system will not ask again. `limited` is a hand-picked subset. */
export type MediaAccess = 'granted' | 'limited' | 'unasked' | 'denied';

export interface IndexedVideo {
  /** The decoded absolute path. `fileUri(path)` is the video's address and its id. */
  path: string;
  /** The system's own id. It outlives a rename, and is never given to a different file. */
  systemId: string;
  sizeBytes: number;
  /** These three are 0 where the system does not know. */
  durationMs: number;
  width: number;
  height: number;
  /** Milliseconds since 1970. */
  dateAdded: number;
  dateModified: number;
}

export interface MediaIndex {
  /** Every path that a scan gives starts with one of these. */
  roots: readonly string[];
  access(): Promise<MediaAccess>;
  /** With limited access, this lets the viewer widen the selection. */
  requestAccess(): Promise<MediaAccess>;
  openSystemSettings(): void;
  /** One query. The system's own trashed and pending files stay out. */
  scan(): Promise<IndexedVideo[]>;
  onChange: Subscribe<void>;
  /** Those of these files that are gone from storage that is there. A card that is out has none. */
  deletedAmong(paths: string[]): Promise<string[]>;
  /**
   * Deletes by system id, behind one system confirmation. False if the viewer declined.
   * `explanation` is shown with the question.
   */
  deleteVideos(systemIds: string[], explanation?: string): Promise<boolean>;
  /** Present where the viewer has to point at folders, as in a browser. */
  addFolder?(): Promise<void>;
}
