import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { EmptyState } from '@/components/kit/empty-state';
import { Label } from '@/components/kit/label';
import { showMessage } from '@/components/kit/messages';
import { Page } from '@/components/kit/page';
import { TrailingButton } from '@/components/kit/trailing-button';
import { watch } from '@/components/player/watch';
import { PlaceholderRow } from '@/components/playlists/placeholder-row';
import { ListedVideo } from '@/components/video/listed-video';
import { useTranslator } from '@/i18n/translator';
import { emptyTrash } from '@/library/empty-trash';
import { hiddenFolders } from '@/library/hidden-folders';
import { useIsMissing } from '@/library/library';
import { displayTitle } from '@/library/names/video-names';
import { daysLeft, restoreFromTrash, trash, type Trashed } from '@/library/trash';
import { useAllRecords, useRecord } from '@/storage/stored-collection';
import { space } from '@/theme/tokens';
import { folderOf } from '@/util/paths';
import { filePath } from '@/util/uris';

import { joinDetails, folderName, sizeText } from './describe';

export function TrashScreen(): ReactElement {
  const { t } = useTranslator();
  const [now] = useState(Date.now);
  const [isEmptying, setEmptying] = useState(false);
  const items = [...useAllRecords(trash)].sort(([, a], [, b]) => b.trashedAt - a.trashedAt);

  async function empty(): Promise<void> {
    setEmptying(true);
    if ((await emptyTrash()) === 'incomplete') showMessage(t('trash.incomplete'));
    setEmptying(false);
  }

  if (items.length === 0) {
    return (
      <Page scrolls title={t('trash.title')}>
        <EmptyState icon="delete-outline" title={t('trash.isEmpty')} hint={t('trash.hint')} />
      </Page>
    );
  }
  return (
    <Page
      title={t('trash.title')}
      actions={
        <TrailingButton
          icon="delete-forever"
          kind="danger"
          label={t('trash.empty')}
          disabled={isEmptying}
          onPress={() => void empty()}
        />
      }
    >
      <FlashList
        data={items}
        keyExtractor={([uri]) => uri}
        renderItem={({ item: [uri, item] }) => <TrashRow uri={uri} item={item} now={now} />}
        ListHeaderComponent={
          <Label muted style={styles.hint}>
            {t('trash.hint')}
          </Label>
        }
      />
    </Page>
  );
}

function TrashRow({ uri, item, now }: { uri: string; item: Trashed; now: number }): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const folder = folderOf(filePath(uri) ?? '');
  const isHidden = useRecord(hiddenFolders, folder);
  const isMissing = useIsMissing(uri);
  const video = { uri, title: item.title };
  const title = isHidden ? t('playlists.hiddenVideo') : displayTitle(video);
  const count = daysLeft(item, now);

  const detail = joinDetails(
    count > 0 ? t('trash.daysLeft', { count }) : t('trash.due'),
    isMissing && t('playlists.notFound'),
    sizeText(translator, item.sizeBytes),
    isHidden ? t('playlists.hidden') : folderName(t, folder),
  );
  const restore = (
    <TrailingButton
      icon="undo"
      kind="plain"
      label={`${t('trash.restore')}: ${title}`}
      text={t('trash.restore')}
      onPress={() =>
        showMessage(t('trash.restored'), {
          label: t('common.undo'),
          onPress: restoreFromTrash([uri]),
        })
      }
    />
  );
  const row = { detail, trailing: restore };
  return isHidden ? (
    <PlaceholderRow
      {...row}
      icon="visibility-off"
      title={title}
      onPress={() => showMessage(t('playlists.hidden'))}
    />
  ) : (
    <ListedVideo {...row} video={video} faded={isMissing} onPress={() => watch([video])} />
  );
}

const styles = StyleSheet.create({
  hint: { alignSelf: 'flex-start', paddingHorizontal: space.gutter, paddingBottom: space.sm },
});
