import { use } from 'react';
import { Text, type TextProps } from 'react-native';
import { TextLimit, useTheme, useTypography, type Tone, type typography } from '@/infrastructure/theme';

interface Props extends TextProps {
  variant?: keyof typeof typography;
  tone?: Tone | 'secondary';
  centered?: boolean;
}

export function AppText({ variant = 'body', tone, centered, style, ...props }: Props) {
  const { colors, tones } = useTheme();
  const type = useTypography(variant);
  const limit = use(TextLimit);
  const color = tone === 'secondary' ? colors.textSecondary : tone ? tones[tone].ink : colors.text;
  // Left alone, a name in a right-to-left script would sit at the far side of its row.
  const textAlign = centered ? 'center' : 'left';
  return <Text maxFontSizeMultiplier={limit} {...props} style={[type, { color, textAlign }, style]} />;
}
