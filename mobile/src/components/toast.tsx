import { useEffect } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfigParams } from 'react-native-toast-message';
import { describeError, t } from '@/infrastructure/localization/translate';
import {
  column,
  HEADER_HEIGHT,
  PINNED_TEXT_LIMIT,
  radius,
  SchemeChoice,
  shadow,
  space,
  TextLimit,
  themedStyles,
  useTheme,
} from '@/infrastructure/theme';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { TONE_ICONS, type MessageTone } from './Notice';
import { TextButton } from './TextButton';

type ToastParams = ToastConfigParams<{ tone: MessageTone; undo?: () => void }>;

function show(text1: string, props: ToastParams['props'], visibilityTime: number): void {
  // Stops the earlier message's timer, which could otherwise hide this one before it is drawn.
  Toast.hide();
  Toast.show({ type: 'message', text1, props, visibilityTime });
}

export function showToast(text: string, tone: MessageTone = 'success'): void {
  show(text, { tone }, tone === 'success' ? 2500 : 6000);
}

/** Says what was done, with a button that takes it back. */
export function showUndo(text: string, undo: () => void): void {
  show(text, { tone: 'success', undo }, 8000);
}

export const hideToast = (): void => Toast.hide();

export const showError = (error: unknown): void => showToast(describeError(error), 'danger');

function ToastCard({ text1, isVisible, props: { tone, undo } }: ToastParams) {
  const styles = useStyles();
  const { tones } = useTheme();
  useEffect(() => {
    if (isVisible && text1) AccessibilityInfo.announceForAccessibility(text1);
  }, [isVisible, text1]);
  // The library parks a hidden toast off screen, where its words, perhaps a document's name, would stay readable.
  if (!isVisible) return null;
  return (
    <View style={styles.margin}>
      <View role="alert" style={[styles.card, undo && styles.withButton]}>
        <View style={styles.message}>
          <Icon name={TONE_ICONS[tone]} color={tones[tone].ink} />
          <AppText variant="label" maxFontSizeMultiplier={PINNED_TEXT_LIMIT} style={styles.text}>
            {text1}
          </AppText>
        </View>
        {undo && (
          <TextLimit value={PINNED_TEXT_LIMIT}>
            <TextButton
              compact
              variant="secondary"
              title={t('common.undo')}
              onPress={() => {
                hideToast();
                undo();
              }}
            />
          </TextLimit>
        )}
      </View>
    </View>
  );
}

const config = { message: (params: ToastParams) => <ToastCard {...params} /> };

const SLIDE = { type: 'timing', duration: 180 } as const;

export function ToastHost() {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { scheme } = useTheme();
  return (
    <View style={styles.host}>
      {/* In the other scheme, so that it is not taken for one of the cards under it. */}
      <SchemeChoice value={scheme === 'dark' ? 'light' : 'dark'}>
        <Toast
          config={config}
          type="message"
          animationConfig={SLIDE}
          swipeable={false}
          topOffset={insets.top + HEADER_HEIGHT + space.s}
        />
      </SchemeChoice>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  // A toast covers the screen's content for a moment, so touches pass through all but its button.
  host: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'box-none' },
  margin: { ...column, paddingHorizontal: space.l, pointerEvents: 'box-none' },
  card: {
    alignSelf: 'center',
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    paddingHorizontal: space.l,
    paddingVertical: space.m,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
    boxShadow: shadow.raised,
    pointerEvents: 'box-none',
  },
  withButton: { paddingVertical: space.s, paddingEnd: space.s },
  message: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: space.s, pointerEvents: 'none' },
  text: { flexShrink: 1, minWidth: 0 },
}));
