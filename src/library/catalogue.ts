import { isPickedFile } from '@/device/files/picked-files';
import type { IndexedVideo } from '@/device/media-index/contract';

import { orderOf, sorted, defaultSort, type Sort, type SortField } from './sorting';
import { isSameRow, videoOf, type Video } from './video';

/** What a scan found, with the sorting already done so that no screen waits for it. */
export interface Catalogue {
  /** By name. */
  videos: readonly Video[];
  orders: Record<Exclude<SortField, 'name'>, readonly number[]>;
  /** Videos that earlier scans had and this one lacks, the latest to leave first. */
  departed: readonly Video[];
}

export const EMPTY_CATALOGUE: Catalogue = catalogueOf([], []);

export function catalogueOf(found: readonly Video[], departed: readonly Video[]): Catalogue {
  const videos = sorted(found, defaultSort('name'));
  const orders = {
    date: orderOf(videos, 'date'),
    size: orderOf(videos, 'size'),
    duration: orderOf(videos, 'duration'),
  };
  return { videos, orders, departed };
}

/** A scan's videos, or null if it found just what the catalogue has. */
export function changedVideos(known: Catalogue, rows: readonly IndexedVideo[]): Video[] | null {
  const byPath = new Map(known.videos.map((video) => [video.path, video]));
  let changed = false;
  const found = new Map<string, Video>();
  for (const row of rows) {
    const video = byPath.get(row.path);
    const unchanged = video !== undefined && isSameRow(video, row);
    found.set(row.path, unchanged ? video : videoOf(row));
    changed ||= !unchanged;
  }
  return changed || found.size !== byPath.size ? [...found.values()] : null;
}

/** `mask` leaves out each video whose place in it holds 0. */
export function videosBy(
  { videos, orders }: Catalogue,
  { key, descending }: Sort,
  mask?: Uint8Array,
): Video[] {
  const order = key === 'name' ? null : orders[key];
  const ordered: Video[] = [];
  for (let step = 0; step < videos.length; step++) {
    const place = descending ? videos.length - 1 - step : step;
    const index = order ? order[place]! : place;
    if (!mask || mask[index]) ordered.push(videos[index]!);
  }
  return ordered;
}

const videosByUri = new WeakMap<Catalogue, Map<string, Video>>();

export function videoAt(catalogue: Catalogue, uri: string): Video | undefined {
  let byUri = videosByUri.get(catalogue);
  if (!byUri) {
    byUri = new Map();
    for (const video of catalogue.videos) byUri.set(video.uri, video);
    videosByUri.set(catalogue, byUri);
  }
  return byUri.get(uri);
}

/** True for a path that the media index does not list. Streams and picked files are never in it. */
export function isMissingFrom(catalogue: Catalogue, uri: string): boolean {
  return uri.startsWith('file://') && !isPickedFile(uri) && !videoAt(catalogue, uri);
}
