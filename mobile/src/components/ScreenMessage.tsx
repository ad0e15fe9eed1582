import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space, useCramped, type Tone } from '@/infrastructure/theme';
import { AppText } from './AppText';
import type { IconName } from './Icon';
import { IconTile } from './IconTile';

interface Props {
  icon?: IconName;
  title: string;
  text: string;
  tone?: Tone;
  /** The button that says what to do next. */
  children?: ReactNode;
}

export function ScreenMessage({ icon, title, text, tone, children }: Props) {
  const cramped = useCramped();
  return (
    <View style={styles.state}>
      {icon && !cramped && <IconTile icon={icon} size={64} tone={tone} />}
      <AppText role="heading" aria-level={2} variant="heading" centered style={styles.title}>
        {title}
      </AppText>
      <AppText variant="small" tone="secondary" centered style={styles.text}>
        {text}
      </AppText>
      {children && <View style={styles.actions}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  state: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.s,
    paddingVertical: space.l,
  },
  title: { marginTop: space.s },
  text: { maxWidth: 320 },
  actions: { marginTop: space.l, gap: space.s, minWidth: 220, maxWidth: '100%' },
});
