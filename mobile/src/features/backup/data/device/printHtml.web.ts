import { printInFrame } from '@/infrastructure/pdf/printPages.web';

export const printHtml = (html: string): Promise<void> =>
  printInFrame(async (sheet) => void (sheet.body.innerHTML = html));
