import { radius, space, typography, useTheme } from '@/infrastructure/theme';
import type { DayInputProps } from './DayInputProps';

export function DayInput({ label, value, onChange }: DayInputProps) {
  const { colors, scheme } = useTheme();
  return (
    <input
      type="date"
      aria-label={label}
      autoFocus
      max="9999-12-31"
      defaultValue={value}
      onChange={({ target }) => onChange(target.value)}
      style={{
        boxSizing: 'border-box',
        width: '100%',
        minHeight: 52,
        paddingInline: space.m,
        border: 0,
        borderRadius: radius.control,
        fontFamily: typography.body.fontFamily,
        fontSize: typography.body.fontSize,
        color: colors.text,
        backgroundColor: colors.input,
        colorScheme: scheme,
      }}
    />
  );
}
