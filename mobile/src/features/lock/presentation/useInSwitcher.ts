import { useSyncExternalStore } from 'react';
import { AppState, Platform } from 'react-native';

function watch(onChange: () => void) {
  const changes = AppState.addEventListener('change', onChange);
  return () => changes.remove();
}

const isInSwitcher = () =>
  Platform.OS === 'ios' && (AppState.currentState === 'inactive' || AppState.currentState === 'background');

/** Whether iOS may be showing the app in its switcher. Android's is blank anyway. */
export const useInSwitcher = (): boolean => useSyncExternalStore(watch, isInSwitcher);
