import { ListScreen, Notice, TextButton } from '@/components';
import { useDocument } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { connectedSince, nameOf, useContacts } from '../contacts';
import { NoFriends } from '../parts/NoFriends';
import { OfferSwitch } from '../parts/OfferSwitch';

/** Which friends one document is offered to. */
export function ChooseFriendsScreen({ navigation, route }: AppScreenProps<'ChooseFriends'>) {
  const { documentId, uncovered } = route.params;
  const contacts = useContacts();
  const hasFriends = contacts.length > 0;
  return (
    <ListScreen
      title={t('friends.offers.action')}
      subtitle={useDocument(documentId)?.name}
      onBack={navigation.goBack}
      footer={hasFriends && <TextButton title={t('common.done')} onPress={navigation.goBack} />}
      list={{
        data: contacts,
        ListHeaderComponent: hasFriends ? <Notice text={t('friends.offers.about')} /> : null,
        ListEmptyComponent: <NoFriends />,
        renderItem: ({ item: contact }) => (
          <OfferSwitch
            contact={contact}
            documentId={documentId}
            uncovered={uncovered}
            icon="person"
            title={nameOf(contact)}
            description={connectedSince(contact)}
          />
        ),
      }}
    />
  );
}
