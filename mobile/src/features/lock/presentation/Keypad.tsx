import { View } from 'react-native';
import { AppText, Icon, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';

const ROWS = [
  ['1', '2', '3'],
  ['4', '5', '6'],
  ['7', '8', '9'],
];

interface Props {
  onDigit: (digit: string) => void;
  onDelete: () => void;
  enter: { label: string; danger: boolean; disabled: boolean; onPress: () => void };
}

export function Keypad({ onDigit, onDelete, enter: { danger, ...enter } }: Props) {
  const styles = useStyles();
  const { colors } = useTheme();
  const digitKey = (digit: string) => (
    <Touchable key={digit} label={digit} onPress={() => onDigit(digit)} style={[styles.key, styles.digit]}>
      <AppText variant="subtitle">{digit}</AppText>
    </Touchable>
  );

  return (
    <View style={styles.pad}>
      {ROWS.map((digits) => (
        <View key={digits.join()} style={styles.row}>
          {digits.map(digitKey)}
        </View>
      ))}
      <View style={styles.row}>
        <Touchable label={t('lock.deleteDigit')} onPress={onDelete} style={styles.key}>
          <Icon name="backspace-outline" color={colors.text} />
        </Touchable>
        {digitKey('0')}
        <Touchable {...enter} style={[styles.key, danger ? styles.danger : styles.enter]}>
          <Icon name={danger ? 'trash' : 'arrow-forward'} color={colors.onPrimary} />
        </Touchable>
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors, tones }) => ({
  pad: { gap: space.s },
  row: { flexDirection: 'row', gap: space.s },
  key: { flex: 1, minHeight: 56, alignItems: 'center', justifyContent: 'center', borderRadius: radius.card },
  digit: { backgroundColor: colors.card, borderWidth: 1, borderColor: colors.border },
  enter: { backgroundColor: colors.primary },
  danger: { backgroundColor: tones.danger.ink },
}));
