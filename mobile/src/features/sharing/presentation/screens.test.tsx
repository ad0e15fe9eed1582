import { PDFDocument } from '@cantoo/pdf-lib';
import { relayClientFactory } from '@pdf-scanner-vault/protocol';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';
import { AppState, Platform, Share, Text } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import { AppLock } from '@/features/lock/data/AppLock';
import { LockProvider } from '@/features/lock/ui';
import { addDocument, testPages, TestPhone } from '@/features/vault/testing/testVault';
import { VaultProvider } from '@/features/vault/ui';
import { webCryptography as cryptography } from '@/infrastructure/crypto/webCryptography';
import { systemShareSheet } from '@/infrastructure/shareSheet/systemShareSheet';
import { renderScreen } from '@/testing/renderScreen';
import { memoryWorld } from '../../../../../protocol/src/testing/world';
import { Sharing } from '../data/Sharing';
import { blocksOf } from '../domain/blackOuts';
import { wholeDocuments } from '../domain/sharedPages';
import { nativeNetwork } from '../testing/nativeStandIns';
import {
  FilePreviewScreen,
  LinkPreviewScreen,
  LinkScreen,
  NewLinkScreen,
  PrepareFileScreen,
  QuickShareScreen,
  ShareOptions,
  SharesScreen,
  SharingProvider,
} from '../ui';

jest.mock(
  'expo-network/build/ExpoNetwork',
  () => jest.requireActual('../testing/nativeStandIns').nativeNetwork,
);
jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));
jest.mock('expo-screen-capture');
jest.mock('@/infrastructure/imaging/loadSkia', () => ({}));

const Stack = createNativeStackNavigator();
let phone, world, vault, sharing, documentId, pages;

const see = (text) => screen.findByText(text);
const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text);
const links = () => sharing.store.getState().links;
const run = (ms) => act(() => world.clock.advance(ms));
async function press(name, role = 'button') {
  const control = await screen.findByRole(role, { name });
  await act(async () => fireEvent.press(control));
}

/** The relay is asked for its time first. */
async function create() {
  await press('Create link');
  await run(100);
}

const createLink = (settings = {}) =>
  sharing.command((host) =>
    host.createLink({ relay: world.relay, pages, pin: '4821', lifetimeMs: 3_600_000, ...settings }),
  );

function newSharing() {
  const platform = { WebSocket: world.WebSocket, clock: world.clock, cryptography };
  return new Sharing(vault, { ...platform, connect: relayClientFactory(platform) });
}

function show(initialRouteName) {
  const Options = () => <ShareOptions documentIds={[documentId]} onClose={() => {}} />;
  renderScreen(
    <Stack.Navigator initialRouteName={initialRouteName} screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Options" component={Options} />
      <Stack.Screen name="Shares" component={SharesScreen} />
      <Stack.Screen name="NewLink" component={NewLinkScreen} />
      <Stack.Screen name="Link" component={LinkScreen} />
      <Stack.Screen name="LinkPreview" component={LinkPreviewScreen} />
      <Stack.Screen name="QuickShare" component={QuickShareScreen} />
      <Stack.Screen name="PrepareFile" component={PrepareFileScreen} />
      <Stack.Screen name="FilePreview" component={FilePreviewScreen} />
      <Stack.Screen name="RelayAddress">{() => <Text>The relay setting</Text>}</Stack.Screen>
    </Stack.Navigator>,
    {
      wrapper: ({ children }) => (
        <VaultProvider value={vault}>
          <LockProvider>
            <SharingProvider sharing={sharing}>{children}</SharingProvider>
          </LockProvider>
        </VaultProvider>
      ),
    },
  );
}

beforeEach(async () => {
  nativeNetwork.emit('WIFI');
  phone = new TestPhone();
  world = memoryWorld();
  vault = await phone.launch();
  documentId = (await addDocument(vault, 'Passport', {}, testPages(3))).id;
  pages = wholeDocuments(vault.store.getState().documents);
  await vault.preferences.update({ relayUrl: world.relay });
  sharing = newSharing();
  await sharing.start();
});

