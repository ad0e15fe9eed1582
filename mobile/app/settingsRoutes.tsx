import { useState } from 'react';
import { SettingGroup } from '@/components';
import { BackupSetting, MoreBackupSetting, RestoreSetting } from '@/features/backup/ui';
import { DeviceCheckSetting } from '@/features/deviceCheck/ui';
import { LockSetting, useAppLock } from '@/features/lock/ui';
import { LocalBilling, MakeRoomScreen, PremiumScreen, PremiumSetting } from '@/features/premium/ui';
import {
  AboutSettings,
  BinSetting,
  EraseSetting,
  FilterSetting,
  HelpScreen,
  LanguageSetting,
  LicencesScreen,
  RelayAddressScreen,
  RelaySetting,
  SettingsScreen,
  SpaceSetting,
  ThemeSetting,
} from '@/features/settings/ui';
import { ReadingSetting } from '@/features/text/ui';
import { useVault } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { AppStack } from './AppStack';

export function SettingsTab() {
  const vault = useVault();
  const lock = useAppLock();
  const erase = async () => {
    if (!(await lock.confirmOwner('erase'))) return;
    await vault.eraseEverything();
  };

  return (
    <SettingsScreen>
      <SettingGroup>
        <PremiumSetting />
      </SettingGroup>
      <SettingGroup title={t('settings.groups.security')}>
        <LockSetting />
      </SettingGroup>
      <SettingGroup title={t('settings.groups.general')}>
        <FilterSetting />
        <ThemeSetting />
        <LanguageSetting />
        <ReadingSetting />
      </SettingGroup>
      <SettingGroup title={t('settings.groups.sharing')}>
        <RelaySetting />
      </SettingGroup>
      <SettingGroup title={t('settings.groups.data')}>
        <BackupSetting />
        <RestoreSetting />
        <MoreBackupSetting />
        <BinSetting />
        <SpaceSetting />
        <EraseSetting onErase={erase} />
      </SettingGroup>
      <SettingGroup>
        <AboutSettings />
        <DeviceCheckSetting />
      </SettingGroup>
    </SettingsScreen>
  );
}

function PremiumRoute({ navigation, route }: AppScreenProps<'Premium'>) {
  const vault = useVault();
  const [billing] = useState(() => new LocalBilling(vault.preferences.entitlement.premium));
  return <PremiumScreen billing={billing} waiting={route.params?.waiting} onBack={navigation.goBack} />;
}

export const settingsScreens = (
  <>
    <AppStack.Screen name="RelayAddress" component={RelayAddressScreen} />
    <AppStack.Screen name="Help" component={HelpScreen} />
    <AppStack.Screen name="Licences" component={LicencesScreen} />
    <AppStack.Screen name="Premium" component={PremiumRoute} />
    <AppStack.Screen name="MakeRoom" component={MakeRoomScreen} />
  </>
);
