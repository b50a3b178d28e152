import { get, set } from 'idb-keyval';

/** A file in a folder that the viewer chose. */
export interface FolderFile {
  path: string;
  read(): Promise<File>;
  /** Missing where the browser gives only copies. */
  remove?(): Promise<void>;
}

// The parts of File System Access that only some browsers have.
interface FolderHandle extends FileSystemDirectoryHandle {
  queryPermission(): Promise<PermissionState>;
  requestPermission(options?: { mode: 'readwrite' }): Promise<PermissionState>;
}
type PickingWindow = { showDirectoryPicker?(): Promise<FolderHandle> };

interface Root {
  path: string;
  handle: FolderHandle;
}

const ROOTS_KEY = 'folders';
export const FOLDERS_ROOT = '/Folders/';
const MAX_DEPTH = 12;

/** From a directory input, and so only until the page reloads. */
const inputFiles = new Map<string, FolderFile>();

async function savedRoots(): Promise<Root[]> {
  return (await get<Root[]>(ROOTS_KEY)) ?? [];
}

async function rootsWhere(state: PermissionState): Promise<Root[]> {
  const roots = await savedRoots();
  const states = await Promise.all(roots.map(({ handle }) => handle.queryPermission()));
  return roots.filter((_, index) => states[index] === state);
}

/** After a restart the browser may want the viewer's word again. */
export async function hasLockedFolders(): Promise<boolean> {
  return (await rootsWhere('prompt')).length > 0;
}

export async function unlockFolders(): Promise<void> {
  // One press pays for one question. The rest stay locked until the next.
  for (const { handle } of await rootsWhere('prompt'))
    await handle.requestPermission().catch(() => undefined);
}

export async function chooseFolder(): Promise<void> {
  const picking = (window as PickingWindow).showDirectoryPicker?.();
  if (!picking) return chooseFolderByInput();
  const handle = await picking.catch(() => null);
  if (!handle) return;
  const roots = await savedRoots();
  const repeats = await Promise.all(roots.map((root) => root.handle.isSameEntry(handle)));
  if (repeats.includes(true)) return;
  const isTaken = roots.some((root) => root.handle.name === handle.name);
  const path = `${FOLDERS_ROOT}${handle.name}${isTaken ? ` (${roots.length + 1})` : ''}`;
  await set(ROOTS_KEY, [...roots, { path, handle }]);
}

async function chooseFolderByInput(): Promise<void> {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    webkitdirectory: true,
  });
  await new Promise((resolve) => {
    input.onchange = input.oncancel = resolve;
    input.click();
  });
  for (const file of input.files ?? []) {
    const path = FOLDERS_ROOT + file.webkitRelativePath;
    if (!path.includes('/.')) inputFiles.set(path, { path, read: async () => file });
  }
}

/** A chosen folder that is locked, unplugged or itself gone is like a card that is out. */
export async function deletedFilesAmong(paths: string[]): Promise<string[]> {
  const deleted: string[] = [];
  for (const { path: root, handle } of await rootsWhere('granted')) {
    if (
      !(await handle
        .keys()
        .next()
        .catch(() => null))
    )
      continue;
    for (const path of paths.filter((each) => each.startsWith(`${root}/`))) {
      if (await lacksFile(handle, path.slice(root.length + 1).split('/'))) deleted.push(path);
    }
  }
  return deleted;
}

async function lacksFile(root: FileSystemDirectoryHandle, names: string[]): Promise<boolean> {
  try {
    let folder = root;
    for (const name of names.slice(0, -1)) folder = await folder.getDirectoryHandle(name);
    await folder.getFileHandle(names.at(-1) ?? '');
    return false;
  } catch (error) {
    return error instanceof DOMException && error.name === 'NotFoundError';
  }
}

export async function folderFiles(): Promise<FolderFile[]> {
  const found = [...inputFiles.values()];

  async function walk(
    root: Root,
    folder: FileSystemDirectoryHandle,
    at: string,
    level: number,
  ): Promise<void> {
    for await (const entry of folder.values()) {
      if (entry.name.startsWith('.')) continue;
      const path = `${at}/${entry.name}`;
      if (entry.kind === 'file') {
        const remove = async (): Promise<void> => {
          await root.handle.requestPermission({ mode: 'readwrite' });
          await folder.removeEntry(entry.name);
        };
        found.push({ path, read: () => entry.getFile(), remove });
      } else if (level < MAX_DEPTH) await walk(root, entry, path, level + 1).catch(() => undefined);
    }
  }

  // A folder that was deleted or unplugged costs only its own videos.
  await Promise.allSettled(
    (await rootsWhere('granted')).map((root) => walk(root, root.handle, root.path, 0)),
  );
  return found;
}
