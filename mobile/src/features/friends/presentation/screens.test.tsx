import { PAIRING_LIFETIME_MS, watchOffers } from '@pdf-scanner-vault/protocol';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Directory, Paths } from 'expo-file-system';
import { Image } from 'expo-image';
import { FlatList } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import QRCode from 'react-native-qrcode-svg';
import { addDocument } from '@/features/vault/testing/testVault';
import { lens, takePicture } from '@/infrastructure/camera/testing/nativeCamera';
import { cameraFile, photoOfText } from '../testing/cameraScene';
import { showFriends } from '../testing/friendsScreens';

function mockCamera() {
  return jest.requireActual('@/infrastructure/camera/testing/nativeCamera');
}
jest.mock('expo-camera/build/ExpoCamera', () => (props) => mockCamera().NativeCameraView(props));
jest.mock('expo-camera/build/ExpoCameraManager', () => mockCamera().nativeCameraModule);
jest.mock('expo-network', () => ({ addNetworkStateListener: () => ({ remove() {} }) }));
jest.mock('expo-screen-capture');
jest.mock('react-native-background-actions', () => ({}));
jest.mock('../data/visitorOptions', () => ({ visitorOptions: jest.fn() }));
jest.mock('@/infrastructure/imaging/loadSkia', () => jest.requireActual('../testing/phoneSkia'));

let app;
beforeEach(() => {
  jest.clearAllMocks();
  lens.allowed = true;
});

const shownCode = () => app.until(() => screen.UNSAFE_getByType(QRCode).props.value);
const pictures = () => screen.UNSAFE_queryAllByType(Image).map(({ props }) => props);
const camera = () => screen.getByTestId('camera', { includeHiddenElements: true });
const pass = (ms) => act(() => app.world.clock.advance(ms));

function samsCode() {
  app.sam.host.openInvite(app.world.relay, app.sam.me);
  return app.sam.state.invite.text;
}

async function holdUp(text) {
  const photo = await photoOfText(text, { width: 640, height: 480, share: 0.8 });
  takePicture.mockImplementation(async () => cameraFile(photo));
}

async function scan(text) {
  await holdUp(text);
  await app.press('Connect');
  await app.press('Scan a friend’s QR');
  const view = await app.until(camera);
  expect(view.props).toMatchObject({ pictureSize: '1920x1080', barcodeScannerEnabled: false });
  await act(async () => view.props.onCameraReady());
}

/** Sam scans this phone's code, and gets the contact that stands for this phone. */
async function befriendSam(me = app.sam.me) {
  await app.press('Connect');
  const pairing = app.sam.host.acceptInvite(await shownCode(), app.world.relay, me);
  await app.until(() => expect(app.sam.state.contacts).toHaveLength(1));
  return pairing;
}

describe('connecting', () => {
  test('a name is asked for first, and the code that carries it is renewed when it runs out', async () => {
    app = await showFriends({ displayName: '' });
    await app.press('Connect');
    await app.press('Save');
    await app.see('Enter a name.');
    fireEvent.changeText(screen.getByLabelText('Name'), ' Zoë ');
    await app.press('Save');
    const first = await shownCode();
    expect(JSON.parse(first).displayName).toBe('Zoë');

    await pass(PAIRING_LIFETIME_MS + 60_000);
    const second = await shownCode();
    expect(second).not.toBe(first);
    void app.sam.host.acceptInvite(second, app.world.relay, app.sam.me);
    await app.find(/^Sam, Connected/);
    await app.until(() => expect(app.sam.state.contacts).toMatchObject([{ displayName: 'Zoë' }]));
    expect(app.state().invite).toBeNull();
  });

  test('one scan makes one contact on each phone, and leaves no photo', async () => {
    app = await showFriends();
    await scan(samsCode());
    await app.find(/^Sam, Connected/);
    expect(app.state().contacts).toHaveLength(1);
    expect(app.sam.state.contacts).toMatchObject([{ displayName: 'Maya' }]);
    expect(takePicture).toHaveBeenLastCalledWith(expect.objectContaining({ shutterSound: false }));
    expect(new Directory(Paths.cache, 'Camera').list()).toEqual([]);
  });

  test('a foreign, expired or used code is refused with its cause, and the next one is still read', async () => {
    app = await showFriends();
    const old = samsCode();
    await pass(PAIRING_LIFETIME_MS + 60_000);
    await scan('https://example.org/menu');
    await app.see('This is not a connect code of this app.');
    await holdUp(old);
    await app.see(/^This code has expired/);

    const used = samsCode();
    const other = await app.world.addPhone();
    void other.host.acceptInvite(used, app.world.relay, other.me);
    await app.until(() => expect(other.state.contacts).toHaveLength(1));
    await holdUp(used);
    await app.see(/^This code was already used/);
    expect(app.state().contacts).toEqual([]);
  });

  test('with the camera refused, the way on is to show one’s own code', async () => {
    lens.allowed = false;
    app = await showFriends();
    await app.press('Connect');
    await app.press('Scan a friend’s QR');
    await app.see(/^The camera reads your friend’s code/);
    await app.press('Show my QR instead');
    expect(JSON.parse(await shownCode()).displayName).toBe('Maya');
    expect(takePicture).not.toHaveBeenCalled();
  });

  test('without a relay, Connect leads to the setting', async () => {
    app = await showFriends({ relayUrl: null });
    await app.press('Connect');
    await app.press('Set the relay');
    await app.see('The relay setting');
  });
});

