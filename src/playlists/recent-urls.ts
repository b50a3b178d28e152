import * as v from 'valibot';

import { settings } from '@/settings/settings';
import { lenientList } from '@/storage/record-format';
import { milliseconds } from '@/storage/schemas';
import { storedValue } from '@/storage/stored-value';

export const MAX_RECENT_URLS = 20;

export interface RecentUrl {
  url: string;
  lastOpenedAt: number;
}

/** The latest first. */
export const recentUrls = storedValue<RecentUrl[]>(
  'recent-urls',
  lenientList(v.object({ url: v.string(), lastOpenedAt: milliseconds })),
  [],
);

export function rememberStream(url: string): void {
  if (!settings.getState().privateSession) insert({ url, lastOpenedAt: Date.now() });
}

/** Gives the function that undoes it. */
export function forgetStream(recent: RecentUrl): () => void {
  recentUrls.set(allBut(recent.url));
  return () => insert(recent);
}

function insert(recent: RecentUrl): void {
  const all = [recent, ...allBut(recent.url)].sort((a, b) => b.lastOpenedAt - a.lastOpenedAt);
  recentUrls.set(all.slice(0, MAX_RECENT_URLS));
}

function allBut(url: string): RecentUrl[] {
  return recentUrls.getState().filter((recent) => recent.url !== url);
}
