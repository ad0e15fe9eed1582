import { systemClock } from '@pdf-scanner-vault/protocol';
import { createContext, use, useEffect, useMemo, type ReactNode } from 'react';
import { AppState, StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { useStore } from 'zustand';
import { createStore } from 'zustand/vanilla';
import { useVault } from '@/features/vault/ui';
import { devicePdfEngine, deviceTextEngine } from '@/infrastructure/engine/deviceEngines';
import { BackgroundReading, type DraftToRead, type ReadingProgress } from '../data/BackgroundReading';
import { phoneLocale } from './phoneLocale';

const ProgressStore = createContext(createStore<ReadingProgress>(() => ({ pages: null, obstacle: null })));

interface Props {
  scan: DraftToRead;
  edit: DraftToRead;
  children: ReactNode;
}

/** Reads pages in the background for as long as it is mounted. */
export function ReadingProvider({ scan, edit, children }: Props) {
  const vault = useVault();
  const reading = useMemo(() => {
    const engines = { text: deviceTextEngine, pdf: devicePdfEngine };
    return new BackgroundReading(vault, {
      engines,
      drafts: [scan, edit],
      clock: systemClock,
      locale: phoneLocale(),
    });
  }, [vault, scan, edit]);

  useEffect(() => reading.start(), [reading]);
  useEffect(() => {
    const watching = AppState.addEventListener('change', (state) =>
      reading.set('away', state === 'background'),
    );
    return () => watching.remove();
  }, [reading]);

  const noteTouches = ({ nativeEvent }: GestureResponderEvent) =>
    reading.set('touched', nativeEvent.touches.length > 0);
  return (
    <View
      style={styles.app}
      onTouchStart={noteTouches}
      onTouchEnd={noteTouches}
      onTouchCancel={() => reading.set('touched', false)}
    >
      <ProgressStore value={reading.store}>{children}</ProgressStore>
    </View>
  );
}

export const useReadingProgress = (): ReadingProgress => useStore(use(ProgressStore));

const styles = StyleSheet.create({ app: { flex: 1 } });
