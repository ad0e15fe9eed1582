import { Segments, SettingLink, SettingRow, showError } from '@/components';
import { useRelay } from '@/features/sharing/ui';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { CLEANING_FILTERS } from '@/infrastructure/imaging/filters';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';

const THEMES = ['system', 'light', 'dark'] as const;

export function FilterSetting() {
  const preferences = usePreferences();
  const filter = usePreferenceState(({ settings }) => settings.defaultFilter);
  return (
    <SettingRow icon="color-filter" title={t('settings.filter')}>
      <Segments
        label={t('settings.filter')}
        options={CLEANING_FILTERS.map((value) => ({ value, title: t(`scan.filters.${value}`) }))}
        value={filter}
        onChange={(defaultFilter) => preferences.update({ defaultFilter }).catch(showError)}
      />
    </SettingRow>
  );
}

export function ThemeSetting() {
  const preferences = usePreferences();
  const chosen = usePreferenceState(({ settings }) => settings.theme);
  return (
    <SettingRow icon="contrast" title={t('settings.theme')}>
      <Segments
        label={t('settings.theme')}
        options={THEMES.map((value) => ({ value, title: t(`settings.themes.${value}`) }))}
        value={chosen}
        onChange={(theme) => preferences.update({ theme }).catch(showError)}
      />
    </SettingRow>
  );
}

export function RelaySetting() {
  const navigation = useAppNavigation();
  const relay = useRelay();
  return (
    <SettingLink
      icon="globe"
      title={t('settings.relay.title')}
      description={relay ?? t('settings.relay.none')}
      onPress={() => navigation.navigate('RelayAddress')}
    />
  );
}
