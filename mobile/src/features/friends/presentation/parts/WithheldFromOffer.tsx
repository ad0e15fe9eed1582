import type { ContactSummary } from '@pdf-scanner-vault/protocol';
import { WithheldNotice } from '@/features/sharing/ui';

interface Props {
  contactId: string;
  offer: ContactSummary['offers'][number];
}

export function WithheldFromOffer({ contactId, offer: { documentId, pages } }: Props) {
  return (
    <WithheldNotice
      pages={pages}
      onChecked={(host, checked) => host.setOfferedPages(contactId, documentId, checked)}
    />
  );
}
