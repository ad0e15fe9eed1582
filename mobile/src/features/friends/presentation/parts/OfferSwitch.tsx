import type { ContactSummary } from '@pdf-scanner-vault/protocol';
import type { ReactElement } from 'react';
import { Card, SettingSwitch, useAction, type IconName } from '@/components';
import { hasBlackOuts } from '@/features/sharing';
import { useSharing } from '@/features/sharing/ui';
import { t } from '@/infrastructure/localization/translate';
import { WithheldFromOffer } from './WithheldFromOffer';

interface Props {
  contact: ContactSummary;
  documentId: string;
  /** Offers the pages without the black-outs that were last drawn on them. */
  uncovered?: boolean;
  icon: IconName | ReactElement;
  title: string;
  description: string;
}

/** On while the document is offered to the contact. */
export function OfferSwitch({ contact, documentId, uncovered, description, ...setting }: Props) {
  const sharing = useSharing();
  const change = useAction((offered: boolean) =>
    offered
      ? sharing.offer(contact.id, documentId, uncovered)
      : sharing.command((host) => host.withdraw(contact.id, documentId)),
  );
  const offer = contact.offers.find((other) => other.documentId === documentId);
  const hiding = offer?.pages.filter(hasBlackOuts).length ?? 0;
  return (
    <>
      <Card flush>
        <SettingSwitch
          {...setting}
          description={
            hiding > 0 ? `${description} · ${t('blackOuts.onPages', { count: hiding })}` : description
          }
          value={offer !== undefined}
          onChange={change.run}
        />
      </Card>
      {offer && <WithheldFromOffer contactId={contact.id} offer={offer} />}
    </>
  );
}
