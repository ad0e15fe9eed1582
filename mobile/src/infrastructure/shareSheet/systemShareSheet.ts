import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';
import ShareSeveral from 'react-native-share';
import { writeClearCopy, type ClearCopy } from '../storage/clearCopies';
import { withFileNames } from './safeFileName';
import { FILE_TYPES, type ShareSheet } from './ShareSheet';

/**
 * Both systems report back before the file has been read: Android as its chooser closes, and iOS also when one choice
 * is cancelled and the sheet stays open for another.
 */
const KEEP_MS = 10 * 60_000;

/** expo-sharing takes only one file. */
async function openSheet(urls: string[], mimeType: string): Promise<void> {
  const [first] = urls;
  if (first && urls.length === 1) await shareAsync(first, { mimeType });
  else await ShareSeveral.open({ urls, type: mimeType, failOnCancel: false });
}

export const systemShareSheet: ShareSheet = {
  async sendFile(...files) {
    const copies: ClearCopy[] = [];
    const removeCopies = () => copies.forEach((copy) => copy.remove());
    try {
      for (const { fileName, bytes } of withFileNames(files)) copies.push(writeClearCopy(fileName, bytes));
      await openSheet(
        copies.map(({ uri }) => uri),
        FILE_TYPES[files[0]?.extension ?? 'pdf'],
      );
    } catch (error) {
      removeCopies();
      throw error;
    }
    setTimeout(removeCopies, KEEP_MS);
  },

  async sendText(message) {
    await Share.share({ message });
    return true;
  },
};
