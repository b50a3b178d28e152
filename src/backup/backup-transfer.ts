import { lightFormat } from 'date-fns/lightFormat';
import Constants from 'expo-constants';

import { files } from '@/device/files';
import type { TextFile } from '@/device/files/contract';
import { settings } from '@/settings/settings';

import { readBackup, type BackupError } from './backup-file';
import { makeBackup } from './make-backup';
import { restoreBackup } from './restore-backup';

export function backupAsFile(): TextFile {
  const backup = makeBackup(Constants.expoConfig?.version);
  const name = `video-player-backup-${lightFormat(backup.exportedAt, 'yyyy-MM-dd')}.json`;
  return { name, mimeType: 'application/json', text: JSON.stringify(backup) };
}

/** Rejects, with nothing changed, if the file cannot be read or stored. */
export async function importBackup(uri: string): Promise<{ turnedPrivate: boolean } | BackupError> {
  const freeBytes = await files.freeBytes();
  const file = await files.open(uri);
  const backup = await readBackup(file, freeBytes).finally(() => file.close());
  if ('error' in backup) return backup;
  const wasPrivate = settings.getState().privateSession;
  await restoreBackup(backup);
  return { turnedPrivate: !wasPrivate && settings.getState().privateSession };
}
