import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';
import { AppState, Linking, Platform } from 'react-native';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { takeClearCopy } from '@/infrastructure/storage/clearCopies';
import { MAX_PDF_MEGABYTES } from '../domain/files';
import type { FileInbox, IncomingFile } from './FileInbox';

/**
 * iOS hands over copies that are ours to remove. Android hands over the address of the original; a `file:` address
 * from another app there could name one of our own files.
 */
const isIncoming = (uri: string) => uri.startsWith(Platform.OS === 'ios' ? 'file:' : 'content:');

async function incoming(uri: string, given: { name?: string; type?: string } = {}): Promise<IncomingFile> {
  const original = new File(uri);
  const unread = {
    uri,
    name: given.name ?? original.name,
    size: 0,
    read: async () => new Uint8Array(),
    release() {},
  };
  try {
    const { size } = original;
    const type = given.type ?? original.type;
    // Copying it only to refuse it could take minutes. On iOS the copy is made already, and must go.
    if (Platform.OS === 'android' && size > MAX_PDF_MEGABYTES * 1e6) return { ...unread, size };
    const copy = await takeClearCopy(original);
    const file = new File(copy.uri);
    return {
      ...{ uri: file.uri, name: given.name ?? file.name, type, size: file.size },
      async read(start, length) {
        const handle = file.open(FileMode.ReadOnly);
        try {
          handle.offset = start;
          return handle.readBytes(Math.min(length, file.size - start));
        } finally {
          handle.close();
        }
      },
      release: copy.remove,
    };
  } catch {
    return unread;
  }
}

/** What "Open with" has left on iOS, also for a run that was ended before it could take it. */
function leftInInbox(): string[] {
  const inbox = new Directory(Paths.document, 'Inbox');
  return inbox.exists ? inbox.list().map(({ uri }) => uri) : [];
}

function sharedToUs(): string[] {
  const payloads = getSharedPayloads();
  if (payloads.length > 0) clearSharedPayloads();
  return payloads.map(({ value }) => value);
}

export const deviceFileInbox: FileInbox = {
  async choose() {
    const { assets } = await getDocumentAsync({
      type: ['application/pdf', 'image/*'],
      multiple: true,
      copyToCacheDirectory: false,
    });
    return Promise.all(
      (assets ?? []).map(({ uri, name, mimeType }) => incoming(uri, { name, type: mimeType })),
    );
  },

  watch(onFiles) {
    async function take(opened: string | null) {
      const files: Promise<IncomingFile>[] = [];
      for (const uri of [opened ?? '', ...(Platform.OS === 'ios' ? leftInInbox() : sharedToUs())]) {
        // On iOS the opened file is in the inbox as well, until `incoming` has moved it.
        if (isIncoming(uri) && (Platform.OS === 'android' || new File(uri).exists)) files.push(incoming(uri));
      }
      if (files.length > 0) onFiles(await Promise.all(files));
    }
    void bestEffort(Linking.getInitialURL().then(take));
    const watches = [
      Linking.addEventListener('url', ({ url }) => void bestEffort(take(url))),
      // Android's share sheet brings no address, only the app to the front.
      AppState.addEventListener('change', (state) => void (state === 'active' && bestEffort(take(null)))),
    ];
    return () => watches.forEach((watch) => watch.remove());
  },
};
