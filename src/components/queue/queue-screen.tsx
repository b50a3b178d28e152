import type { ReactElement } from 'react';

import { showMessage } from '@/components/kit/messages';
import { Page } from '@/components/kit/page';
import { TrailingButton } from '@/components/kit/trailing-button';
import { EntryList } from '@/components/playlists/entry-list';
import { PlayBar } from '@/components/playlists/play-bar';
import { playEntries } from '@/components/playlists/play-entries';
import { useEntries } from '@/components/playlists/use-entries';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { removeEntry } from '@/playlists/entry-lists';
import { clearQueue, nextInQueue, QUEUE_ID } from '@/playlists/queue';

/** The session takes the rest from the queue, one by one. */
function start(entry: Playable | undefined): void {
  if (entry) removeEntry(QUEUE_ID, entry);
  playEntries(entry ? [entry] : [], entry);
}

export function QueueScreen(): ReactElement {
  const { t } = useTranslator();
  const { length } = useEntries(QUEUE_ID);
  const clear = (): void =>
    showMessage(t('queue.cleared'), { label: t('common.undo'), onPress: clearQueue() });
  return (
    <Page
      isTab
      title={t('tabs.queue')}
      toolbar={<PlayBar count={length} onPlay={() => start(nextInQueue())} />}
      actions={
        length > 0 && (
          <TrailingButton
            icon="delete-sweep"
            kind="plain"
            label={t('queue.clear')}
            onPress={clear}
          />
        )
      }
    >
      <EntryList listId={QUEUE_ID} emptyIcon="queue-play-next" onPlay={start} />
    </Page>
  );
}