test('one tap makes a link, which is copied, sent and shown as a QR code without its PIN', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  show('Options');
  await press(/^Share Link/);
  await see(/^The link opens only while/);
  await create();
  await see('Your link is ready');
  const [{ url, pin }] = links();

  await press('Copy link');
  await press('Copy PIN');
  expect(setStringAsync.mock.calls).toEqual([[url], [pin]]);
  await press('Share the link');
  expect(share.mock.lastCall[0].message.split('\n')).toEqual([expect.not.stringMatching(/\d|Passport/), url]);

  await see(Platform.OS === 'ios' ? /about 30 seconds after you leave/ : /up to 6 hours after you leave/);
  if (Platform.OS === 'ios') await press(/^Keep this phone awake/, 'switch');
  expect(screen.queryAllByRole('switch')).toHaveLength(Platform.OS === 'ios' ? 1 : 0);
  await press('Show QR code');
  expect(screen.UNSAFE_getByType(QRCode).props.value).toBe(url);
  expect(screen.queryByText(pin, { includeHiddenElements: true })).toBeNull();
  expect(vault.preferences.settings.keepAwake).toBe(Platform.OS === 'ios');
});

test('a mistake, a full disk and a tap on Back all keep what was typed', async () => {
  show('Options');
  await press(/^Share Link/);
  await press(/^More options/);
  type('Who is it for?', 'Oak Lettings');
  await press('Passport, 3 pages');
  for (const page of [1, 2, 3]) await press(`Page ${page}`, 'checkbox');
  await press(/^More options/);
  await press('Create link');
  await see('Choose at least one page.');
  await press('Page 2', 'checkbox');

  await press('Back');
  await see('Discard this link?');
  await press('Cancel');

  phone.disk.capacity = phone.disk.usedBytes;
  await create();
  await see('Not enough storage');
  phone.disk.restart();
  await create();
  await see('Your link is ready');
  expect(links()).toMatchObject([{ label: 'Oak Lettings', pages: [pages[1]] }]);
});

test('Discard leaves the form without a link', async () => {
  show('Options');
  await press(/^Share Link/);
  await press(/^More options/);
  type('Watermark', 'For Oak Lettings only');
  await press('Back');
  await press('Discard');
  await see('Share this document');
  expect(links()).toEqual([]);
});

test('a box is added, moved and resized without dragging, and a Quick Share keeps it', async () => {
  show('Options');
  await press(/^Prepare a file/);
  await press(/^Black out details/);
  await press('Passport, page 2', 'radio');
  const stage = await screen.findByTestId('black-out-stage');
  fireEvent(stage, 'layout', { nativeEvent: { layout: { width: 390, height: 500 } } });
  for (const name of ['Add box', 'Remove', 'Add box', 'Move down', 'Resize', 'Wider', 'Done', 'Back'])
    await press(name);

  await see('1 page goes out with the boxes you last drew.');
  await press(/^Quick Share/);
  await run(1000);
  const [first, second] = sharing.store.getState().quickShares[0].pages;
  expect([
    first.blackOuts,
    second.blackOuts.map((box) => blocksOf(box, { width: 1654, height: 2338 })),
  ]).toEqual([[], [{ left: 32, top: 70, right: 72, bottom: 78 }]]);
});

test('an edited page is not offered until its boxes have been looked at', async () => {
  await sharing.blackOuts.remember([
    { ...pages[2], blackOuts: [{ x: 0, y: 0, width: 1, height: 0.1 }], withheld: true },
  ]);
  show('Options');
  await see('1 page was edited after its boxes were drawn.');
  expect(screen.queryByText('Share File')).toBeNull();
  await press('Check the black-outs');
  await screen.findByRole('radio', { name: 'Black-out 1' });
  await press('Done');
  await see('Share File');
});

test('a prepared file is previewed, then sent under its password', async () => {
  const sendFile = jest.spyOn(systemShareSheet, 'sendFile').mockResolvedValue();
  show('Options');
  await press(/^Prepare a file/);
  await press('Passport, 3 pages');
  await press('Page 1', 'checkbox');
  type('Password', 'oak tree');
  await press('Preview');
  await see('Maya - Passport.pdf');
  await press('Share File');
  await see('Done');
  const [{ bytes: sent }] = sendFile.mock.lastCall;
  await expect(PDFDocument.load(sent)).rejects.toThrow('encrypted');
  expect((await PDFDocument.load(sent, { password: 'oak tree' })).getPageCount()).toBe(2);
});

