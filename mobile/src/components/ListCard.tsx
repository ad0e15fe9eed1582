import type { ReactNode } from 'react';
import { View } from 'react-native';
import { space, themedStyles } from '@/infrastructure/theme';
import { Card } from './Card';
import { Chevron, Row, rowLabel, type RowProps } from './Row';
import { Touchable } from './Touchable';

interface Props extends Omit<RowProps, 'trailing'> {
  onPress: () => void;
  onLongPress?: () => void;
  selected?: boolean;
  /** For screen readers, where the children say more than the title and description. */
  label?: string;
  /** A second control, such as a "more" button. It sits beside the card's own target, not inside it. */
  action?: ReactNode;
}

export function ListCard({ onPress, onLongPress, selected, label, action, ...row }: Props) {
  const styles = useStyles();
  return (
    <Card flush style={[styles.card, selected && styles.selected]}>
      <Touchable
        label={label ?? rowLabel(row)}
        onPress={() => onPress()}
        onLongPress={onLongPress}
        style={[styles.main, !action && styles.alone]}
      >
        <Row {...row} trailing={!action && <Chevron />} />
      </Touchable>
      {action && <View style={styles.action}>{action}</View>}
    </Card>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  selected: { borderColor: colors.primary, boxShadow: `0 0 0 1px ${colors.primary}` },
  card: { flexDirection: 'row', alignItems: 'center' },
  main: { flex: 1, paddingVertical: space.m, paddingStart: space.l, paddingEnd: space.xs },
  alone: { paddingEnd: space.l },
  action: { paddingEnd: space.s },
}));
