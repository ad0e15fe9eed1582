import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { useRef, useState, type ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withTiming,
} from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText, CameraPane, IconButton, showError, TextButton, Touchable, useAction } from '@/components';
import { useOnScreen } from '@/features/lock/ui';
import type { Camera, CameraStatus } from '@/infrastructure/camera/types';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { PhotoFile } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { column, radius, space, themedStyles, TOUCH_TARGET, useTheme } from '@/infrastructure/theme';
import { RefusalsSheet } from '../RefusalsSheet';

interface Props {
  title: string;
  subtitle?: string;
  onClose: () => void;
  /** Takes the photo by calling `take`. The shutter is ready again once this settles. */
  onShutter: (take: () => Promise<Omit<PhotoFile, 'name'>>) => Promise<unknown>;
  onImport: () => Promise<unknown>;
  /** Under the picture, or over its lower edge on a short screen. */
  hint?: ReactNode;
  /** Over the picture. */
  overlay?: ReactNode;
  /** On either side of the shutter. */
  leading?: ReactNode;
  trailing?: ReactNode;
}

/** The camera with its shutter, which scanning and retaking share. */
export function CaptureStage({
  title,
  subtitle,
  onClose,
  onShutter,
  onImport,
  hint,
  overlay,
  leading,
  trailing,
}: Props) {
  const styles = useStyles();
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const onScreen = useOnScreen();
  const camera = useRef<Camera>(null);
  const [status, setStatus] = useState<CameraStatus>('starting');
  const hasCamera = status === 'starting' || status === 'ready';
  const shade = useSharedValue(0);
  const blink = useAnimatedStyle(() => ({ opacity: shade.get() }));

  const shutter = useAction(async () => {
    const lens = camera.current;
    if (!lens) return;
    await onShutter(async () => {
      shade.set(withSequence(withTiming(0.7, { duration: 60 }), withTiming(0, { duration: 200 })));
      const photo = await lens.takePhoto();
      // Felt only now, as the sign that the phone may move. Not every phone can.
      void bestEffort(impactAsync(ImpactFeedbackStyle.Medium));
      return photo;
    });
  });
  const importPhotos = () => void onImport().catch(showError);

  return (
    <View style={[styles.screen, { paddingTop: insets.top, paddingBottom: insets.bottom }]}>
      <View style={styles.header}>
        <IconButton icon="close" label={t('common.close')} onPress={onClose} />
        <View aria-live="polite" style={styles.fill}>
          <AppText role="heading" variant="heading" centered>
            {title}
          </AppText>
          {subtitle ? (
            <AppText variant="detail" tone="secondary" centered>
              {subtitle}
            </AppText>
          ) : null}
        </View>
        <View style={styles.corner}>
          {hasCamera && (
            <IconButton icon="images-outline" label={t('scan.scanner.importPhotos')} onPress={importPhotos} />
          )}
        </View>
      </View>
      <View style={styles.fill}>
        <CameraPane
          ref={camera}
          active={onScreen || shutter.busy}
          onStatus={setStatus}
          purpose={t('scan.scanner.purpose')}
          alternative={
            <TextButton
              variant="outline"
              icon="images-outline"
              title={t('scan.scanner.importPhotos')}
              onPress={importPhotos}
            />
          }
        >
          <Animated.View style={[styles.shade, blink]} />
          {overlay}
        </CameraPane>
        {hasCamera && (
          <View style={styles.hints}>
            <View style={styles.hint}>
              {hint ?? (
                <AppText variant="label" centered style={styles.aim}>
                  {t('scan.scanner.aim')}
                </AppText>
              )}
            </View>
          </View>
        )}
      </View>
      <View style={styles.controls}>
        <View style={[styles.fill, { alignItems: 'flex-start' }]}>{leading}</View>
        {hasCamera && (
          <Touchable
            label={t('scan.scanner.shutter')}
            aria-busy={shutter.busy}
            disabled={status !== 'ready' || shutter.busy}
            onPress={() => shutter.run()}
            style={styles.shutter}
          >
            <View style={styles.disc}>{shutter.busy && <ActivityIndicator color={colors.onPrimary} />}</View>
          </Touchable>
        )}
        <View style={[styles.fill, { alignItems: 'flex-end' }]}>{trailing}</View>
      </View>
      <RefusalsSheet />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  header: { ...column, flexDirection: 'row', alignItems: 'center', padding: space.s },
  fill: { flex: 1 },
  corner: { width: TOUCH_TARGET },
  shade: { ...StyleSheet.absoluteFill, backgroundColor: colors.background, pointerEvents: 'none' },
  hints: { position: 'absolute', start: space.l, end: space.l, bottom: space.s },
  hint: column,
  aim: {
    alignSelf: 'center',
    overflow: 'hidden',
    paddingHorizontal: space.m,
    paddingVertical: space.xs,
    borderRadius: radius.card,
    backgroundColor: colors.scrim,
  },
  controls: { ...column, flexDirection: 'row', alignItems: 'center', gap: space.s, padding: space.l },
  shutter: {
    width: 76,
    height: 76,
    padding: space.xs,
    borderWidth: 4,
    borderColor: colors.accent,
    borderRadius: radius.round,
  },
  disc: { flex: 1, justifyContent: 'center', borderRadius: radius.round, backgroundColor: colors.text },
}));
