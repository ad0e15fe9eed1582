import { relayClientFactory } from '@pdf-scanner-vault/protocol';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { useEffect } from 'react';
import { Text } from 'react-native';
import { LockProvider } from '@/features/lock/ui';
import { Sharing } from '@/features/sharing';
import { SharesScreen, SharingProvider } from '@/features/sharing/ui';
import { TestPhone } from '@/features/vault/testing/testVault';
import { VaultProvider } from '@/features/vault/ui';
import { renderScreen } from '@/testing/renderScreen';
import { seededCryptography } from '../../../../../protocol/src/testing/adapters';
import { memoryWorld } from '../../../../../protocol/src/testing/world';
import { visitorOptions } from '../data/visitorOptions';
import * as friends from '../ui';

const Stack = createNativeStackNavigator();
const Shares = () => <SharesScreen moreCards={friends.useOfferCards()} />;
const RelayAddress = () => <Text>The relay setting</Text>;

/** This phone's Friends tab, and Sam's phone without screens, around an in-memory relay whose clock the test moves. */
export async function showFriends(settings = {}) {
  const world = memoryWorld();
  const sam = await world.addPhone({ seed: 'Sam', pageCount: 12 });
  // A cipher that takes no real time, or the moved clock could run out a handshake on a busy machine.
  const cryptography = seededCryptography('Maya');
  const vault = await new TestPhone().launch({ cryptography });
  await vault.preferences.update({ relayUrl: world.relay, displayName: 'Maya', ...settings });
  const platform = { WebSocket: world.WebSocket, clock: world.clock, cryptography };
  visitorOptions.mockReturnValue({ ...platform, browser: '' });
  const sharing = new Sharing(vault, { ...platform, connect: relayClientFactory(platform) });
  await sharing.start();

  const app = {
    ...{ world, sam, vault, sharing },
    state: () => sharing.store.getState(),
    /** Lets time pass, on the relay's clock and for the work that takes real time, until `check` holds. */
    async until(check) {
      for (const deadline = Date.now() + 30_000; ;) {
        try {
          return check();
        } catch (error) {
          if (Date.now() > deadline) throw error;
        }
        await act(() => world.clock.advance(50));
      }
    },
    see: (text) => app.until(() => screen.getByText(text)),
    find: (name, role = 'button') => app.until(() => screen.getByRole(role, { name })),
    async press(name, role = 'button') {
      const control = await app.find(name, role);
      await act(async () => fireEvent.press(control));
    },
  };

  function FriendsTab({ navigation }) {
    useEffect(() => void Object.assign(app, { navigation }), [navigation]);
    return <friends.FriendsScreen />;
  }
  const wrapper = ({ children }) => (
    <VaultProvider value={vault}>
      <SharingProvider sharing={sharing}>
        <LockProvider>{children}</LockProvider>
      </SharingProvider>
    </VaultProvider>
  );
  renderScreen(
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Friends" component={FriendsTab} />
      <Stack.Screen name="Shares" component={Shares} />
      <Stack.Screen name="RelayAddress" component={RelayAddress} />
      {['Connect', 'ScanFriend', 'Friend', 'FriendDocument', 'ChooseDocuments', 'ChooseFriends'].map(
        (name) => (
          <Stack.Screen key={name} name={name} component={friends[`${name}Screen`]} />
        ),
      )}
    </Stack.Navigator>,
    { wrapper },
  );
  await app.see('No friends yet');
  return app;
}
