import { ListScreen, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { useContacts } from '../contacts';
import { FriendCard } from '../parts/FriendCard';
import { NoFriends } from '../parts/NoFriends';

export function FriendsScreen() {
  const navigation = useAppNavigation();
  const contacts = useContacts();
  return (
    <ListScreen
      title={t('common.tabs.friends')}
      actions={
        contacts.length > 0 && (
          <TextButton
            compact
            variant="secondary"
            icon="qr-code"
            title={t('friends.list.connect')}
            onPress={() => navigation.navigate('Connect')}
          />
        )
      }
      list={{
        data: contacts,
        // Each card that is drawn holds a connection.
        windowSize: 3,
        ListEmptyComponent: <NoFriends />,
        renderItem: ({ item }) => <FriendCard contact={item} />,
      }}
    />
  );
}
