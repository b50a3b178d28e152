import { showMessage } from '@/components/kit/messages';
import { files } from '@/device/files';
import type { TextFile } from '@/device/files/contract';
import { translate, type TextKey } from '@/i18n/translator';

export function shareFile(file: TextFile, failure: TextKey): void {
  files.exportText(file).catch(() => showMessage(translate(failure)));
}

/** A browser's export is already a saved file. */
export const canSaveToFolder = files.saveTextToFolder !== undefined;

export function saveToFolder(file: TextFile, failure: TextKey): void {
  files.saveTextToFolder?.(file).then(
    (isSaved) => isSaved && showMessage(translate('files.saved', { name: file.name })),
    () => showMessage(translate(failure)),
  );
}
