import { files } from '@/device/files';
import { filePath, isStream } from '@/util/uris';

import { history } from './history';
import type { Playable } from './playable';
import { titleOfFile } from './video';
import { isVideoVisible } from './visibility';

// Each costs a call to the system, and a card that is out takes all of its videos with it.
const MOST_TRIED = 20;

export async function canOpen(uri: string): Promise<boolean> {
  if (isStream(uri)) return true;
  const file = await files.open(uri).catch(() => null);
  file?.close();
  return file !== null;
}

/** The most recently watched video that is neither trashed, hidden nor gone. */
export async function lastVideo(): Promise<Playable | null> {
  const latestFirst = [...history.all()].sort(([, a], [, b]) => b.lastPlayedAt - a.lastPlayedAt);
  let tried = 0;
  for (const [uri, { title, lastPlayedAt }] of latestFirst) {
    // A date of 0 marks a video that was only ticked by hand.
    if (lastPlayedAt === 0 || !isVideoVisible(uri)) continue;
    // The history's title is from before any rename.
    const path = filePath(uri);
    if (await canOpen(uri)) return { uri, title: path === null ? title : titleOfFile(path) };
    if (++tried === MOST_TRIED) break;
  }
  return null;
}
