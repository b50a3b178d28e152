import * as v from 'valibot';

import type { Playable } from '@/library/playable';
import { writeRecords } from '@/storage/records';
import { milliseconds } from '@/storage/schemas';
import { storedCollection } from '@/storage/stored-collection';
import { newId } from '@/util/new-id';
import { truncate } from '@/util/truncate';

import { entryChanges, entryFor } from './entry-lists';

const MAX_NAME_LENGTH = 60;

export interface Playlist {
  /** Also the id of its entry list. */
  id: string;
  name: string;
  createdAt: number;
}

export const playlists = storedCollection<Playlist>(
  'playlists',
  v.object({ id: v.string(), name: v.string(), createdAt: milliseconds }),
);

export function newestFirst(all: ReadonlyMap<string, Playlist>): Playlist[] {
  return [...all.values()].sort((a, b) => b.createdAt - a.createdAt);
}

function onOneLine(name: string): string {
  return name.replace(/[\s\0-\x1f]+/g, ' ').trim();
}

export function isValidName(name: string): boolean {
  const { length } = [...onOneLine(name)];
  return length >= 1 && length <= MAX_NAME_LENGTH;
}

export function fittedName(name: string): string {
  return truncate(onOneLine(name), MAX_NAME_LENGTH).trim();
}

export function addPlaylist(name: string, videos: readonly Playable[] = []): Playlist {
  const playlist = { id: newId(), name: fittedName(name), createdAt: Date.now() };
  writeRecords([
    ...entryChanges(playlist.id, videos.map(entryFor)),
    playlists.change(playlist.id, playlist),
  ]);
  return playlist;
}

export function setPlaylistName(playlist: Playlist, name: string): void {
  playlists.put(playlist.id, { ...playlist, name: fittedName(name) });
}

export function discardPlaylist(id: string): void {
  writeRecords([playlists.change(id, null), ...entryChanges(id, [])]);
}
