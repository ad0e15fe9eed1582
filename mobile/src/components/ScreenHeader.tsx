import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '@/infrastructure/localization/translate';
import {
  column,
  HEADER_HEIGHT,
  PINNED_TEXT_LIMIT,
  space,
  TextLimit,
  TOUCH_TARGET,
} from '@/infrastructure/theme';
import { AppText } from './AppText';
import { IconButton } from './IconButton';

export interface ScreenHeaderProps {
  title: string;
  subtitle?: string;
  /** Without a way back, the title is a tab's large one. */
  onBack?: () => void;
  /** Makes the way back a cross, which leaves a mode and not the screen. */
  cancels?: boolean;
  actions?: ReactNode;
}

export function ScreenHeader({ title, subtitle, onBack, cancels, actions }: ScreenHeaderProps) {
  return (
    <TextLimit value={PINNED_TEXT_LIMIT}>
      <View style={[styles.header, onBack ? styles.nested : styles.top]}>
        {onBack && (
          <IconButton
            icon={cancels ? 'close' : 'chevron-back'}
            label={t(cancels ? 'common.cancel' : 'common.back')}
            onPress={onBack}
          />
        )}
        <View style={styles.words}>
          <AppText role="heading" variant={onBack ? 'subtitle' : 'title'} numberOfLines={2}>
            {title}
          </AppText>
          {subtitle ? (
            <AppText variant="detail" tone="secondary" numberOfLines={1}>
              {subtitle}
            </AppText>
          ) : null}
        </View>
        {actions}
      </View>
    </TextLimit>
  );
}

const styles = StyleSheet.create({
  header: {
    ...column,
    flexDirection: 'row',
    // However tall the title, the buttons stay in the first row, which no toast covers.
    alignItems: 'flex-start',
    gap: space.xs,
    minHeight: HEADER_HEIGHT,
  },
  top: { paddingHorizontal: space.l, paddingTop: space.l, paddingBottom: space.s },
  nested: { paddingStart: space.xs, paddingEnd: space.s, paddingVertical: space.s },
  words: { flex: 1, minHeight: TOUCH_TARGET, justifyContent: 'center' },
});