test('a file that is finished while the owner is away is sent only on their return', async () => {
  const sendFile = jest.spyOn(systemShareSheet, 'sendFile').mockClear().mockResolvedValue();
  const become = (state) =>
    act(() => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state)));
  const whenInUse = jest.spyOn(AppLock.prototype, 'whenInUse');
  show('Options');
  await see('Share File');
  become('background');
  await press(/^Share File/);
  await waitFor(() => expect(whenInUse).toHaveBeenCalled());
  expect(sendFile).not.toHaveBeenCalled();
  become('active');
  await waitFor(() => expect(sendFile).toHaveBeenCalledTimes(1));
});

test('with no relay, the screen leads to the setting', async () => {
  await vault.preferences.update({ relayUrl: null });
  show('Options');
  await press(/^Share Link/);
  await press('Set the relay');
  await see('The relay setting');
});

test('a Quick Share that cannot reach the relay fails, says when the phone is offline, and can be tried again', async () => {
  world.network.refused.add('phone');
  show('Options');
  await press(/^Quick Share/);
  await run(11_000);
  await see('The relay cannot be reached.');
  await see('Check the relay address');
  act(() => nativeNetwork.emit('NONE'));
  await see('Quick Share needs a connection');

  act(() => nativeNetwork.emit('WIFI'));
  world.network.refused.clear();
  await press('Try again');
  await run(1000);
  await see(/^\d{3} \d{3}$/);
  await see('relay.test');
});

test('a Quick Share is not started twice, and Stop names another that still shows the document', async () => {
  const start = (chosen) =>
    sharing.command((host) => host.startQuickShare({ relay: world.relay, pages: chosen }));
  await start(pages);
  await start(pages.slice(1));
  await run(1000);
  show('Options');
  await press(/^Quick Share/);
  await press('Stop sharing');
  await see('Another Quick Share of “Passport” is still running.');
  expect(sharing.store.getState().quickShares.map(({ status }) => status)).toEqual(['live', 'stopped']);
});

test('a Quick Share that never started leaves nothing in the history', async () => {
  world.network.refused.add('phone');
  await sharing.command((host) => host.startQuickShare({ relay: world.relay, pages }));
  await run(11_000);
  show('Shares');
  await see('Nothing is shared');
  expect(screen.queryByText('History')).toBeNull();
});

test('a used-up link says that a new PIN will not reopen it, and leads to a new link', async () => {
  const { url } = await createLink({ viewLimit: 1 });
  world.open(url).session.submitPin('4821');
  while (links()[0].views === 0) await run(20);
  show('Shares');
  await press(/^Passport, Share Link/);
  await press(/^Set a new PIN/);
  await see(/the new PIN will let nobody in/);
  await press('Set PIN');
  await press('Make a new link');
  await see('Create link');
});

test('the owner is told when a full disk keeps a visitor out', async () => {
  const { url } = await createLink();
  phone.disk.capacity = phone.disk.usedBytes;
  const viewer = world.open(url);
  viewer.session.submitPin('4821');
  while (viewer.state.checking) await run(20);
  show('Shares');
  await see('Could not save');
  await press(/^Passport, Share Link/);
  await see(/While its storage is full, nobody new gets in/);
});

test('links that cannot be loaded are reported, and come back on a retry', async () => {
  await createLink();
  await (await sharing.start()).close();
  const busyDisk = jest.spyOn(vault.files, 'list').mockRejectedValue(new Error('The disk is busy.'));
  sharing = newSharing();
  await expect(sharing.start()).rejects.toThrow('The disk is busy.');
  busyDisk.mockRestore();
  show('Shares');
  await see('Links and friends could not be loaded');
  await press('Try again');
  await see('Passport');
});

test('Active shares revokes a link, and tells of a damaged store', async () => {
  await createLink();
  sharing.store.setState({ damaged: true });
  show('Shares');
  await see(/was damaged, perhaps by a power cut/);
  await press('Got it');
  expect(screen.queryByText(/was damaged/)).toBeNull();

  await press('Revoke Passport');
  await press('Revoke');
  await see('Nothing is shared');
  await press(/^Passport, Share Link/);
  await see('New link with these settings');
  expect(screen.queryByText('4821')).toBeNull();
});
