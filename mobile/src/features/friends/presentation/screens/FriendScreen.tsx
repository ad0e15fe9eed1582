import { useState } from 'react';
import { IconButton, Notice, Screen, SectionTitle, TextButton } from '@/components';
import { useLeaveWhenGone } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { connectedSince, nameOf, useContact } from '../contacts';
import { useOfferCards } from '../parts/offerCards';
import { RemoveFriendSheet } from '../parts/RemoveFriendSheet';
import { TheirOffers } from '../parts/TheirOffers';

export function FriendScreen({ navigation, route }: AppScreenProps<'Friend'>) {
  const { contactId } = route.params;
  const contact = useContact(contactId);
  const offerCards = useOfferCards({ contactId });
  const [removing, setRemoving] = useState(false);
  useLeaveWhenGone(contact);
  if (!contact) return null;

  const name = nameOf(contact);
  return (
    <Screen
      title={name}
      subtitle={connectedSince(contact)}
      onBack={navigation.goBack}
      actions={
        <IconButton
          icon="person-remove-outline"
          label={t('friends.friend.removeLabel', { name })}
          onPress={() => setRemoving(true)}
        />
      }
      footer={
        <TextButton
          title={t('friends.friend.offer')}
          onPress={() => navigation.navigate('ChooseDocuments', { contactId })}
        />
      }
    >
      <SectionTitle title={t('friends.friend.theirs')} />
      <TheirOffers contact={contact} />
      <SectionTitle title={t('friends.friend.mine')} />
      {offerCards.length > 0 ? offerCards : <Notice text={t('friends.friend.noneMine')} />}
      {removing && <RemoveFriendSheet contact={contact} onClose={() => setRemoving(false)} />}
    </Screen>
  );
}
