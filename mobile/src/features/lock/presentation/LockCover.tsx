import { useEffect, type ReactNode } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { Inert, useDismissKey } from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { themedStyles } from '@/infrastructure/theme';
import { lockMethod } from '../data/AppLock';
import { AboveSystemDialogs } from './AboveSystemDialogs';
import { DevicePrompt } from './DevicePrompt';
import { useAppLock, useCovered } from './LockContext';
import { PinPrompt } from './PinPrompt';
import { useInSwitcher } from './useInSwitcher';

/** Covers the screens without unmounting them, so that a draft or an open picker is still there after unlocking. */
export function LockCover({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const lock = useAppLock();
  const asking = useStore(lock.store, (state) => state.asking);
  const method = usePreferenceState(({ settings }) => lockMethod(settings));
  const covered = useCovered();
  // The switcher's blur lies under the system's dialogs, which show the document too.
  const inSwitcher = useInSwitcher();

  useDismissKey(asking !== null, () => lock.cancelConfirmation());
  useEffect(() => {
    if (asking !== null && method === 'device') Keyboard.dismiss();
  }, [asking, method]);

  const Prompt = method === 'pin' ? PinPrompt : DevicePrompt;
  return (
    <>
      <Inert active={covered} style={[styles.app, covered && UNSEEN]}>
        {children}
      </Inert>
      {(covered || inSwitcher) && (
        // The key mounts it afresh for each question, and so above a dialog that opened while the app was away.
        <AboveSystemDialogs key={asking}>
          <View style={styles.cover}>{asking && <Prompt asking={asking} />}</View>
        </AboveSystemDialogs>
      )}
    </>
  );
}

// `visibility` keeps the words from a browser's find and select, and means nothing on a phone.
const UNSEEN = { opacity: 0, visibility: 'hidden' };

const useStyles = themedStyles(({ colors }) => ({
  app: { flex: 1 },
  cover: { ...StyleSheet.absoluteFill, backgroundColor: colors.background },
}));
