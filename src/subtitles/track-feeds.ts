import type { Files } from '@/device/files/contract';

import { embeddedFeed } from './embedded-feed';
import type { Feed, FeedEvents, SubtitleError } from './feed';
import { fileFeed, readFile, type FileRead } from './file-feed';
import { splitTrackId, type SubtitleTrack } from './tracks';

interface Dependencies {
  files: Pick<Files, 'open'>;
  videoUri: string;
  encodingOf(fileId: string): string | undefined;
  videoFrameRate(): number | undefined;
  onRead(): void;
  /** Undefined when the track is tried afresh. */
  onError(trackId: string, error: SubtitleError | undefined): void;
  onTrackNames(fileId: string, names: string[]): void;
}

/** The feeds of the selected tracks. A file is parsed once for as long as any of its tracks is. */
export interface TrackFeeds {
  get(trackId: string | null): Feed | undefined;
  /** Opens the feeds of these ids, and closes all others. */
  keep(trackIds: readonly string[], tracks: readonly SubtitleTrack[]): void;
  /** Makes the next `keep` read this track's file again, or take the given read of it. */
  reload(trackId: string, read?: FileRead): void;
}

export function createTrackFeeds(dependencies: Dependencies): TrackFeeds {
  const { files, videoUri, encodingOf, videoFrameRate, onRead, onError } = dependencies;
  const feeds = new Map<string | null, Feed>();
  const reads = new Map<string, FileRead>();
  const fileIdOf = (id: string | null): string => splitTrackId(id ?? '').fileId;

  function closeWhere(isUnwanted: (id: string | null) => boolean): void {
    for (const [id, feed] of feeds) {
      if (!isUnwanted(id)) continue;
      feed.close();
      feeds.delete(id);
    }
  }

  function keepRead(fileId: string, read: FileRead): FileRead {
    reads.set(fileId, read);
    void read.then((file) => {
      if (reads.get(fileId) !== read || file.status !== 'read') return;
      dependencies.onTrackNames(
        fileId,
        file.tracks.map(({ name }) => name),
      );
    });
    return read;
  }

  function open(id: string, track: SubtitleTrack): Feed {
    const events: FeedEvents = { onRead, onError: (error) => onError(id, error) };
    if (track.kind !== 'file') return embeddedFeed(files, videoUri, track.index, events);
    const read =
      reads.get(track.id) ?? keepRead(track.id, readFile(files, track.file, encodingOf(track.id)));
    return fileFeed(read, splitTrackId(id).index, videoFrameRate, events);
  }

  return {
    get: (id) => feeds.get(id),
    keep(ids, tracks) {
      closeWhere((id) => !ids.some((kept) => kept === id));
      for (const fileId of reads.keys()) {
        if (!ids.some((id) => fileIdOf(id) === fileId)) reads.delete(fileId);
      }
      for (const id of ids) {
        // A file's later tracks are listed only once it has been read.
        const track = tracks.find((each) => each.id === fileIdOf(id));
        if (feeds.has(id) || (track?.kind !== 'file' && track?.kind !== 'text')) continue;
        feeds.set(id, open(id, track));
        onError(id, undefined);
      }
    },
    reload(id, read) {
      const fileId = fileIdOf(id);
      closeWhere((each) => fileIdOf(each) === fileId);
      if (read) keepRead(fileId, read);
      else reads.delete(fileId);
    },
  };
}
