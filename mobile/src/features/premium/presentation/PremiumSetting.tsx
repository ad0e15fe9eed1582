import { SettingLink } from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { FREE_DOCUMENTS } from '../domain/freeTier';

export function PremiumSetting() {
  const navigation = useAppNavigation();
  const { premium, uploadsUsed } = usePreferenceState(({ entitlement }) => entitlement);
  return (
    <SettingLink
      icon="star"
      title={t('premium.title')}
      description={
        premium ? t('premium.active') : t('premium.free', { used: uploadsUsed, limit: FREE_DOCUMENTS })
      }
      onPress={() => navigation.navigate('Premium')}
    />
  );
}
