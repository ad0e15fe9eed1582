import { useState, type ReactNode, type Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { radius, space, themedStyles, typography, useTheme, useTypography } from '@/infrastructure/theme';

export interface InputBoxProps extends TextInputProps {
  label: string;
  invalid?: boolean;
  leading?: ReactNode;
  trailing?: ReactNode;
  ref?: Ref<TextInput>;
}

export function InputBox({
  label,
  invalid,
  leading,
  trailing,
  style,
  onFocus,
  onBlur,
  ...input
}: InputBoxProps) {
  const styles = useStyles();
  const { colors, scheme } = useTheme();
  const { fontSize } = useTypography('body');
  const [focused, setFocused] = useState(false);
  return (
    <View style={[styles.box, focused && styles.focused, invalid && styles.invalid]}>
      {leading && <View style={styles.leading}>{leading}</View>}
      <TextInput
        // Keeps names and PINs out of autofill stores.
        autoComplete="off"
        {...input}
        aria-label={label}
        aria-invalid={invalid}
        keyboardAppearance={scheme}
        placeholderTextColor={colors.textSecondary}
        onFocus={(event) => {
          setFocused(true);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setFocused(false);
          onBlur?.(event);
        }}
        style={[styles.input, { fontSize }, style]}
      />
      {trailing}
    </View>
  );
}

const useStyles = themedStyles(({ colors, tones }) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.control,
    borderWidth: 2,
    borderColor: colors.input,
    backgroundColor: colors.input,
  },
  focused: { borderColor: colors.primary },
  invalid: { borderColor: tones.danger.fill },
  leading: { paddingStart: space.m },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: 48,
    paddingHorizontal: space.m,
    fontFamily: typography.body.fontFamily,
    color: colors.text,
    // The box draws the focus ring.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
}));
