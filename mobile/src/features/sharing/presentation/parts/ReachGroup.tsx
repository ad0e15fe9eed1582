import type { ReactNode } from 'react';
import { Platform } from 'react-native';
import { AppText, SettingGroup, SettingRow, SettingSwitch, useAction } from '@/components';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';

const platform = Platform.OS === 'ios' || Platform.OS === 'android' ? Platform.OS : 'web';

/** The gist in one line, for before a link is made. */
export function ReachLine() {
  return (
    <AppText variant="detail" tone="secondary" centered>
      {t(`sharing.reach.before.${platform}`)}
    </AppText>
  );
}

/** Says when links open on this platform. Android serves them with the screen off, so it needs no switch. */
export function ReachGroup({ children }: { children?: ReactNode }) {
  const preferences = usePreferences();
  const keepAwake = usePreferenceState(({ settings }) => settings.keepAwake);
  const change = useAction((value: boolean) => preferences.update({ keepAwake: value }));
  return (
    <SettingGroup>
      <SettingRow
        icon="phone-portrait"
        title={t('sharing.reach.title')}
        description={t(`sharing.reach.${platform}`)}
      />
      {platform !== 'android' && (
        <SettingSwitch
          icon="sunny"
          title={t('sharing.reach.keepAwake')}
          description={t('sharing.reach.keepAwakeAbout')}
          value={keepAwake}
          onChange={change.run}
        />
      )}
      {children}
    </SettingGroup>
  );
}
