import { useState, type ReactElement } from 'react';

import type { BackupError } from '@/backup/backup-file';
import { backupAsFile, importBackup } from '@/backup/backup-transfer';
import { Dialog } from '@/components/kit/dialog';
import { showMessage } from '@/components/kit/messages';
import { OptionRow } from '@/components/kit/option-row';
import { canSaveToFolder, saveToFolder, shareFile } from '@/components/playlists/export-file';
import { files } from '@/device/files';
import { translate, useTranslator } from '@/i18n/translator';

async function pickAndImport(): Promise<BackupError | null> {
  const picked = await files.pick('document');
  if (!picked) return null;
  const result = await importBackup(picked.uri);
  if ('error' in result) return result;
  showMessage(translate(result.turnedPrivate ? 'backup.restoredPrivate' : 'backup.restored'));
  return null;
}

export function BackupRows(): ReactElement {
  const { t } = useTranslator();
  const [failure, setFailure] = useState<BackupError | null>(null);

  function startImport(): void {
    setFailure(null);
    pickAndImport().then(setFailure, () => setFailure({ error: 'failed' }));
  }

  function describe({ error, field = '' }: BackupError): string {
    return error === 'noRoom' ? t('playlists.noRoom') : t(`backup.fault.${error}`, { field });
  }

  return (
    <>
      <OptionRow
        icon="file-upload"
        label={t('backup.export')}
        hint={t('backup.contents')}
        onPress={() => shareFile(backupAsFile(), 'backup.exportFailed')}
      />
      {canSaveToFolder && (
        <OptionRow
          icon="save-alt"
          label={t('backup.saveToFolder')}
          onPress={() => saveToFolder(backupAsFile(), 'backup.exportFailed')}
        />
      )}
      <OptionRow
        icon="file-download"
        label={t('backup.import')}
        hint={t('backup.importHint')}
        onPress={startImport}
      />
      {failure && (
        <Dialog
          title={t('backup.refused')}
          message={describe(failure)}
          confirmLabel={t('common.retry')}
          onConfirm={startImport}
          onClose={() => setFailure(null)}
        />
      )}
    </>
  );
}
