import { useEffect, type ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { t } from '@/infrastructure/localization/translate';
import { column, radius, space, themedStyles, TOUCH_TARGET } from '@/infrastructure/theme';
import { AppText } from '../AppText';
import { noteTap } from '../DoubleTapShield';
import { FormScroll } from '../form/FormScroll';
import { IconButton } from '../IconButton';

const PULL_TO_CLOSE = 80;
/** The title does not scroll, and at this size is still as large as doubled body text. */
const TITLE_LIMIT = 1.75;

export interface SheetProps {
  title: string;
  onClose: () => void;
  /** Set while the sheet holds typed text, so that a stray tap or pull loses nothing. */
  holdsInput?: boolean;
  /** Stays in view while the content scrolls. */
  footer?: ReactNode;
  children: ReactNode;
}

export function SheetPanel({ title, onClose, holdsInput, footer, children }: SheetProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const opened = useSharedValue(0);
  useEffect(() => opened.set(withTiming(1, { duration: 180 })), [opened]);
  const fade = useAnimatedStyle(() => ({ opacity: opened.get() }));
  const pulled = useSharedValue(0);
  const rise = useAnimatedStyle(() => ({
    transform: [{ translateY: (1 - opened.get()) * 240 + pulled.get() }],
  }));
  const pull = Gesture.Pan()
    .withTestId('pull')
    .runOnJS(true)
    .enabled(!holdsInput)
    .onUpdate(({ translationY }) => pulled.set(Math.max(0, translationY)))
    .onEnd(({ translationY }, completed) => {
      if (completed && translationY > PULL_TO_CLOSE) onClose();
    })
    .onFinalize(() => pulled.set(withTiming(0, { duration: 180 })));

  return (
    <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={-insets.bottom} style={styles.frame}>
      <Animated.View aria-hidden style={[styles.scrim, fade]}>
        <Pressable
          tabIndex={-1}
          disabled={holdsInput}
          onPress={(event) => {
            noteTap(event);
            onClose();
          }}
          style={StyleSheet.absoluteFill}
        />
      </Animated.View>
      <Animated.View
        role="dialog"
        aria-modal
        aria-label={title}
        onAccessibilityEscape={onClose}
        style={[
          styles.panel,
          { marginTop: insets.top + space.xl, paddingBottom: insets.bottom + space.l },
          rise,
        ]}
      >
        <View>
          <GestureDetector gesture={pull}>
            <View collapsable={false}>
              <View style={styles.handle} />
              <View style={styles.header}>
                <AppText
                  role="heading"
                  aria-level={2}
                  variant="heading"
                  numberOfLines={3}
                  maxFontSizeMultiplier={TITLE_LIMIT}
                >
                  {title}
                </AppText>
              </View>
            </View>
          </GestureDetector>
          <View style={styles.close}>
            <IconButton icon="close" label={t('common.close')} onPress={onClose} />
          </View>
        </View>
        <FormScroll keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
          {children}
        </FormScroll>
        {footer && <View style={styles.footer}>{footer}</View>}
      </Animated.View>
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  frame: { flex: 1, justifyContent: 'flex-end', overflow: 'hidden' },
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  panel: {
    ...column,
    flexShrink: 1,
    backgroundColor: colors.card,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
  },
  handle: {
    width: 40,
    height: 4,
    marginTop: space.m,
    borderRadius: radius.round,
    alignSelf: 'center',
    backgroundColor: colors.border,
  },
  header: {
    justifyContent: 'center',
    minHeight: TOUCH_TARGET + space.s,
    paddingStart: space.l,
    paddingEnd: TOUCH_TARGET + space.s,
    paddingVertical: space.m,
  },
  close: { position: 'absolute', top: space.l + space.xs, end: space.s },
  content: { paddingHorizontal: space.l, gap: space.m },
  footer: { paddingHorizontal: space.l, paddingTop: space.l, gap: space.s },
}));
