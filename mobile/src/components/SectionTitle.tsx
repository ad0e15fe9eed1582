import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { forCapitals } from '@/infrastructure/localization/formats';
import { font, space } from '@/infrastructure/theme';
import { AppText } from './AppText';

export function SectionTitle({ title, action }: { title: string; action?: ReactNode }) {
  return (
    <View style={[styles.row, !!action && styles.withAction]}>
      <AppText role="heading" aria-level={2} variant="detail" tone="secondary" style={styles.title}>
        {forCapitals(title)}
      </AppText>
      {action}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    // At large text the action goes under the title, so that neither breaks within a word.
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.s,
    marginTop: space.s,
    paddingStart: space.xs,
  },
  // The action's target is taller than the title, and brings the space with it.
  withAction: { marginTop: 0 },
  title: {
    flexGrow: 1,
    flexShrink: 1,
    fontFamily: font.semibold,
    textTransform: 'uppercase',
    letterSpacing: 0.6,
  },
});
