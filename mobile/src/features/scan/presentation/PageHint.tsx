import { View } from 'react-native';
import { AppText, Icon, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import type { DraftPage } from '../domain/draft';
import { warningsOf } from '../domain/pageWarnings';
import { lookOf } from './warningLooks';

/** What is wrong with a page, beside the button that mends it. */
export function PageHint({ page }: { page: DraftPage }) {
  const styles = useStyles();
  const { tones } = useTheme();
  const navigation = useAppNavigation();
  const { id, flaws } = page;
  const [gravest] = warningsOf(page);
  if (!gravest) return null;
  const { icon, tone } = lookOf(gravest);
  const flawed = flaws !== null && flaws.length > 0;

  return (
    <View style={styles.hint}>
      <Icon name={icon} size={20} color={tones[tone].ink} />
      <AppText variant="detail" aria-live="polite" style={styles.text}>
        {flawed ? flaws.map((flaw) => t(`scan.hints.${flaw}`)).join(' ') : t('scan.hints.noPage')}
      </AppText>
      <TextButton
        compact
        variant="ghost"
        title={t(flawed ? 'scan.editor.retake' : 'scan.editor.crop')}
        label={t(flawed ? 'scan.hints.retake' : 'scan.hints.crop')}
        onPress={() => navigation.navigate(flawed ? 'ScanRetake' : 'ScanCrop', { id })}
      />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  hint: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    paddingStart: space.m,
    borderRadius: radius.control,
    backgroundColor: colors.input,
  },
  text: { flex: 1, paddingVertical: space.xs },
}));
