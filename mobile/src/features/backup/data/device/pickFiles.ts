import { getDocumentAsync, type DocumentPickerAsset } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';
import { adoptClearCopy, takeClearCopy, type ClearCopy } from '@/infrastructure/storage/clearCopies';
import { writeFailure } from '@/infrastructure/storage/writeWholeFile';
import type { PickedFile } from '../files';
import { readableOnPhone } from './readable';

/** iOS hands over a copy, in a folder that it may empty in mid-restore. */
function adopted({ name, uri }: DocumentPickerAsset): PickedFile {
  const copy = adoptClearCopy(uri);
  return { name, open: async () => readableOnPhone(name, new File(copy.uri)), release: copy.remove };
}

/** Android's address is the owner's file. A cloud app may serve it as a pipe, in which a handle cannot seek. */
function copied({ name, uri, size = 0 }: DocumentPickerAsset): PickedFile {
  let copy: ClearCopy | undefined;
  async function open() {
    copy = await takeClearCopy(new File(uri)).catch((cause: unknown) => {
      throw writeFailure(cause, size);
    });
    return readableOnPhone(name, new File(copy.uri));
  }
  return { name, open, release: () => copy?.remove() };
}

/** None when the owner cancels. */
export async function pickFiles(): Promise<PickedFile[]> {
  // Any type: mail and cloud apps often label a file as plain bytes.
  const { assets } = await getDocumentAsync({ multiple: true, copyToCacheDirectory: false });
  return assets?.map(Platform.OS === 'ios' ? adopted : copied) ?? [];
}
