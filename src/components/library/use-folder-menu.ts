import { showMenu } from '@/components/kit/menu';
import { showMessage } from '@/components/kit/messages';
import { useTranslator } from '@/i18n/translator';
import { hiddenFolders } from '@/library/hidden-folders';

import { playFolder } from './play-from-library';

export function useFolderMenu(path: string, title: string, onHidden?: () => void): () => void {
  const { t } = useTranslator();

  function hide(): void {
    hiddenFolders.put(path, true);
    showMessage(t('folder.hidden'), {
      label: t('common.undo'),
      onPress: () => hiddenFolders.remove(path),
    });
    onHidden?.();
  }

  return () =>
    showMenu({
      title,
      actions: [
        { label: t('folder.loop'), icon: 'repeat', run: () => playFolder(path, { loop: true }) },
        {
          label: t('common.shuffle'),
          icon: 'shuffle',
          run: () => playFolder(path, { shuffle: true }),
        },
        !hiddenFolders.get(path) && { label: t('folder.hide'), icon: 'visibility-off', run: hide },
      ],
    });
}
