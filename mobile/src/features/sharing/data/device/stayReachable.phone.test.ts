import { EventEmitter } from 'node:events';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { AppState, PermissionsAndroid, Platform } from 'react-native';
import { createStore } from 'zustand/vanilla';
import { nativeNetwork, nativeService } from '../../testing/nativeStandIns';
import { createBackgroundTime } from './createBackgroundTime';
import { stayReachable } from './stayReachable';
import { watchedWebSocket } from './watchedWebSocket';

jest.mock(
  'expo-network/build/ExpoNetwork',
  () => jest.requireActual('../../testing/nativeStandIns').nativeNetwork,
);
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));

const HOUR = 3_600_000;
const android = Platform.OS === 'android';
const live = { status: 'live', viewerCount: 0, activity: [] };
let host, store, settings, onAppState, backgroundTime;

const pass = (ms = 500) => jest.advanceTimersByTimeAsync(ms);
async function setLinks(...links) {
  store.setState({ links });
  await pass();
}
async function goTo(...states) {
  for (const state of states) onAppState((AppState.currentState = state));
  await pass();
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(android ? 35 : '18.0');
  jest.spyOn(PermissionsAndroid, 'request').mockResolvedValue('denied');
  AppState.addEventListener.mockImplementation((_type, listener) => (onAppState = listener));
  AppState.currentState = 'active';
  Object.assign(nativeService, { phase: 'stopped', starts: [], crashed: false });

  host = { setBackground: jest.fn(), reconnectNow: jest.fn() };
  store = createStore(() => ({ links: [], quickShares: [], contacts: [] }));
  settings = createStore(() => ({ settings: { keepAwake: false } }));
  backgroundTime = createBackgroundTime();
  const sharing = { store, start: async () => host, command: async (task) => task(host) };
  stayReachable(sharing, { store: settings }, backgroundTime);
});
afterEach(() => {
  jest.clearAllTimers();
  jest.useRealTimers();
});

test('the host hears of each trip to the background, and of a new network but not of a repeated event', async () => {
  await goTo('inactive', 'active', 'inactive', 'background', 'active');
  expect(host.setBackground.mock.calls).toEqual([[true], [false]]);

  for (const type of ['WIFI', 'WIFI', 'WIFI', 'CELLULAR', 'CELLULAR']) nativeNetwork.emit(type);
  expect(host.reconnectNow).toHaveBeenCalledTimes(2);
});

test('with no live link, nothing runs in the background', async () => {
  await setLinks({ ...live, status: 'revoked' });
  await goTo('background');
  expect(nativeService.starts).toEqual([]);
});

test('a live link is served in the background until it ends', async () => {
  await setLinks(live);
  expect(nativeService.phase).toBe(android ? 'running' : 'stopped');
  await goTo('background');
  expect(nativeService.phase).toBe('running');
  expect(nativeService.starts).toMatchObject([
    { taskTitle: 'Your shares are open', foregroundServiceType: ['dataSync'] },
  ]);
  expect(PermissionsAndroid.request).toHaveBeenCalledTimes(android ? 1 : 0);

  await setLinks({ ...live, status: 'expired' });
  expect(nativeService.phase).toBe('stopped');
});

test('only Android’s processor is kept awake, and only for a while after there was work', async () => {
  globalThis.WebSocket = class extends EventEmitter {
    addEventListener = this.on;
  };
  const Socket = watchedWebSocket(() => backgroundTime.noteWork());
  const socket = new Socket('wss://relay.example.org');
  const isAwake = () => nativeService.awakeUntil > Date.now();
  socket.emit('open');
  await setLinks(live);
  await pass(HOUR);

  for (const work of [
    () => goTo('background'),
    () => socket.emit('message', { data: new ArrayBuffer(8) }),
    () => socket.emit('close'),
    () => nativeNetwork.emit('CELLULAR'),
  ]) {
    await work();
    await pass(61_000);
    expect(isAwake()).toBe(android);
    await pass(30_000);
    socket.emit('message', { data: JSON.stringify({ type: 'ping', time: Date.now() }) });
    new Socket('wss://relay.example.org').emit('close');
    expect(isAwake()).toBe(false);
    expect(nativeService.phase).toBe('running');
  }
});

test('a link revoked at once does not stop a service that is still coming up', async () => {
  store.setState({ links: [live] });
  await pass(10);
  await setLinks({ ...live, status: 'revoked' });
  expect(nativeService).toMatchObject({ phase: 'stopped', crashed: false });
});

test('background time that has run out is asked for again on the next trip, and not before', async () => {
  await setLinks(live);
  await goTo('background');
  await pass(6 * HOUR - 60_000);
  // Android's service has stopped itself ahead of the system's limit. iOS ended its task long ago.
  if (android) expect(nativeService.phase).toBe('stopped');
  expect(nativeService.starts).toHaveLength(1);

  await goTo('active');
  await goTo('background');
  expect(nativeService.phase).toBe('running');
  expect(nativeService.starts).toHaveLength(2);
});

test('the screen is kept awake by the switch while a link is live, and always for a Quick Share', async () => {
  await setLinks(live);
  expect(activateKeepAwakeAsync).not.toHaveBeenCalled();
  settings.setState({ settings: { keepAwake: true } });
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(1);
  await setLinks();
  expect(deactivateKeepAwake).toHaveBeenCalledTimes(1);

  settings.setState({ settings: { keepAwake: false } });
  store.setState({ quickShares: [{ status: 'live' }] });
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(2);
});
