import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { EmptyState } from '@/components/kit/empty-state';
import { Label } from '@/components/kit/label';
import { showMessage } from '@/components/kit/messages';
import { Page } from '@/components/kit/page';
import { TrailingButton } from '@/components/kit/trailing-button';
import { watch } from '@/components/player/watch';
import { ListedVideo } from '@/components/video/listed-video';
import { useTranslator } from '@/i18n/translator';
import { emptyTrash } from '@/library/empty-trash';
import { useIsMissing } from '@/library/library';
import { daysLeft, restoreFromTrash, trash, type Trashed } from '@/library/trash';
import { useAllRecords } from '@/storage/stored-collection';
import { space } from '@/theme/tokens';

import { facts } from './describe';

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
  const { t } = useTranslator();
  const isMissing = useIsMissing(uri);
  const video = { uri, title: item.title };
  const count = daysLeft(item, now);

  function restore(): void {
    showMessage(t('trash.restored'), { label: t('common.undo'), onPress: restoreFromTrash([uri]) });
  }

  return (
    <ListedVideo
      video={video}
      faded={isMissing}
      detail={facts(
        count > 0 ? t('trash.daysLeft', { count }) : t('trash.due'),
        isMissing && t('playlists.notFound'),
      )}
      onPress={() => watch([video])}
      trailing={
        <TrailingButton
          icon="undo"
          kind="plain"
          label={`${t('trash.restore')}: ${item.title}`}
          text={t('trash.restore')}
          onPress={restore}
        />
      }
    />
  );
}

const styles = StyleSheet.create({
  hint: { alignSelf: 'flex-start', paddingHorizontal: space.gutter, paddingBottom: space.sm },
});
