import { useState, type ReactElement } from 'react';

import { Dialog } from '@/components/kit/dialog';
import { showMenu } from '@/components/kit/menu';
import { dismissMessage } from '@/components/kit/messages';
import { RoundButton } from '@/components/kit/round-button';
import { useTranslator } from '@/i18n/translator';
import { playlistAsFile } from '@/playlists/playlist-files';
import { discardPlaylist, setPlaylistName, type Playlist } from '@/playlists/playlists';

import { canSaveToFolder, saveToFolder, shareFile } from './export-file';
import { NameDialog } from './name-dialog';

interface Props {
  playlist: Playlist;
  onDeleted?(): void;
}

/** A button that leads to renaming, exporting and deleting. */
export function PlaylistMenu({ playlist, onDeleted }: Props): ReactElement {
  const { t } = useTranslator();
  const [dialog, setDialog] = useState<'rename' | 'delete' | null>(null);
  const { id, name } = playlist;
  const close = (): void => setDialog(null);

  function openMenu(): void {
    showMenu({
      title: name,
      actions: [
        { label: t('playlists.rename'), icon: 'edit', run: () => setDialog('rename') },
        {
          label: t('playlists.export'),
          icon: 'share',
          run: () => shareFile(playlistAsFile(playlist), 'playlists.exportFailed'),
        },
        canSaveToFolder && {
          label: t('files.saveToFolder'),
          icon: 'save-alt',
          run: () => saveToFolder(playlistAsFile(playlist), 'playlists.exportFailed'),
        },
        {
          label: t('common.delete'),
          icon: 'delete',
          destructive: true,
          run: () => setDialog('delete'),
        },
      ],
    });
  }

  function confirmDelete(): void {
    close();
    // An Undo that is still showing would have no playlist to put its entry in.
    dismissMessage();
    onDeleted?.();
    discardPlaylist(id);
  }

  return (
    <>
      <RoundButton
        icon="more-vert"
        disc="none"
        label={t('common.optionsFor', { title: name })}
        onPress={openMenu}
      />
      {dialog === 'rename' && (
        <NameDialog
          current={name}
          onName={(newName) => setPlaylistName(playlist, newName)}
          onClose={close}
        />
      )}
      {dialog === 'delete' && (
        <Dialog
          destructive
          title={t('playlists.deleteQuestion', { name })}
          message={t('playlists.deleteHint')}
          confirmLabel={t('common.delete')}
          onConfirm={confirmDelete}
          onClose={close}
        />
      )}
    </>
  );
}
