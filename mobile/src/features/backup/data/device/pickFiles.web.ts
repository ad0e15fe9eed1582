import { getDocumentAsync } from 'expo-document-picker';
import type { PickedFile } from '../files';
import { readableInBrowser } from './readable.web';

export async function pickFiles(): Promise<PickedFile[]> {
  const { output } = await getDocumentAsync({ multiple: true, base64: false });
  return [...(output ?? [])].map((file) => ({
    name: file.name,
    open: async () => readableInBrowser(file),
    release: () => {},
  }));
}
