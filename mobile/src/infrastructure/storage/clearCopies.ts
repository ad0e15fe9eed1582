import { randomId } from '@pdf-scanner-vault/protocol';
import { Directory, File, Paths } from 'expo-file-system';
import { cryptography } from '../crypto/cryptography';
import { writeWholeFile } from './writeWholeFile';

const root = () => new Directory(Paths.cache, 'clear');
const newFolder = () => new Directory(root(), randomId(cryptography));

function removeFolder(folder: Directory): void {
  try {
    if (folder.exists) folder.delete();
  } catch {
    // The next sweep tries again.
  }
}

export interface ClearCopy {
  uri: string;
  remove(): void;
}

/** An unencrypted file in the phone's cache, for a part of the system that reads only files. */
export function writeClearCopy(fileName: string, bytes: Uint8Array): ClearCopy {
  const folder = newFolder();
  // A URL may hold these four as they are, but Android parses it with java.net.URI, which throws.
  const file = new File(Paths.join(folder, fileName).replace(/[[\]^|]/g, encodeURIComponent));
  try {
    writeWholeFile(file, bytes);
  } catch (error) {
    removeFolder(folder);
    throw error;
  }
  return { uri: file.uri, remove: () => removeFolder(folder) };
}

/** For a file that is written piece by piece. */
export const emptyClearCopy = (fileName: string): ClearCopy => writeClearCopy(fileName, new Uint8Array());

/** Moves a clear file that the system made among our own, where it lasts until it is removed or swept. */
export function adoptClearCopy(uri: string): ClearCopy {
  const folder = newFolder();
  const file = new File(folder, 'copy');
  folder.create({ intermediates: true });
  new File(uri).moveSync(file);
  return { uri: file.uri, remove: () => removeFolder(folder) };
}

/** Brings a file from another app among our own, under its name. iOS's copy is moved, and Android's original copied. */
export async function takeClearCopy(original: File): Promise<ClearCopy> {
  const folder = newFolder();
  const remove = () => removeFolder(folder);
  try {
    folder.create({ intermediates: true });
    if (original.uri.startsWith('file:')) original.moveSync(folder);
    else await original.copy(folder);
    return { uri: folder.list()[0]?.uri ?? '', remove };
  } catch (error) {
    remove();
    throw error;
  }
}

export const sweepClearCopies = (): void => removeFolder(root());
