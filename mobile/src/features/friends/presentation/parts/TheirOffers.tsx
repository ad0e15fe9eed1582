import type { ContactSummary } from '@pdf-scanner-vault/protocol';
import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { IconTile, ListCard, Loading, Notice, StatusPill } from '@/components';
import { useSharing } from '@/features/sharing/ui';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { obstacleOf } from '../../domain/obstacles';
import { useTheirOffers } from '../useTheirOffers';

/** What a friend offers to this phone, as their phone says it now. */
export function TheirOffers({ contact }: { contact: ContactSummary }) {
  const navigation = useAppNavigation();
  const sharing = useSharing();
  const { id: contactId } = contact;
  const offers = useTheirOffers(contact);
  const [seenBefore] = useState(contact.seenOffers);

  useEffect(() => {
    if (offers?.phase !== 'listed') return;
    const seenOffers = offers.documents.map(({ id }) => id);
    void bestEffort(sharing.command((host) => host.noteFriend(contactId, { seenOffers })));
  }, [sharing, contactId, offers]);

  if (!offers || offers.phase === 'connecting')
    return (
      <View>
        <Loading />
      </View>
    );
  if (offers.phase === 'offline') return <Notice text={t('friends.friend.away')} />;
  if (offers.phase !== 'listed')
    return <Notice tone="warning" text={t(`friends.obstacles.${obstacleOf(offers.phase)}.text`)} />;
  if (offers.documents.length === 0) return <Notice text={t('friends.friend.none')} />;
  return offers.documents.map(({ id, name, pageCount }) => (
    <ListCard
      key={id}
      title={name}
      description={t('common.pages', { count: pageCount })}
      leading={<IconTile icon="document-text" />}
      onPress={() => navigation.navigate('FriendDocument', { contactId, documentId: id })}
    >
      {!seenBefore.includes(id) && <StatusPill tone="success" text={t('friends.friend.new')} />}
    </ListCard>
  ));
}
