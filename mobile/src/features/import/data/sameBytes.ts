import { equalBytes } from '@noble/ciphers/utils.js';
import { originalOf, type Document, type Vault } from '@/features/vault';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { IncomingFile } from './FileInbox';

export async function isStoredAs(vault: Vault, file: IncomingFile, sourceId: string): Promise<boolean> {
  const compare = async () => {
    let start = 0;
    for await (const chunk of vault.sources.chunks(sourceId)) {
      if (start + chunk.length > file.size || !equalBytes(chunk, await file.read(start, chunk.length)))
        return false;
      start += chunk.length;
    }
    return start === file.size;
  };
  return (await compare().catch(ignoreCode('documentDamaged'))) ?? false;
}

/** The document that is this very file. The index tells the sizes, so hardly any other is read. */
export async function twinOf(vault: Vault, file: IncomingFile): Promise<Document | undefined> {
  for (const document of vault.store.getState().documents) {
    if (document.sizeBytes !== file.size) continue;
    const sourceId = await originalOf(vault.sources, document.pageIds).catch(ignoreCode('documentDamaged'));
    if (sourceId && (await isStoredAs(vault, file, sourceId))) return document;
  }
  return undefined;
}
