import { printAsync } from 'expo-print';
import { AppState, Platform } from 'react-native';
import type { Picture } from '../imaging/types';
import { writeClearCopy } from '../storage/clearCopies';
import { buildPdf } from './buildPdf';

/** How iOS reports that the print dialog was closed without printing. */
export const wasCancelled = (error: unknown) =>
  error instanceof Error && 'code' in error && error.code === 'ERR_PRINT_INCOMPLETE';

export async function printPages(
  title: string,
  pageCount: number,
  readPage: (index: number) => Promise<Picture>,
): Promise<void> {
  const copy = writeClearCopy(
    'document.pdf',
    await buildPdf({ title, createdAt: new Date() }, pageCount, readPage),
  );
  try {
    await printAsync({ uri: copy.uri });
  } catch (error) {
    copy.remove();
    if (wasCancelled(error)) return;
    throw error;
  }
  if (Platform.OS === 'ios') return copy.remove();

  // Android resolves as its dialog opens, and reads the file for as long as that covers the app.
  const watch = AppState.addEventListener('change', (state) => {
    if (state !== 'active') return;
    watch.remove();
    copy.remove();
  });
}
