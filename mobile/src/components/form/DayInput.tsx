import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { parseISO } from 'date-fns/parseISO';
import { Platform, StyleSheet } from 'react-native';
import { dayOf, formatDay } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { useTheme } from '@/infrastructure/theme';
import { TextButton } from '../TextButton';
import type { DayInputProps } from './DayInputProps';

/** The system's date picker: wheels in place on iOS, a dialog on Android. */
export function DayInput({ label, value, onChange }: DayInputProps) {
  const { scheme } = useTheme();
  const picker = () => ({
    mode: 'date' as const,
    value: value ? parseISO(value) : new Date(),
    onValueChange: (_event: unknown, date: Date) => onChange(dayOf(date)),
  });
  return Platform.OS === 'ios' ? (
    <DateTimePicker
      {...picker()}
      accessibilityLabel={label}
      display="spinner"
      themeVariant={scheme}
      style={styles.wheels}
    />
  ) : (
    <TextButton
      variant="outline"
      icon="calendar-outline"
      title={value ? formatDay(value) : t('common.chooseDate')}
      onPress={() => DateTimePickerAndroid.open({ ...picker(), startOnYearSelection: !value })}
    />
  );
}

const styles = StyleSheet.create({ wheels: { alignSelf: 'center' } });
