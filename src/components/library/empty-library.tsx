import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { useStore } from 'zustand';

import { Button } from '@/components/kit/button';
import { EmptyState } from '@/components/kit/empty-state';
import { mediaIndex } from '@/device/media-index';
import { useTranslator } from '@/i18n/translator';
import { isInView } from '@/library/browse';
import { hiddenFolders } from '@/library/hidden-folders';
import { library } from '@/library/library';
import { requestMediaAccess } from '@/library/scan';
import { trash } from '@/library/trash';
import { useAllRecords } from '@/storage/stored-collection';
import { useScopedTheme } from '@/theme/theme';

import { addFolderAction } from './home-feed-items';

/** Stands where videos would be, and says why there are none. */
export function EmptyLibrary({ folderPath }: { folderPath?: string }): ReactElement | null {
  const { t } = useTranslator();
  const { colors } = useScopedTheme();
  const { catalogue, access, refused, scanFailed } = useStore(library);
  const trashed = useAllRecords(trash);
  const hidden = useAllRecords(hiddenFolders);

  if (access === 'denied' || (access === 'unasked' && refused)) {
    return (
      <EmptyState
        icon="lock-outline"
        title={t('library.deniedTitle')}
        hint={t('library.deniedHint')}
      >
        <Button
          kind="filled"
          label={t('library.openSettings')}
          onPress={() => mediaIndex.openSystemSettings()}
        />
      </EmptyState>
    );
  }
  if (access === 'unasked') {
    return (
      <EmptyState icon="video-library" title={t('library.emptyTitle')} hint={t('library.askHint')}>
        <Button
          kind="filled"
          label={t('library.allow')}
          onPress={() => void requestMediaAccess()}
        />
      </EmptyState>
    );
  }
  const videos = catalogue?.videos.filter(
    (video) => !folderPath || video.folderPath === folderPath,
  );
  if (videos?.length && !videos.some(({ uri }) => isInView(uri, { trashed, hidden }))) {
    return (
      <EmptyState
        icon="visibility-off"
        title={t('library.emptyTitle')}
        hint={t('library.allConcealed')}
      >
        {videos.some((video) => hidden.has(video.folderPath)) && (
          <Button label={t('folder.hiddenList')} onPress={() => router.push('/hidden-folders')} />
        )}
        {videos.some(({ uri }) => trashed.has(uri)) && (
          <Button label={t('trash.title')} onPress={() => router.push('/trash')} />
        )}
      </EmptyState>
    );
  }
  if (catalogue) {
    const addFolder = addFolderAction(t);
    return (
      <EmptyState
        icon="video-library"
        title={t('library.emptyTitle')}
        hint={t('library.emptyHint')}
      >
        {addFolder && <Button kind="filled" {...addFolder} />}
      </EmptyState>
    );
  }
  if (scanFailed) return null;
  return (
    <ActivityIndicator
      aria-label={t('common.loading')}
      size="large"
      color={colors.accent}
      style={styles.spinner}
    />
  );
}

const styles = StyleSheet.create({ spinner: { marginVertical: 96 } });
