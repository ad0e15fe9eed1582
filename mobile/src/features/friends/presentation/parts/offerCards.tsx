import type { ContactSummary } from '@pdf-scanner-vault/protocol';
import type { ReactElement } from 'react';
import { SectionTitle, showToast, TextButton, useAction } from '@/components';
import { ShareCard, useDocumentName, useSharing } from '@/features/sharing/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { nameOf, useContacts } from '../contacts';
import { WithheldFromOffer } from './WithheldFromOffer';

interface Props {
  contact: ContactSummary;
  offer: ContactSummary['offers'][number];
  named: boolean;
}

/** Revoke asks no question, since one tap offers the document again. */
function OfferCard({ contact, offer, named }: Props) {
  const { documentId, viewerCount } = offer;
  const navigation = useAppNavigation();
  const sharing = useSharing();
  const name = nameOf(contact);
  const document = useDocumentName(documentId);
  const revoke = useAction(async () => {
    await sharing.command((host) => host.withdraw(contact.id, documentId));
    showToast(t('friends.offers.withdrawn'));
  });
  return (
    <>
      <ShareCard
        icon="people"
        document={named ? document : undefined}
        about={t('friends.offers.to', { name })}
        status={contact.reach}
        viewerCount={viewerCount}
        onPress={() => navigation.navigate('ChooseFriends', { documentId })}
        action={
          <TextButton
            compact
            variant="danger"
            title={t('sharing.revoke.action')}
            label={t('friends.offers.revokeLabel', { document, name })}
            onPress={revoke.run}
          />
        }
      />
      <WithheldFromOffer contactId={contact.id} offer={offer} />
    </>
  );
}

/** A card for each of this phone's offers, newest first: all, or those of one document or one contact. */
export function useOfferCards(only: { documentId?: string; contactId?: string } = {}): ReactElement[] {
  return useContacts()
    .filter(({ id }) => id === (only.contactId ?? id))
    .flatMap((contact) => contact.offers.map((offer) => ({ contact, offer })))
    .filter(({ offer: { documentId } }) => documentId === (only.documentId ?? documentId))
    .sort((a, b) => b.offer.offeredAt - a.offer.offeredAt)
    .map(({ contact, offer }) => (
      <OfferCard
        key={`${contact.id} ${offer.documentId}`}
        contact={contact}
        offer={offer}
        named={only.documentId === undefined}
      />
    ));
}

/** For Document view: the friends who can see it now. */
export function DocumentOffers({ documentId }: { documentId: string }) {
  const cards = useOfferCards({ documentId });
  return (
    <>
      {cards.length > 0 && <SectionTitle title={t('friends.offers.ofDocument')} />}
      {cards}
    </>
  );
}
