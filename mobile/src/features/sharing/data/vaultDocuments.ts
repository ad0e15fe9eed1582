import type { FormerDocuments } from '@pdf-scanner-vault/protocol';
import { firstReleasePageId, MAX_DOCUMENT_PAGES, type Vault } from '@/features/vault';

/** The documents that can be shared, which leaves out the bin. */
export function vaultDocuments(vault: Vault): FormerDocuments {
  const find = (id: string) => vault.store.getState().documents.find((other) => other.id === id);
  return {
    find,
    formerPageIds(id) {
      const document = find(id);
      if (!document) return [];
      return Array.from({ length: MAX_DOCUMENT_PAGES }, (_, index) => firstReleasePageId(document, index));
    },
  };
}
