import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { dayOf } from '@/infrastructure/localization/formats';

function onReturn(notify: () => void) {
  const subscription = AppState.addEventListener('change', notify);
  return () => subscription.remove();
}

/** As `YYYY-MM-DD`. Home stays mounted for days, so it is read again whenever the owner comes back. */
export const useToday = (): string => useSyncExternalStore(onReturn, () => dayOf(Date.now()));
