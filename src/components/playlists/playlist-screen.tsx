import { useLocalSearchParams } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { useStore } from 'zustand';

import { EmptyState } from '@/components/kit/empty-state';
import { goBack, Page } from '@/components/kit/page';
import { useTranslator } from '@/i18n/translator';
import { library } from '@/library/library';
import { resolveForeignEntries } from '@/playlists/follow-library';
import { playlists } from '@/playlists/playlists';
import { useRecord } from '@/storage/stored-collection';

import { EntryList } from './entry-list';
import { PlayBar } from './play-bar';
import { playEntries } from './play-entries';
import { PlaylistMenu } from './playlist-menu';
import { useEntries } from './use-entries';

export function PlaylistScreen(): ReactElement {
  const { t } = useTranslator();
  const { id = '' } = useLocalSearchParams<{ id?: string }>();
  const playlist = useRecord(playlists, id);
  const entries = useEntries(id);
  const catalogue = useStore(library, (state) => state.catalogue);

  useEffect(() => {
    if (catalogue) resolveForeignEntries(id);
  }, [id, catalogue]);

  if (!playlist) {
    return (
      <Page title={t('tabs.playlists')}>
        <EmptyState icon="playlist-remove" title={t('playlists.notFound')} />
      </Page>
    );
  }
  return (
    <Page
      title={playlist.name}
      actions={<PlaylistMenu playlist={playlist} onDeleted={goBack} />}
      toolbar={<PlayBar count={entries.length} onPlay={() => playEntries(entries)} />}
    >
      <EntryList
        listId={id}
        emptyIcon="playlist-add"
        onPlay={(entry) => playEntries(entries, entry)}
      />
    </Page>
  );
}
