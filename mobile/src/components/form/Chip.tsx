import { StyleSheet, View } from 'react-native';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import { AppText } from '../AppText';
import { Icon, type IconName } from '../Icon';
import { Touchable } from '../Touchable';
import type { ReactNode } from 'react';

interface Props {
  title: string;
  onPress: () => void;
  icon?: IconName;
  /** Makes the chip one of a set of choices. Without it, it is a plain button. */
  chosen?: boolean;
  /** Any number of the set can be chosen. */
  multiple?: boolean;
}

export function Chip({ title, onPress, icon, chosen, multiple }: Props) {
  const styles = useStyles();
  const { colors } = useTheme();
  const color = chosen ? colors.onPrimary : colors.text;
  return (
    <Touchable
      role={chosen === undefined ? 'button' : multiple ? 'checkbox' : 'radio'}
      aria-checked={chosen}
      label={title}
      onPress={() => onPress()}
      style={[styles.chip, chosen && styles.chosen]}
    >
      {icon && <Icon name={icon} size={18} color={color} />}
      <AppText variant="label" numberOfLines={1} style={[styles.title, { color }]}>
        {title}
      </AppText>
    </Touchable>
  );
}

export function ChipGroup({ label, children }: { label: string; children: ReactNode }) {
  return (
    <View role="group" aria-label={label} style={layout.group}>
      {children}
    </View>
  );
}

const layout = StyleSheet.create({ group: { flexDirection: 'row', flexWrap: 'wrap', gap: space.s } });

const useStyles = themedStyles(({ colors }) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    maxWidth: '100%',
    paddingHorizontal: space.l,
    borderRadius: radius.round,
    backgroundColor: colors.input,
  },
  chosen: { backgroundColor: colors.primary },
  title: { flexShrink: 1 },
}));
