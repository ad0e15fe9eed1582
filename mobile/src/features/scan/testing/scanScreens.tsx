import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { AppState, Text } from 'react-native';
import { TextButton } from '@/components';
import { LockProvider } from '@/features/lock/ui';
import { TestPhone } from '@/features/vault/testing/testVault';
import { VaultProvider } from '@/features/vault/ui';
import { lens } from '@/infrastructure/camera/testing/nativeCamera';
import { renderScreen } from '@/testing/renderScreen';
import { devicePhotoInbox } from '../data/devicePhotoInbox';
import * as scan from '../ui';
import { launchDraft, photos, savedPages, textOf } from './testDraft';

const Stack = createNativeStackNavigator();

export const find = (name, role = 'button') => screen.findByRole(role, { name });
export const see = (text) => screen.findByText(text);

// A browser draws text that is outside a Text, and a phone reports an error.
const holdsBareText = ({ type, children }) =>
  type === 'View' && children.some((child) => typeof child === 'string');

export async function press(name, role = 'button') {
  const control = await screen.findByRole(role, { name, disabled: false });
  expect(screen.UNSAFE_root.findAll(holdsBareText).length).toBe(0);
  await act(async () => fireEvent.press(control));
}

export const camera = () => screen.queryByTestId('camera', { includeHiddenElements: true });
export const routes = ({ navigation }) => navigation.getState().routes.map(({ name }) => name);
export const documents = ({ vault }) => vault.store.getState().documents;
export const savedWords = async (app) => (await savedPages(app.vault, documents(app)[0])).map(textOf);
export const moveTo = (state) =>
  act(async () => Promise.all(AppState.addEventListener.mock.calls.map(([, listener]) => listener(state))));

export async function cameraStarts() {
  await waitFor(() => expect(camera()).not.toBeNull());
  await act(async () => camera().props.onCameraReady());
}

export async function photograph(what) {
  lens.sees = what;
  await cameraStarts();
  await press('Take photo');
}

/** Shows a bare Home, in front of the real scan screens and the phone's photo inbox. */
export async function showScanFlow({
  pages = [],
  prepare = async (_vault) => undefined,
  guard = () => true,
  shares = { find: () => [], updateInPlace: (save) => save() },
} = {}) {
  const phone = new TestPhone();
  const app = { ...(await launchDraft(phone, { inbox: devicePhotoInbox })), phone };
  const place = await prepare(app.vault);
  await app.draft.add(photos(...pages), 'scan');

  function Home({ navigation }) {
    app.navigation = navigation;
    return (
      <>
        <TextButton title="Scan" onPress={() => navigation.navigate('Scanner', place)} />
        <scan.WaitingScanCard />
        <scan.DraftProvider draft={app.edit}>
          <scan.WaitingEditCard />
        </scan.DraftProvider>
      </>
    );
  }
  const Document = ({ route }) => <Text>{route.params.sharing ? 'Share options' : 'The document'}</Text>;
  const Edit = (props) => (
    <scan.DraftProvider draft={app.edit}>
      <scan.EditedShares value={shares}>
        <scan.EditDocumentScreen {...props} />
      </scan.EditedShares>
    </scan.DraftProvider>
  );
  const wrapper = ({ children }) => (
    <VaultProvider value={app.vault}>
      <scan.DraftProvider draft={app.draft}>
        <scan.SaveGuard value={guard}>
          <LockProvider>{children}</LockProvider>
        </scan.SaveGuard>
      </scan.DraftProvider>
    </VaultProvider>
  );
  renderScreen(
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Home" component={Home} />
      <Stack.Screen name="Document" component={Document} />
      <Stack.Screen name="EditDocument" component={Edit} />
      {scan.scanScreens(Stack)}
    </Stack.Navigator>,
    { wrapper },
  );
  await find('Scan');
  return app;
}
