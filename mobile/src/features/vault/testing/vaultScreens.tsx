import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { useState } from 'react';
import { Text } from 'react-native';
import { renderScreen } from '@/testing/renderScreen';
import * as ui from '../ui';

const Stack = createNativeStackNavigator();
const ShowParams = ({ route }) => <Text>{JSON.stringify(route.params)}</Text>;
const Document = (props) => (
  <ui.DocumentScreen {...props}>{props.route.params.sharing && <Text>Share options</Text>}</ui.DocumentScreen>
);
function Home() {
  const [query, setQuery] = useState('');
  return <ui.VaultHomeScreen query={query} onQuery={setQuery} inText={[]} />;
}
const NEIGHBOURS = {
  AddSheet: ({ children }) => children,
  ShareSheet: ({ documentIds }) => <Text>{`Sharing ${documentIds}`}</Text>,
  anyShared: () => false,
  hasRoom: () => true,
  askForRoom: async () => true,
};

/** Starts the vault's screens on Home, and resolves to their vault. */
export async function showVault(phone, neighbours = {}) {
  const vault = await phone.launch();
  renderScreen(
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Home" component={Home} />
      <Stack.Screen name="AllDocuments" component={ui.AllDocumentsScreen} />
      <Stack.Screen name="Expiring" component={ui.ExpiringScreen} />
      <Stack.Screen name="Bin" component={ui.BinScreen} />
      <Stack.Screen name="Collection" component={ui.CollectionScreen} />
      <Stack.Screen name="Folder" component={ui.FolderScreen} />
      <Stack.Screen name="Document" component={Document} />
      <Stack.Screen name="Reader" component={ui.ReaderScreen} />
      <Stack.Screen name="Scanner" component={ShowParams} />
      <Stack.Screen name="EditDocument" component={ShowParams} />
    </Stack.Navigator>,
    {
      wrapper: ({ children }) => (
        <ui.VaultGate vault={vault}>
          <ui.Neighbours value={{ ...NEIGHBOURS, ...neighbours }}>{children}</ui.Neighbours>
        </ui.VaultGate>
      ),
    },
  );
  await act(() => vault.open());
  return vault;
}

export const find = (name, role = 'button') => screen.findByRole(role, { name });
export const see = (text) => screen.findByText(text);
export const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text);
export const press = async (...names) => {
  for (const name of names) {
    const control = await find(name);
    await act(async () => fireEvent.press(control));
  }
};
export const listed = () =>
  screen.queryAllByLabelText(/, \d+ pages? · /).map((card) => card.props.accessibilityLabel.split(',')[0]);
