import { documentIdsOf, type ShareContents } from '@pdf-scanner-vault/protocol';
import { useMemo } from 'react';
import type { Document } from '@/features/vault';
import { useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';

/** In the order given, without those that are gone. */
export function useDocuments(ids: string[]): Document[] {
  const documents = useVaultState((state) => state.documents);
  return useMemo(
    () => ids.flatMap((id) => documents.find((other) => other.id === id) ?? []),
    [documents, ids],
  );
}

export const nameIn = ({ names }: ShareContents, documentId: string): string =>
  names[documentId] ?? t('sharing.deletedDocument');

/** "Passport", or "Passport and 4 more". */
export function titleOfShare(share: ShareContents): string {
  const [first = '', ...others] = documentIdsOf(share.chosen);
  const name = nameIn(share, first);
  return others.length === 0 ? name : t('sharing.andMore', { name, count: others.length });
}
