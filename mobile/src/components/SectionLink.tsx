import { StyleSheet } from 'react-native';
import { space } from '@/infrastructure/theme';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

/** A section's quiet way to more of itself. */
export function SectionLink({ title, onPress }: { title: string; onPress: () => void }) {
  return (
    <Touchable label={title} onPress={() => onPress()} style={styles.link}>
      <AppText variant="label" tone="info" centered>
        {title}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  link: { flexShrink: 1, justifyContent: 'center', paddingHorizontal: space.xs },
});
