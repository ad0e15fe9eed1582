import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { addNetworkStateListener } from 'expo-network';
import { AppState } from 'react-native';
import type { Preferences } from '@/features/vault';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { isRunning, needsServing } from '../../domain/shares';
import type { Sharing } from '../Sharing';
import type { BackgroundTime } from './BackgroundTime';

const RECHECK_MS = 60_000;
const AWAKE_TAG = 'sharing';

/** A failure to start shows in the store, and a refused wake lock only lets the screen sleep. */
const quietly = (work: Promise<unknown>) => void bestEffort(work);

/** For the life of the app: reconnects at the first chance, and keeps the phone serving while there is a need. */
export function stayReachable(
  sharing: Sharing,
  preferences: Preferences,
  backgroundTime: BackgroundTime,
): void {
  let awake = false;
  let recheck: ReturnType<typeof setTimeout> | undefined;

  function update(): void {
    const state = sharing.store.getState();
    const needed = needsServing(state, Date.now());
    const inFront = AppState.currentState === 'active';
    void backgroundTime.update({ needed, inFront });

    // Asked for afresh on each return, since a browser, or a new Android activity, has let go of it.
    const asked = preferences.store.getState().settings.keepAwake || state.quickShares.some(isRunning);
    if (awake !== (needed && asked && inFront)) {
      awake = !awake;
      quietly(awake ? activateKeepAwakeAsync(AWAKE_TAG) : deactivateKeepAwake(AWAKE_TAG));
    }

    clearTimeout(recheck);
    if (needed) recheck = setTimeout(update, RECHECK_MS);
  }

  let inBackground = false;
  AppState.addEventListener('change', (appState) => {
    // On iOS `inactive` is also a system dialog or the control centre, with the app still running.
    if (appState !== 'inactive' && inBackground !== (appState === 'background')) {
      inBackground = !inBackground;
      backgroundTime.noteWork();
      quietly(sharing.command((host) => host.setBackground(inBackground)));
    }
    update();
  });

  let network = '';
  addNetworkStateListener(({ type, isConnected, isInternetReachable }) => {
    // Android repeats the event at every change of signal strength.
    const next = [type, isConnected, isInternetReachable].join();
    if (next === network) return;
    network = next;
    backgroundTime.noteWork();
    quietly(sharing.command((host) => host.reconnectNow()));
  });

  sharing.store.subscribe(update);
  preferences.store.subscribe(update);
  quietly(sharing.start());
}
