import { documents } from '@modules/documents';
import { StorageAccessFramework } from 'expo-file-system/legacy';

import { fileUri } from '@/util/uris';

import { hasScopedStorage } from '../android-version';
import type { FileEntry, Files } from './contract';
import {
  documentUri,
  folderOf,
  isRootOrDownload,
  treeCovers,
  type Folder,
} from './storage-locations';

async function visibleFiles({ path }: Folder): Promise<FileEntry[] | null> {
  const names = path === null ? null : await documents.namesInFolder(path);
  return names?.map((name) => ({ uri: fileUri(`${path}/${name}`), name })) ?? null;
}

async function grantedFiles({ documentId }: Folder): Promise<FileEntry[] | null> {
  if (documentId === null) return null;
  const tree = (await documents.persistedUris()).find((uri) => treeCovers(uri, documentId));
  // A grant outlives its folder, and its card.
  return tree ? documents.filesInTree(tree, documentId).catch(() => null) : null;
}

function canBeGranted({ documentId }: Folder): boolean {
  return documentId !== null && !(hasScopedStorage() && isRootOrDownload(documentId));
}

async function listFolder(folder: Folder): Promise<{ entries: FileEntry[]; seesAll: boolean }> {
  const [visible, granted] = await Promise.all([visibleFiles(folder), grantedFiles(folder)]);
  // A file that both list keeps the address that it had before the grant.
  const byName = new Map([...(granted ?? []), ...(visible ?? [])].map((file) => [file.name, file]));
  const seesAll = granted !== null || (visible !== null && !hasScopedStorage());
  return { entries: [...byName.values()], seesAll };
}

/** Shared storage ignores letter case, so one spelling finds them all. */
async function listSubfolder({ path, documentId }: Folder, name: string): Promise<FileEntry[]> {
  const { entries } = await listFolder({
    path: path && `${path}/${name}`,
    documentId: documentId && `${documentId}${documentId.endsWith(':') ? '' : '/'}${name}`,
  });
  return entries.map((entry) => ({ ...entry, name: `${name}/${entry.name}` }));
}

export const siblings: Files['siblings'] = async (uri, subfolders = []) => {
  const folder = folderOf(uri);
  if (!folder) return { entries: [], hiddenFiles: 'always' };
  const [{ entries, seesAll }, below] = await Promise.all([
    listFolder(folder),
    Promise.all(subfolders.map((name) => listSubfolder(folder, name))),
  ]);
  return {
    entries: [...entries, ...below.flat()],
    hiddenFiles: seesAll ? 'none' : canBeGranted(folder) ? 'untilGranted' : 'always',
  };
};

export const requestFolderAccess: Files['requestFolderAccess'] = async (uri) => {
  const documentId = folderOf(uri)?.documentId;
  if (!documentId) return false;
  const answer = await StorageAccessFramework.requestDirectoryPermissionsAsync(
    documentUri(documentId),
  );
  return answer.granted && treeCovers(answer.directoryUri, documentId);
};
