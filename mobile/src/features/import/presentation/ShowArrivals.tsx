import { useEffect } from 'react';
import { useStore } from 'zustand';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { useArrivals } from './ImportContext';

/** Opens the screens for files that have come in. Render it in a screen that stays mounted. */
export function ShowArrivals() {
  const { unseen } = useArrivals();
  const arrival = useStore(unseen);
  const navigation = useAppNavigation();
  useEffect(() => {
    if (!arrival) return;
    unseen.setState(null, true);
    const { place } = arrival;
    if (arrival.hasPictures) {
      navigation.navigate('Scanner', place, { pop: true });
      navigation.navigate('ScanPages', { place, index: 0 });
    }
    if (arrival.hasOthers) navigation.navigate('ImportFiles', place, { pop: true });
  }, [arrival, unseen, navigation]);
  return null;
}
