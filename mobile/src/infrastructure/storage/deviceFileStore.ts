import { Directory, File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import type { FileStore } from './FileStore';
import { writeWholeFile } from './writeWholeFile';

const ROOT = 'vault';
const fileAt = (path: string) => new File(Paths.document, ROOT, path);
const folderAt = (path: string) => new Directory(Paths.document, ROOT, path);

let keptOutOfBackups = false;

/**
 * An iOS backup would bring back revoked links and spent PIN tries on this phone, and a vault without its key on
 * another. The mark covers the whole folder and goes with it. On Android the manifest does this.
 */
async function keepOutOfBackups(): Promise<void> {
  if (Platform.OS !== 'ios') return;
  const root = new Directory(Paths.document, ROOT);
  if (keptOutOfBackups && root.exists) return;
  keptOutOfBackups = false;
  root.create({ idempotent: true });
  await BlobUtil.ios.excludeFromBackupKey(new URL(root.uri).pathname);
  keptOutOfBackups = true;
}

export const deviceFileStore: FileStore = {
  async read(path) {
    const file = fileAt(path);
    return file.exists ? file.bytes() : null;
  },
  async write(path, bytes) {
    await keepOutOfBackups();
    writeWholeFile(fileAt(path), bytes);
  },
  async remove(path) {
    const folder = folderAt(path);
    const entry = folder.exists ? folder : fileAt(path);
    if (entry.exists) entry.delete();
  },
  async list(path) {
    const folder = folderAt(path);
    return folder.exists ? folder.list().map((entry) => entry.name) : [];
  },
  async size(path) {
    const folder = folderAt(path);
    return folder.exists ? (folder.size ?? 0) : 0;
  },
};