test('an offer made from the contact keeps the black-outs that were last drawn', async () => {
  app = await showFriends();
  const { id: documentId, pageIds } = await act(() => addDocument(app.vault, 'Payslip'));
  const hidden = { documentId, pageId: pageIds[0], blackOuts: [{ x: 0.1, y: 0.2, width: 0.3, height: 0.1 }] };
  await act(() => app.sharing.blackOuts.remember([hidden]));
  await befriendSam({ deviceId: 'sam', displayName: 'Sam' });
  for (const name of [/^Sam/, 'Offer a document']) await app.press(name);
  await app.press(/^Payslip/, 'switch');
  await app.see(/Black-outs on 1 page/);
  expect(app.state().contacts[0].offers[0].pages[0]).toEqual(hidden);
});

test('offers are made from the contact, revoked in Active shares, and end with the contact', async () => {
  app = await showFriends();
  await act(async () => {
    for (const name of ['Lease', 'Passport', 'Will']) await addDocument(app.vault, name);
  });
  const { theirLink } = await befriendSam({ deviceId: 'sam', displayName: ' ' });
  const list = app.world.follow(watchOffers(theirLink, app.world.options));
  const samSees = (names) =>
    app.until(() => expect(list.state.documents.map(({ name }) => name)).toEqual(names));

  await app.press(/^Unnamed friend/);
  await app.press('Offer a document');
  await app.press(/^Lease/, 'switch');
  fireEvent.changeText(screen.getByLabelText('Search by name'), 'pass');
  expect(screen.getAllByRole('switch')).toHaveLength(1);
  await app.press(/^Passport/, 'switch');
  await samSees(['Passport', 'Lease']);

  act(() => app.navigation.navigate('Shares'));
  await app.press('Revoke Lease for Unnamed friend');
  await samSees(['Passport']);

  await act(async () => app.navigation.popToTop());
  await app.press('Unnamed friend, You offer 1 document');
  await app.press('Remove Unnamed friend');
  await app.press('Cancel');
  expect(app.state().contacts).toHaveLength(1);
  await app.press('Remove Unnamed friend');
  await app.press('Remove');
  await app.see('No friends yet');
  await samSees([]);
});

test('two entries that claim one phone are marked, and go together', async () => {
  app = await showFriends();
  await befriendSam();
  const twin = Object.assign(await app.world.addPhone(), { me: app.sam.me });
  twin.host.openInvite(app.world.relay, twin.me);
  const me = { deviceId: 'mine', displayName: 'Maya' };
  void app.sharing.command((host) => host.acceptInvite(twin.state.invite.text, app.world.relay, me));
  await app.until(() => expect(screen.getAllByText('Another entry claims the same phone')).toHaveLength(2));

  await act(async () => fireEvent.press(screen.getAllByRole('button', { name: /^Sam/ })[0]));
  await app.press('Remove Sam');
  expect(await app.find(/^Remove the other entry too/, 'switch')).toBeChecked();
  await app.press('Remove');
  await app.see('No friends yet');
});

test('a friend’s document is drawn from memory, and leaves when its owner does or withdraws it', async () => {
  app = await showFriends();
  const { id } = await befriendSam();
  await app.sam.host.offer(id, 'passport');
  await app.press(/^Sam/);
  await app.press(/12 pages$/);
  await app.until(() => expect(pictures()).not.toEqual([]));
  expect(pictures()[0]).toMatchObject({
    cachePolicy: 'none',
    source: { uri: expect.stringMatching(/^data:/) },
  });
  expect(screen.queryByLabelText('Page 12 of 12')).toBeNull();

  const width = () => screen.UNSAFE_getAllByType(FlatList).at(-1).props.data[0].size.width;
  const unzoomed = width();
  act(() => fireGestureHandler(getByGestureTestId('pinch'), [{ scale: 1 }, { scale: 9 }]));
  expect(width()).toBe(4 * unzoomed);

  app.sam.kill();
  await app.see('The connection was lost. Reconnecting…');
  await pass(61_000);
  await app.see('Owner is offline');
  expect(pictures()).toEqual([]);
  await app.sam.start();
  await app.until(() => expect(pictures()).not.toEqual([]));

  void app.sam.host.withdraw(id, 'passport');
  await app.see('No longer offered');
  expect(pictures()).toEqual([]);
});
