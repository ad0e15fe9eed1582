import { StyleSheet, View } from 'react-native';
import { space, useTheme } from '@/infrastructure/theme';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

interface Props {
  icon: IconName;
  /** Ionicons draws some arrows one way round only. */
  mirrored?: boolean;
  title: string;
  /** For screen readers, where the title leans on the icon. */
  label?: string;
  onPress: () => void;
  /** For a tool that shows and hides a panel. */
  expanded?: boolean;
  disabled?: boolean;
}

/** An icon over its name. Several share a row in equal parts. */
export function ToolButton({ icon, mirrored, title, label, onPress, expanded, disabled }: Props) {
  const { colors } = useTheme();
  const color = expanded ? colors.primary : colors.text;
  return (
    <Touchable
      label={label ?? title}
      aria-expanded={expanded}
      disabled={disabled}
      onPress={() => onPress()}
      style={styles.tool}
    >
      <View style={mirrored && styles.mirrored}>
        <Icon name={icon} size={24} color={color} />
      </View>
      <AppText variant="tag" centered maxFontSizeMultiplier={1.2} style={{ color, alignSelf: 'stretch' }}>
        {title}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  mirrored: { transform: [{ scaleX: -1 }] },
  tool: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: space.xs },
});
