import type { ComponentType } from 'react';
import { View } from 'react-native';
import { AppText, StatusPill } from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, TextLimit, themedStyles } from '@/infrastructure/theme';

/** Whatever fills the banner. It takes no props, so it can learn nothing of the vault from the app. */
export type AdSlot = ComponentType;

export function PlaceholderAd() {
  const styles = useStyles();
  return (
    <View style={styles.banner}>
      <View>
        <StatusPill tone="neutral" text={t('premium.ad')} />
      </View>
      <AppText
        variant="detail"
        tone="secondary"
        numberOfLines={1}

        style={styles.text}
      >
        {t('premium.adPlaceholder')}
      </AppText>
    </View>
  );
}

export function AdBanner({ slot: Slot }: { slot: AdSlot }) {
  const premium = usePreferenceState(({ entitlement }) => entitlement.premium);
  return premium ? null : (
    <TextLimit value={1}>
      <Slot />
    </TextLimit>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.m,
    // A standard banner's height at any text size, so that it never crowds out the documents.
    height: 50,
    paddingHorizontal: space.m,
    borderRadius: radius.control,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.border,
  },
  text: { flex: 1 },
}));
