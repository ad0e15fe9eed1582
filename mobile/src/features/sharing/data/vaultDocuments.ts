import type { FormerDocuments } from '@pdf-scanner-vault/protocol';
import type { Vault } from '@/features/vault';
import { pageIdsOf } from '../domain/sharedPages';

/** The documents that can be shared, which leaves out the bin. */
export function vaultDocuments(vault: Vault): FormerDocuments {
  const documentOf = (id: string) => vault.store.getState().documents.find((other) => other.id === id);
  return {
    find(id) {
      const document = documentOf(id);
      return document && { name: document.name, pageIds: pageIdsOf(document) };
    },
    formerPageIds(id) {
      const document = documentOf(id);
      return document ? pageIdsOf(document) : [];
    },
  };
}
