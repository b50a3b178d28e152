import type { ByteSource } from '@/formats/byte-source';

export interface FileEntry {
  uri: string;
  /** With its extension. */
  name: string;
}

export interface FolderListing {
  entries: FileEntry[];
  /** Whether the system may be hiding more, and whether `requestFolderAccess` can show them. */
  hiddenFiles: 'none' | 'untilGranted' | 'always';
}

export interface OpenFile extends ByteSource {
  close(): void;
}

/** Written as UTF-8. */
export interface TextFile {
  name: string;
  mimeType: string;
  text: string;
}

export class FileAccessError extends Error {
  constructor(readonly code: 'missing' | 'permission') {
    super(`File access failed: ${code}`);
  }
}

export interface Files {
  /** Whether `open` also takes http(s) addresses. It rejects those that cannot be read as a file. */
  readonly readsAddresses?: boolean;
  /** Rejects with a `FileAccessError`. Reading never blocks the JavaScript thread. */
  open(uri: string): Promise<OpenFile>;
  /**
   * The files beside this one, and those in the given subfolders, whatever their letter case. Each
   * is named by its path from this file's folder.
   */
  siblings(uri: string, subfolders?: readonly string[]): Promise<FolderListing>;
  /** Asks, once for good, to see every file in this file's folder. */
  requestFolderAccess(uri: string): Promise<boolean>;
  /**
   * The system's document picker; null if cancelled. A video is never copied, and picking the same
   * file again gives the same address. In a browser that address takes a read to find, and
   * `onChosen` gets the file first.
   */
  pick(kind: 'video' | 'document', onChosen?: (file: Blob) => void): Promise<FileEntry | null>;
  /** Hands a file to the viewer: by the share sheet, or as a browser's download. */
  exportText(file: TextFile): Promise<void>;
  /** Writes a file into a folder that the viewer picks. False if cancelled. Absent in a browser. */
  saveTextToFolder?(file: TextFile): Promise<boolean>;
  /** Removes the copies that exports and screenshots left in the app's own storage. */
  clearOutgoing(): Promise<void>;
  /** The most that the app's stored data could still grow by. */
  freeBytes(): Promise<number>;
  /** Saves a temporary PNG to Pictures. False if permission was refused. */
  savePicture(pngUri: string, name: string): Promise<boolean>;
  /** The app's own cache files. A write replaces the file whole or not at all. */
  readCache(name: string): Promise<string | null>;
  writeCache(name: string, text: string): Promise<void>;
}
