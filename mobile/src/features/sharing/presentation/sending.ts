import { titlesOf, type SharedContent } from '@pdf-scanner-vault/protocol';
import { copyText, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { systemShareSheet } from '@/infrastructure/shareSheet/systemShareSheet';
import { useSharing } from './SharingContext';

/** The message holds neither the PIN nor the document's name. */
export async function sendLink(url: string): Promise<void> {
  const message = t('sharing.link.message', { url });
  if (!(await systemShareSheet.sendText(message))) await copyText(message, t('sharing.link.copied'));
}

/** Share File, with the pages and watermark of `content`. */
export function useSendCopy(content: SharedContent, onSent?: () => void) {
  const { pages } = useSharing();
  return useAction(async () => {
    const { name } = titlesOf(content.pages, pages);
    await systemShareSheet.sendFile({ name, extension: 'pdf', bytes: await pages.buildCopy(content) });
    onSent?.();
  });
}
