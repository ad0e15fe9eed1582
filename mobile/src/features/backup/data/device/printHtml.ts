import { printAsync } from 'expo-print';
import { wasCancelled } from '@/infrastructure/pdf/printPages';

export const printHtml = (html: string): Promise<void> =>
  printAsync({ html }).catch((error: unknown) => {
    if (!wasCancelled(error)) throw error;
  });
