import { getDocumentAsync } from 'expo-document-picker';
import type { FileInbox, IncomingFile } from './FileInbox';

function incoming(file: File, uri = URL.createObjectURL(file)): IncomingFile {
  const { name, type, size } = file;
  return {
    ...{ uri, name, type, size },
    read: async (start, length) => new Uint8Array(await file.slice(start, start + length).arrayBuffer()),
    release: () => URL.revokeObjectURL(uri),
  };
}

export const deviceFileInbox: FileInbox = {
  async choose() {
    const { assets } = await getDocumentAsync({
      type: ['application/pdf', 'image/*'],
      multiple: true,
      base64: false,
    });
    return (assets ?? []).flatMap(({ file, uri }) => (file ? incoming(file, uri) : []));
  },

  watch(onFiles) {
    const listening = new AbortController();
    const onDrag = (event: DragEvent) => {
      if (!event.dataTransfer?.types.includes('Files')) return;
      // Or else the browser would leave the app to show the file.
      event.preventDefault();
      if (event.type === 'drop') onFiles([...event.dataTransfer.files].map((file) => incoming(file)));
    };
    for (const type of ['dragover', 'drop'] as const)
      addEventListener(type, onDrag, { signal: listening.signal });
    return () => listening.abort();
  },
};
