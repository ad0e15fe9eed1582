/**
 * The app's private files, by relative path with `/` between folders.
 * As on a phone, a write is not atomic: a crash or a full disk can leave half a file.
 */
export interface FileStore {
  /** Resolves to null when there is no such file. */
  read(path: string): Promise<Uint8Array | null>;
  /** Makes missing folders. Rejects with the `storageFull` AppError when the disk is full. */
  write(path: string, bytes: Uint8Array): Promise<void>;
  /** Removes a file, or a folder with all that is in it. A missing path is no error. */
  remove(path: string): Promise<void>;
  /** The names directly inside a folder; none for a missing folder. */
  list(folder: string): Promise<string[]>;
  /** The bytes of all files under a folder; 0 for a missing one. */
  size(folder: string): Promise<number>;
}
