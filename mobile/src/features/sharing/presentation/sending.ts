import type { SharedContent } from '@pdf-scanner-vault/protocol';
import { copyText, useAction } from '@/components';
import { useAppLock } from '@/features/lock/ui';
import { useVault } from '@/features/vault/ui';
import { devicePasswordCryptography } from '@/infrastructure/crypto/devicePasswordCryptography';
import { t } from '@/infrastructure/localization/translate';
import { systemShareSheet } from '@/infrastructure/shareSheet/systemShareSheet';
import { buildFiles, type FileProgress } from '../data/buildFiles';
import type { FileOptions } from '../domain/fileForm';
import { useSharing } from './SharingContext';

/** The message holds neither the PIN nor the document's name. */
export async function sendLink(url: string, documentCount: number): Promise<void> {
  const message = t('sharing.link.message', { url, count: documentCount });
  if (!(await systemShareSheet.sendText(message))) await copyText(message, t('sharing.link.copied'));
}

export function useBuildFiles() {
  const tools = { vault: useVault(), pages: useSharing().pages, cryptography: devicePasswordCryptography };
  return (content: SharedContent, options: FileOptions, onProgress?: (progress: FileProgress) => void) =>
    buildFiles(tools, content, options, onProgress);
}

/** Share File, with the pages, black-outs and watermark of `content`. */
export function useSendCopy(
  content: SharedContent,
  format: FileOptions['format'] = 'onePdf',
  onSent?: () => void,
) {
  const build = useBuildFiles();
  const lock = useAppLock();
  return useAction(async () => {
    const files = await build(content, { format });
    await lock.whenInUse();
    await systemShareSheet.sendFile(...files);
    onSent?.();
  });
}
