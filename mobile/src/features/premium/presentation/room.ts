import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { hasRoom } from '../domain/freeTier';

/** Says whether more documents fit. If they do not, it opens Premium, and answers when the owner is back. */
export function useAskForRoom() {
  const preferences = usePreferences();
  return async (navigation: ReturnType<typeof useAppNavigation>, waiting: number): Promise<boolean> => {
    const fits = () => hasRoom(preferences.entitlement, waiting);
    if (fits()) return true;
    await new Promise<void>((resolve) => {
      const stop = navigation.addListener('focus', () => {
        stop();
        resolve();
      });
      navigation.navigate('Premium', { waiting });
    });
    return fits();
  };
}

/** Goes back as soon as the waiting documents fit, however the room was made. */
export function useLeaveWithRoom(waiting: number | undefined): void {
  const navigation = useAppNavigation();
  const fits = usePreferenceState(
    ({ entitlement }) => waiting !== undefined && hasRoom(entitlement, waiting),
  );
  const leave = useIsFocused() && fits;
  useEffect(() => {
    if (leave) navigation.goBack();
  }, [leave, navigation]);
}
