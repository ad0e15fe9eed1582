import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { FittedBox, Loading, Notice, PictureView, useLoaded } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import { editsKey, isFinished, type DraftPage } from '../../domain/draft';
import { useDraft } from '../ScanContext';

const SWIPE = 24;

interface Props {
  page: DraftPage;
  /** Behind the Save sheet it waits for the finished page, since a quick one would only delay that. */
  behindSheet?: boolean;
  onSwipe: (step: number) => void;
}

/** The page as it will be saved. Give it the page's `id` as its key. */
export function PagePreview({ page, behindSheet, onSwipe }: Props) {
  const styles = useStyles();
  const { colors } = useTheme();
  const draft = useDraft();
  const version = behindSheet && !isFinished(page) ? undefined : editsKey(page);
  const {
    value: current,
    latest: picture,
    error,
  } = useLoaded(version, () => (version ? draft.preview(page.id) : undefined));
  const swipe = Gesture.Pan()
    .runOnJS(true)
    .activeOffsetX([-SWIPE, SWIPE])
    .onEnd(({ translationX }) => {
      if (Math.abs(translationX) > SWIPE) onSwipe(translationX < 0 ? 1 : -1);
    });

  return (
    <GestureDetector gesture={swipe}>
      <View collapsable={false} style={styles.stage}>
        {error !== undefined ? (
          <Notice tone="danger" text={describeError(error)} />
        ) : picture ? (
          <FittedBox shape={picture}>
            {() => (
              <View
                accessible
                role="img"
                aria-label={t('scan.page', { page: page.index + 1 })}
                aria-busy={!current}
                style={styles.paper}
              >
                <PictureView jpeg={picture.jpeg} contentFit="fill" />
                {!current && (
                  <ActivityIndicator aria-hidden color={colors.primary} style={styles.redrawing} />
                )}
              </View>
            )}
          </FittedBox>
        ) : (
          <Loading />
        )}
      </View>
    </GestureDetector>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  stage: { flex: 1, justifyContent: 'center' },
  paper: {
    ...StyleSheet.absoluteFill,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: space.xs,
  },
  redrawing: { padding: space.m, borderRadius: radius.round, backgroundColor: colors.scrim },
}));
