import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { AppState } from 'react-native';
import { WebSocket } from 'ws';
import { cameraStarts, moveTo, press, see } from '@/features/scan/testing/scanScreens';
import { nativeService } from '@/features/sharing/testing/nativeStandIns';
import { realWorld } from '@/features/sharing/testing/realWorld';
import { cameraFile } from '@/features/friends/testing/cameraScene';
import { VaultGate } from '@/features/vault/ui';
import { takePicture } from '@/infrastructure/camera/testing/nativeCamera';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';
import { readPdfPages } from '@/infrastructure/pdf/readPdfPages';
import { unreleased } from '@/testing/nativeManipulator';
import { loadSkia, undisposed } from '@/testing/nativeSkia';
import { App } from './App';

// The whole app on its phone adapters. Only the native modules under them are stand-ins.

function mockCamera() {
  return jest.requireActual('@/infrastructure/camera/testing/nativeCamera');
}
jest.mock('expo-camera/build/ExpoCamera', () => (props) => mockCamera().NativeCameraView(props));
jest.mock('expo-camera/build/ExpoCameraManager', () => mockCamera().nativeCameraModule);
jest.mock(
  'expo-image-manipulator/src/NativeImageManipulatorModule',
  () => jest.requireActual('@/testing/nativeManipulator').nativeManipulator,
);
jest.mock('expo-image-picker/src/ExponentImagePicker', () => ({}));
jest.mock(
  'expo-network/build/ExpoNetwork',
  () => jest.requireActual('@/features/sharing/testing/nativeStandIns').nativeNetwork,
);
jest.mock('react-native-background-actions', () => {
  jest.requireActual('@/features/sharing/testing/nativeStandIns');
  return jest.requireActual('react-native-background-actions');
});
jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}), getSharedPayloads: () => [] }));
jest.mock('expo-haptics', () => ({ ...jest.requireActual('expo-haptics'), impactAsync: async () => {} }));
jest.mock('expo-screen-capture');
jest.mock('@/infrastructure/imaging/loadSkia', () => jest.requireActual('@/testing/nativeSkia'));
// CanvasKit has no system fonts.
jest.mock('@/features/sharing/data/watermark/deviceLettering', () => ({
  deviceLettering: jest
    .requireActual('@/features/sharing/data/watermark/paragraphLettering')
    .paragraphLettering(
      new Uint8Array(
        jest
          .requireActual('node:fs')
          .readFileSync(
            `${__dirname}/../../node_modules/@expo-google-fonts/outfit/700Bold/Outfit_700Bold.ttf`,
          ),
      ),
    ),
}));

let world, vault, pdf, pages;
const timers = [];
const { setTimeout } = globalThis;
const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text);
const filesIn = (folder) =>
  folder.list().flatMap((entry) => (entry instanceof Directory ? filesIn(entry) : entry));

beforeAll(async () => {
  world = await realWorld();
  globalThis.WebSocket = WebSocket;
  globalThis.setTimeout = (...task) => timers[timers.push(setTimeout(...task)) - 1];
  AppState.currentState = 'active';
  await loadSkia();
});
// The app's services outlive its screens, as they do on a phone.
afterAll(async () => {
  await vault?.eraseEverything();
  await world.stop();
  timers.forEach(clearTimeout);
  globalThis.setTimeout = setTimeout;
});

// Each test starts the screens anew on the vault that the one before left, as Android does.

test('a first launch sets the relay, and passes the device check', async () => {
  render(<App />);
  await press('Skip');
  ({ vault } = screen.UNSAFE_getByType(VaultGate).props);
  await press('Not now');

  await press('Settings', 'tab');
  await press(/^Relay/);
  type('Address', world.relay);
  await press('Save');
  await press(/^Check this device/);
  await press('Copy results');
  expect(setStringAsync.mock.lastCall[0].match(/: Passed in \d+ ms/g)).toHaveLength(6);
}, 120_000);

test('three pages go from the camera to the vault and the share sheet', async () => {
  render(<App />);
  await press('New collection');
  type('Name', 'Maya');
  await press('Create');

  await press('Scan');
  await cameraStarts();
  for (const number of [1, 2, 3]) {
    const { jpeg, width, height } = await samplePhoto({ number, width: 450, height: 600 });
    takePicture.mockImplementationOnce(async () => ({ ...cameraFile(jpeg), width, height }));
    await press('Take photo');
    await see(number === 1 ? '1 page' : `${number} pages`);
    await waitFor(() => expect(filesIn(Paths.cache)).toEqual([]));
  }
  await press('Done');
  type('Name', 'Lease');
  await press('Share now');

  await press(/^Share File/);
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  pdf = new File(shareAsync.mock.lastCall[0]);
  pages = await readPdfPages(await pdf.bytes());
  expect([pdf.name, new Set(pages.map(({ jpeg }) => String(jpeg))).size]).toEqual(['Maya - Lease.pdf', 3]);

  await press('Open page 2 of 3');
  await screen.findByLabelText('Page 2 of 3');
  expect(filesIn(Paths.cache).map(({ name }) => name)).toEqual(['Maya - Lease.pdf']);
}, 120_000);

test('a viewer behind the relay gets them while the app is in the background, and nothing is left in the clear', async () => {
  render(<App />);
  await press(/^Lease,/);

  async function createLink(watermark?) {
    await press('Share');
    await press(/^Share Link/);
    type('PIN', '4821');
    if (watermark) {
      await press(/^More options/);
      type('Watermark', watermark);
    }
    await press('Create link');
    await see('Live');
    await press('Copy link');
    await press('Back');
    return setStringAsync.mock.lastCall[0];
  }
  const [plain, marked] = [await createLink(), await createLink('For Oak Lettings only')];

  // Sending a link takes the owner out of the app.
  AppState.currentState = 'background';
  await moveTo('background');
  await waitFor(() => expect(nativeService.phase).toBe('running'));
  await act(async () => {
    const viewer = await world.reading(plain);
    for (const [position, { jpeg }] of pages.entries()) {
      viewer.session.show([position]);
      await viewer.receives(position);
      expect(viewer.holds(position, Buffer.from(jpeg))).toBe(true);
    }
    expect((await world.reading(marked)).holds(0, Buffer.from(pages[0].jpeg))).toBe(false);
  });

  const stored = Buffer.concat(filesIn(Paths.document).map((file) => file.bytesSync()));
  expect(['Lease', 'Maya', 'JFIF', 'Oak Lettings'].filter((text) => stored.includes(text))).toEqual([]);
  expect(filesIn(Paths.cache).map(({ uri }) => uri)).toEqual([pdf.uri]);
  expect(unreleased.size).toBe(0);
  // ShaderRunner keeps the first two for as long as the app runs, and a matrix is only nine numbers.
  const lasting = ['JsiSkSurfaceFactory.MakeOffscreen', 'JsiSkRuntimeEffectFactory.Make', 'JsiSkApi.Matrix'];
  await waitFor(() => expect([...undisposed.values()].filter((call) => !lasting.includes(call))).toEqual([]));
}, 120_000);
