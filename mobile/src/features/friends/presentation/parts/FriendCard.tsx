import type { ContactSummary, OfferedDocument } from '@pdf-scanner-vault/protocol';
import { useIsFocused } from '@react-navigation/native';
import { IconTile, ListCard, StatusPill } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { connectedSince, nameOf, useLookalikes } from '../contacts';
import { useTheirOffers } from '../useTheirOffers';

function signOf({ seenOffers }: ContactSummary, offered: OfferedDocument[]) {
  const count = offered.filter(({ id }) => !seenOffers.includes(id)).length;
  if (count > 0) return { tone: 'success', text: t('friends.list.newOffers', { count }) } as const;
  if (offered.length === 0) return undefined;
  return { tone: 'info', text: t('friends.list.theirOffers', { count: offered.length }) } as const;
}

/** One friend in the list. Their phone is asked what it offers only while the list is in front. */
export function FriendCard({ contact }: { contact: ContactSummary }) {
  const navigation = useAppNavigation();
  const offers = useTheirOffers(contact, useIsFocused());
  const sign = signOf(contact, offers?.documents ?? []);
  const twice = useLookalikes(contact).length > 0 && t('friends.list.lookalike');
  const title = nameOf(contact);
  const description =
    contact.offers.length > 0
      ? t('friends.list.offered', { count: contact.offers.length })
      : connectedSince(contact);
  return (
    <ListCard
      title={title}
      description={description}
      label={[title, description, sign?.text, twice].filter(Boolean).join(', ')}
      leading={<IconTile icon="person" />}
      onPress={() => navigation.navigate('Friend', { contactId: contact.id })}
    >
      {sign && <StatusPill {...sign} />}
      {twice && <StatusPill tone="warning" text={twice} />}
    </ListCard>
  );
}
