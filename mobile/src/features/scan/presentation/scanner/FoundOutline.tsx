import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { FittedBox, PictureView, useLoaded } from '@/components';
import { radius, shadow, space, themedStyles } from '@/infrastructure/theme';
import { editsOf, type DraftPage } from '../../domain/draft';
import { CropOutline } from '../crop/CropOutline';
import { useDraft } from '../ScanContext';

const SHOWN_MS = 1100;
const LEAVING_MS = 220;

/**
 * Shows an inspected photo with its outline for a moment, then drops it towards the stack of pages. The outline lies
 * on the photo, since the camera has moved on. Give it the page's id as its key.
 */
export function FoundOutline({ page }: { page: DraftPage }) {
  const styles = useStyles();
  const draft = useDraft();
  const { value: photo } = useLoaded(page.id, () => draft.photo(page));
  const [over, setOver] = useState(false);
  const left = useSharedValue(0);
  const drop = useAnimatedStyle(() => ({
    opacity: 1 - left.get(),
    transform: [
      { translateX: -120 * left.get() },
      { translateY: 240 * left.get() },
      { scale: 1 - 0.8 * left.get() },
    ],
  }));

  useEffect(() => {
    if (!photo) return;
    const timers = [
      setTimeout(() => left.set(withTiming(1, { duration: LEAVING_MS })), SHOWN_MS),
      setTimeout(() => setOver(true), SHOWN_MS + LEAVING_MS),
    ];
    return () => timers.forEach((timer) => clearTimeout(timer));
  }, [photo, left]);

  if (!photo || over) return null;
  return (
    <Animated.View aria-hidden testID="found outline" style={[styles.room, drop]}>
      <FittedBox shape={photo} style={styles.photo}>
        {(size) => (
          <>
            <PictureView jpeg={photo.jpeg} contentFit="fill" />
            <CropOutline
              points={editsOf(page).crop.map(({ x, y }) => ({ x: x * size.width, y: y * size.height }))}
              {...size}
            />
            <View style={styles.rim} />
          </>
        )}
      </FittedBox>
    </Animated.View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  // The live picture stays in sight around it, and the shutter stays ready.
  room: { position: 'absolute', inset: space.xxl + space.l, pointerEvents: 'none' },
  photo: { overflow: 'hidden', borderRadius: radius.control, boxShadow: shadow.raised },
  rim: { ...StyleSheet.absoluteFill, borderRadius: radius.control, borderWidth: 2, borderColor: colors.text },
}));
