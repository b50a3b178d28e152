import { showMessage } from '@/components/kit/messages';
import { playInFolder } from '@/components/library/play-from-library';
import { watch } from '@/components/player/watch';
import { outsideLinks } from '@/device/outside-links';
import { isM3uFileName } from '@/formats/m3u/read-m3u';
import { translate, type TextKey } from '@/i18n/translator';
import { lastVideo } from '@/library/last-video';
import type { Playable } from '@/library/playable';
import { rescan } from '@/library/scan';
import { isVideoVisible } from '@/library/visibility';
import { player } from '@/player/player';
import { mayPlayFromOutside, readOutsideLink, RESUME_LINK } from '@/playlists/outside-link';
import { readPlaylistFile } from '@/playlists/playlist-files';
import type { Unsubscribe } from '@/util/signal';
import { withoutExtension } from '@/util/uris';

/** What to play, or the message that says why not. */
type Outcome = Playable[] | TextKey;

async function fileOutcome(uri: string): Promise<Outcome> {
  const file = await outsideLinks.fileAt(uri);
  if (!isM3uFileName(file.name)) return [{ uri: file.uri, title: withoutExtension(file.name) }];
  // Its entries are looked up in the library, which a cold start has not read yet.
  await rescan();
  const playlist = await readPlaylistFile(file);
  if (playlist.status !== 'read') return `playlists.${playlist.status}`;
  const items = playlist.items.filter(({ uri }) => mayPlayFromOutside(uri) && isVideoVisible(uri));
  return items.length > 0 ? items : 'playlists.nothingToPlay';
}

async function outcomeOf(url: string): Promise<Outcome> {
  const link = readOutsideLink(url);
  switch (link.kind) {
    case 'resume': {
      const video = await lastVideo();
      return video ? [video] : [];
    }
    case 'stream':
      return [link.stream];
    case 'file':
      return fileOutcome(link.uri);
    case 'launch':
      return [];
    case 'refused':
      return 'outside.refused';
  }
}

/** Opening it again would drop the folder or playlist that it is playing in. */
function isOpen(video: Playable | undefined): boolean {
  const { item, error } = player.state.getState();
  return video !== undefined && item?.uri === video.uri && !error;
}

/** A link can start playback and nothing else: it imports no playlist and adds no recent address. */
export function followOutsideLinks(): Unsubscribe {
  let latest = 0;
  return outsideLinks.follow(async (url) => {
    const turn = ++latest;
    const outcome = await outcomeOf(url).catch((): Outcome => 'outside.refused');
    if (turn !== latest) return;
    if (typeof outcome === 'string') showMessage(translate(outcome));
    else if (url === RESUME_LINK && isOpen(outcome[0])) player.play();
    else if (url === RESUME_LINK && outcome[0]) playInFolder(outcome[0]);
    else watch(outcome);
  });
}
