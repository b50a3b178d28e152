import { useState, type ReactElement } from 'react';
import { createStore, useStore } from 'zustand';

import { showMessage } from '@/components/kit/messages';
import { OptionRow } from '@/components/kit/option-row';
import { Sheet } from '@/components/kit/sheet';
import { useTranslator } from '@/i18n/translator';
import { appendEntries, entriesOf, type Entries } from '@/playlists/entry-lists';
import { addPlaylist, newestFirst, playlists, type Playlist } from '@/playlists/playlists';
import { useAllRecords } from '@/storage/stored-collection';

import { NameDialog } from './name-dialog';

const pending = createStore<{ videos: Entries | null }>(() => ({ videos: null }));
const close = (): void => pending.setState({ videos: null });

/** Asks which playlist, above whatever screen is open. */
export function addToPlaylist(videos: Entries): void {
  pending.setState({ videos });
}

export function AddToPlaylistHost(): ReactElement | null {
  const { videos } = useStore(pending);
  return videos && <PlaylistChoice videos={videos} />;
}

function PlaylistChoice({ videos }: { videos: Entries }): ReactElement {
  const { t } = useTranslator();
  const choices = newestFirst(useAllRecords(playlists));
  const [isNaming, setIsNaming] = useState(choices.length === 0);

  function addTo({ id, name }: Playlist): void {
    close();
    const undo = appendEntries(id, videos);
    if (undo)
      showMessage(t('playlists.added', { name }), { label: t('common.undo'), onPress: undo });
    else showMessage(t('playlists.full'));
  }

  if (isNaming) {
    return <NameDialog onName={(name) => addTo(addPlaylist(name))} onClose={close} />;
  }
  return (
    <Sheet title={t('playlists.addTo')} onClose={close}>
      <OptionRow icon="add" label={t('playlists.new')} onPress={() => setIsNaming(true)} />
      {choices.map((playlist) => (
        <OptionRow
          key={playlist.id}
          icon="playlist-play"
          label={playlist.name}
          hint={t('playlists.count', { count: entriesOf(playlist.id).length })}
          onPress={() => addTo(playlist)}
        />
      ))}
    </Sheet>
  );
}
