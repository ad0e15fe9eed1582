import { act, fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { authenticateAsync } from 'expo-local-authentication';
import { enableAppSwitcherProtectionAsync, preventScreenCaptureAsync } from 'expo-screen-capture';
import { AppState, Platform, TextInput } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';
import { openTestVault } from '@/features/vault/testing/testVault';
import { VaultProvider } from '@/features/vault/presentation/VaultContext';
import { renderScreen } from '@/testing/renderScreen';
import { AppLock } from '../data/AppLock';
import { systemUnlock } from '../data/systemUnlock';
import { LockProvider } from './LockContext';
import { LockCover } from './LockCover';

jest.mock('expo-local-authentication', () => ({
  SecurityLevel: { NONE: 0 },
  getEnrolledLevelAsync: async () => 3,
  authenticateAsync: jest.fn(),
}));
jest.mock('expo-screen-capture');

const CANCELLED = { success: false, error: 'user_cancel' };
const moveTo = (state) =>
  act(async () => {
    AppState.currentState = state;
    AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state));
  });
const press = (name, role = 'button') => fireEvent.press(screen.getByRole(role, { name }));

const withDevice = (vault) => vault.preferences.update({ lockEnabled: true });
const withPin = async (vault) =>
  (await AppLock.open(vault, systemUnlock)).lockWithPin({ pin: '4821', resettable: true });

async function launch(setLock = withDevice) {
  const vault = await openTestVault();
  await setLock(vault);
  renderScreen(
    <VaultProvider value={vault}>
      <LockProvider>
        <LockCover>
          <TextInput aria-label="Private" />
        </LockCover>
      </LockProvider>
    </VaultProvider>,
  );
  return vault;
}

beforeEach(() => {
  jest.clearAllMocks();
  AppState.currentState = 'active';
});

test('it asks the phone at launch, with its code as the fallback, and stays shut on a refusal', async () => {
  authenticateAsync.mockResolvedValue(CANCELLED);
  await launch();
  await screen.findByText('The phone did not confirm that it is you.');
  expect(authenticateAsync.mock.lastCall[0].disableDeviceFallback).toBeUndefined();
  expect(screen.queryByLabelText('Private')).toBeNull();
  expect(
    Platform.OS === 'ios' ? enableAppSwitcherProtectionAsync : preventScreenCaptureAsync,
  ).toHaveBeenCalledTimes(1);
});

test('it covers the screens while away, and they are still there after unlocking', async () => {
  authenticateAsync.mockResolvedValue({ success: true });
  await launch();
  const field = await screen.findByLabelText('Private');

  authenticateAsync.mockResolvedValue(CANCELLED);
  await moveTo('background');
  expect(screen.queryByLabelText('Private')).toBeNull();
  const later = jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 180_000);
  await moveTo('active');
  later.mockRestore();
  await screen.findByText('The phone did not confirm that it is you.');

  authenticateAsync.mockResolvedValue({ success: true });
  fireEvent.press(screen.getByRole('button', { name: 'Unlock' }));
  expect(await screen.findByLabelText('Private')).toBe(field);
});

const overlays = () => screen.UNSAFE_queryAllByType(FullWindowOverlay);

test('on iOS the lock, and a blank in the switcher even with no lock, lie above the system’s dialogs', async () => {
  const count = Platform.OS === 'ios' ? 1 : 0;
  const vault = await launch(async () => {});
  await screen.findByLabelText('Private');
  await moveTo('inactive');
  expect(overlays()).toHaveLength(count);
  await moveTo('active');
  expect(overlays()).toEqual([]);

  await withDevice(vault);
  authenticateAsync.mockResolvedValue(CANCELLED);
  await moveTo('background');
  const whileAway = overlays();
  const later = jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 180_000);
  await moveTo('active');
  later.mockRestore();
  const raisedAgain = overlays().filter((overlay) => !whileAway.includes(overlay));
  expect(raisedAgain.map((overlay) => within(overlay).getByText('Your vault is locked'))).toHaveLength(count);
});

test('the keypad refuses a wrong PIN, takes a digit back, and unlocks', async () => {
  await launch(withPin);
  await screen.findByLabelText('App PIN');
  for (const key of [...'1111', 'Unlock']) press(key);
  await screen.findByText('That PIN is wrong.');
  for (const key of [...'480', 'Delete last digit', ...'21', 'Unlock']) press(key);
  await screen.findByLabelText('Private');
});

test.each([
  ['Yes', true],
  ['No, only the PIN', false],
])(
  'a new PIN is set only once the owner has said whether the phone may replace it: %s',
  async (answer, kept) => {
    authenticateAsync.mockResolvedValue({ success: true });
    const vault = await launch(withPin);
    const { lockPinHash } = vault.preferences.settings;
    fireEvent.press(await screen.findByText('Forgot PIN?'));
    await screen.findByRole('radio', { name: answer });
    expect(screen.queryByRole('radio', { checked: true })).toBeNull();
    for (const label of ['New PIN', 'Repeat PIN']) fireEvent.changeText(screen.getByLabelText(label), '7777');
    press('Set PIN');
    await screen.findByText(/^Choose one/);
    expect(vault.preferences.settings.lockPinHash).toBe(lockPinHash);

    press(answer, 'radio');
    await waitFor(() => expect(screen.getByRole('button', { name: 'Set PIN' })).toBeEnabled());
    press('Set PIN');
    await screen.findByLabelText('Private');
    expect(vault.preferences.settings.lockPinResettable).toBe(kept);
  },
);
