import { useEffect, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import {
  ConfirmSheet,
  Loading,
  Screen,
  ScreenMessage,
  SheetLayer,
  TextButton,
  ToastHost,
  type IconName,
} from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { SchemeChoice, useTheme } from '@/infrastructure/theme';
import { startUpkeep } from '../data/upkeep';
import type { Vault } from '../data/Vault';
import type { VaultStatus } from '../data/VaultStorage';
import { VaultProvider } from './VaultContext';

type Failure = Exclude<VaultStatus, 'opening' | 'ready'>;

const FAILURE_ICONS: Record<Failure, IconName> = {
  keyGone: 'key',
  unavailable: 'lock-closed',
  erased: 'trash',
  newerFormat: 'arrow-up-circle',
  otherTab: 'browsers',
};

/** Opens the vault, and renders its children, with the vault and its theme setting, only while it is ready. */
export function VaultGate({ vault, children }: { vault: Vault; children: ReactNode }) {
  const status = useStore(vault.store, (state) => state.status);
  const theme = useStore(vault.preferences.store, (state) => state.settings.theme);
  // An erase makes a new id, which starts everything inside afresh however quickly it went.
  const deviceId = useStore(vault.store, (state) => state.deviceId);
  const { colors } = useTheme();
  useEffect(() => {
    void vault.open();
    return startUpkeep(vault);
  }, [vault]);

  if (status === 'opening') {
    return (
      <View style={{ flex: 1, backgroundColor: colors.background }}>
        <Loading />
      </View>
    );
  }
  if (status !== 'ready') return <OpeningFailed vault={vault} failure={status} />;
  return (
    <VaultProvider key={deviceId} value={vault}>
      <SchemeChoice value={theme}>{children}</SchemeChoice>
    </VaultProvider>
  );
}

function OpeningFailed({ vault, failure }: { vault: Vault; failure: Failure }) {
  const [confirming, setConfirming] = useState(false);
  return (
    <>
      <SheetLayer>
        <Screen title={t('common.tabs.vault')}>
          <ScreenMessage
            icon={FAILURE_ICONS[failure]}
            tone="warning"
            title={t(`vault.opening.${failure}.title`)}
            text={t(`vault.opening.${failure}.text`)}
          >
            {failure !== 'newerFormat' && (
              <TextButton title={t('common.tryAgain')} onPress={() => void vault.open()} />
            )}
            {failure === 'keyGone' && (
              <TextButton
                variant="danger"
                title={t('vault.opening.startAgain')}
                onPress={() => setConfirming(true)}
              />
            )}
          </ScreenMessage>
        </Screen>
        {confirming && (
          <ConfirmSheet
            title={t('vault.opening.eraseTitle')}
            text={t('vault.opening.eraseText')}
            confirmTitle={t('vault.opening.erase')}
            onConfirm={() => vault.eraseEverything()}
            onClose={() => setConfirming(false)}
          />
        )}
      </SheetLayer>
      <ToastHost />
    </>
  );
}
