import { addNetworkStateListener } from 'expo-network';
import { useEffect, useState } from 'react';
import { AppState } from 'react-native';
import type { StoreApi } from 'zustand';

interface Session<State> {
  state: StoreApi<State>;
  wake(): void;
  close(): void;
}

/** Holds a session with a friend's phone for as long as the caller is mounted and `open` stays the same function. */
export function useVisit<State, Opened>(open: (() => Opened & Session<State>) | undefined) {
  const [visit, setVisit] = useState<{ session: Opened; state: State }>();
  useEffect(() => {
    if (!open) return;
    const session = open();
    const publish = () => setVisit({ session, state: session.state.getState() });
    const unsubscribe = session.state.subscribe(publish);
    const listeners = [
      AppState.addEventListener('change', (appState) => appState === 'active' && session.wake()),
      addNetworkStateListener(({ isConnected }) => isConnected && session.wake()),
    ];
    publish();
    return () => {
      for (const listener of listeners) listener.remove();
      unsubscribe();
      session.close();
    };
  }, [open]);
  return open && visit;
}
