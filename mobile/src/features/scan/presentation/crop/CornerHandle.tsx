import { useState } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { Touchable } from '@/components';
import { radius, themedStyles } from '@/infrastructure/theme';
import type { Point } from '../../domain/quad';
import { NUDGES, type Nudge } from './nudges';

export const HANDLE_SIDE = 48;

/**
 * Keeps the way from the finger to the corner, so that the corner does not jump to where it was caught. Not a shared
 * value: on a phone, one that is set here reads as its old value until the UI thread has run.
 */
class Grip {
  private reach: Point = { x: 0, y: 0 };

  take(corner: Point, finger: Point): void {
    this.reach = { x: corner.x - finger.x, y: corner.y - finger.y };
  }

  cornerFor(finger: Point): Point {
    return { x: finger.x + this.reach.x, y: finger.y + this.reach.y };
  }
}

interface Props {
  label: string;
  /** In pixels on the photo, as is the target of `onDrag`. */
  at: Point;
  chosen: boolean;
  onChoose: () => void;
  onHold: (held: boolean) => void;
  onDrag: (target: Point) => void;
  onNudge: (nudge: Nudge) => void;
}

export function CornerHandle({ label, at, chosen, onChoose, onHold, onDrag, onNudge }: Props) {
  const styles = useStyles();
  const [grip] = useState(() => new Grip());
  const drag = Gesture.Pan()
    .runOnJS(true)
    .minDistance(0)
    .withTestId(label)
    .onBegin(({ absoluteX, absoluteY }) => {
      grip.take(at, { x: absoluteX, y: absoluteY });
      onChoose();
      onHold(true);
    })
    .onUpdate(({ absoluteX, absoluteY }) => onDrag(grip.cornerFor({ x: absoluteX, y: absoluteY })))
    .onFinalize(() => onHold(false));
  const arrowKeys = {
    onKeyDown({ nativeEvent }: { nativeEvent: { key: string } }) {
      const nudge = NUDGES.find(({ key }) => key === nativeEvent.key);
      if (nudge) onNudge(nudge);
    },
  };

  return (
    <GestureDetector gesture={drag}>
      <View collapsable={false} style={{ position: 'absolute', left: at.x, top: at.y }}>
        <Touchable
          {...arrowKeys}
          role="radio"
          aria-checked={chosen}
          label={label}
          onPress={onChoose}
          onFocus={onChoose}
          style={styles.target}
        >
          <View style={[styles.ring, chosen && styles.chosen]} />
        </Touchable>
      </View>
    </GestureDetector>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  target: { width: HANDLE_SIDE, height: HANDLE_SIDE, alignItems: 'center', justifyContent: 'center' },
  ring: {
    width: 26,
    height: 26,
    borderRadius: radius.round,
    borderWidth: 3,
    borderColor: colors.text,
    backgroundColor: colors.scrim,
  },
  chosen: { backgroundColor: colors.accent },
}));
