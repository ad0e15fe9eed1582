// Stand-ins for the native halves of expo-network, react-native-background-actions and our wake lease, after their sources.
import { AppRegistry, AppState, NativeModules, Platform } from 'react-native';

const networkListeners = new Set();

export const nativeNetwork = {
  state: { type: 'WIFI', isConnected: true, isInternetReachable: true },
  getNetworkStateAsync: async () => nativeNetwork.state,
  addListener(_name, listener) {
    networkListeners.add(listener);
    return { remove: () => networkListeners.delete(listener) };
  },
  emit(type) {
    const isConnected = type !== 'NONE';
    nativeNetwork.state = { type, isConnected, isInternetReachable: isConnected };
    for (const listener of networkListeners) listener(nativeNetwork.state);
  },
};

const tasks = new Map();
jest.spyOn(AppRegistry, 'registerHeadlessTask').mockImplementation((name, task) => tasks.set(name, task));

/** On Android the service comes up some time after `start` has resolved, and only then runs its task. */
export const nativeService = {
  phase: 'stopped',
  starts: [],
  crashed: false,
  /** When the wake lock that the service takes is let go. */
  awakeUntil: 0,
  addListener() {},
  removeListeners() {},
  async start(options) {
    if (Platform.OS === 'android' && AppState.currentState !== 'active') throw new Error('Not allowed');
    nativeService.starts.push(options);
    nativeService.phase = Platform.OS === 'android' ? 'starting' : 'running';
    if (Platform.OS !== 'android') return;
    setTimeout(() => {
      nativeService.phase = 'running';
      nativeService.awakeUntil = Infinity;
      tasks.get(options.taskName)()();
    }, 100);
  },
  async stop() {
    nativeService.crashed ||= nativeService.phase === 'starting';
    nativeService.phase = 'stopped';
    nativeService.awakeUntil = 0;
  },
};
NativeModules.RNBackgroundActions = nativeService;

if (Platform.OS === 'android')
  globalThis.expo.modules.WakeLease = {
    holdFor: async (milliseconds) => void (nativeService.awakeUntil = Date.now() + milliseconds),
  };
