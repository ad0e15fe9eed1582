import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { AppText, Chevron, IconTile, Touchable, type IconName } from '@/components';
import { space, useCramped } from '@/infrastructure/theme';

interface Props {
  icon: IconName;
  label: string;
  value?: string;
  /** Stands in for a value that the owner has yet to give. */
  invitation?: string;
  onPress?: () => void;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** An icon, and a small label over its value. */
export function Detail({ icon, label, value, invitation, onPress, style, children }: Props) {
  const cramped = useCramped();
  const content = (
    <>
      {!cramped && <IconTile icon={icon} size={36} />}
      <View style={styles.words}>
        <AppText variant="detail" tone="secondary">
          {label}
        </AppText>
        <AppText tone={value === undefined ? 'info' : undefined}>{value ?? invitation}</AppText>
        {children}
      </View>
    </>
  );
  return onPress ? (
    <Touchable
      label={value === undefined ? (invitation ?? label) : `${label}, ${value}`}
      onPress={() => onPress()}
      style={[styles.row, style]}
    >
      {content}
      <Chevron />
    </Touchable>
  ) : (
    <View accessible style={[styles.row, style]}>
      {content}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.m },
  words: { flex: 1 },
});
