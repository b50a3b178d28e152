import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { Button } from '@/components/kit/button';
import { EmptyState } from '@/components/kit/empty-state';
import { Label } from '@/components/kit/label';
import { Page } from '@/components/kit/page';
import { Collage } from '@/components/video/collage';
import { PictureRow, ROW_PICTURE } from '@/components/video/picture-row';
import { files } from '@/device/files';
import { useTranslator, type TextKey } from '@/i18n/translator';
import { importPlaylist } from '@/playlists/playlist-files';
import { addPlaylist, newestFirst, playlists, type Playlist } from '@/playlists/playlists';
import { useAllRecords } from '@/storage/stored-collection';
import { useScopedTheme } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { NameDialog } from './name-dialog';
import { PlaylistMenu } from './playlist-menu';
import { useCoverUris, useEntries } from './use-entries';

function showPlaylist({ id }: Playlist): void {
  router.push({ pathname: '/playlist', params: { id } });
}

export function PlaylistsScreen(): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const all = newestFirst(useAllRecords(playlists));
  const [isNaming, setIsNaming] = useState(false);
  const [isImporting, setIsImporting] = useState(false);
  const [error, setError] = useState<TextKey | null>(null);

  async function importFile(): Promise<void> {
    setError(null);
    const file = await files.pick('document');
    if (!file) return;
    setIsImporting(true);
    const outcome = await importPlaylist(file).finally(() => setIsImporting(false));
    if (outcome.status === 'imported') showPlaylist(outcome.playlist);
    else setError(`playlists.${outcome.status}`);
  }

  const toolbar = (
    <>
      <Button
        kind="filled"
        icon="add"
        label={t('playlists.new')}
        onPress={() => setIsNaming(true)}
      />
      <Button
        icon="file-open"
        label={t('playlists.import')}
        disabled={isImporting}
        onPress={() => importFile().catch(() => setError('playlists.unreadable'))}
      />
      {isImporting && <ActivityIndicator aria-label={t('common.loading')} color={colors.accent} />}
    </>
  );
  return (
    <Page isTab title={t('tabs.playlists')} toolbar={toolbar}>
      {error && (
        <Label role="alert" aria-live="polite" color={colors.danger} style={styles.error}>
          {t(error)}
        </Label>
      )}
      <FlashList
        data={all}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <ListedPlaylist playlist={item} />}
        // A new playlist goes on top, and should be seen there.
        maintainVisibleContentPosition={{ disabled: true }}
        ListEmptyComponent={
          <EmptyState
            icon="playlist-play"
            title={t('playlists.emptyTitle')}
            hint={t('playlists.emptyHint')}
          />
        }
      />
      {isNaming && <NameDialog onName={addPlaylist} onClose={() => setIsNaming(false)} />}
    </Page>
  );
}

function ListedPlaylist({ playlist }: { playlist: Playlist }): ReactElement {
  const { t } = useTranslator();
  const entries = useEntries(playlist.id);
  const uris = useCoverUris(entries);
  return (
    <PictureRow
      title={playlist.name}
      detail={t('playlists.count', { count: entries.length })}
      picture={<Collage uris={uris} icon="playlist-play" style={ROW_PICTURE} />}
      trailing={<PlaylistMenu key={playlist.id} playlist={playlist} />}
      onPress={() => showPlaylist(playlist)}
    />
  );
}

const styles = StyleSheet.create({
  error: { alignSelf: 'flex-start', paddingHorizontal: space.gutter, paddingVertical: space.sm },
});
