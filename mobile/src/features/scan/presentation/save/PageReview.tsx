import { ActivityIndicator, FlatList, useWindowDimensions, View } from 'react-native';
import { AppText, fitted, Icon, PictureView, Touchable, useLoaded } from '@/components';
import type { Picture, Size } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { column, space, themedStyles, useTheme } from '@/infrastructure/theme';
import { editsKey, type DraftPage } from '../../domain/draft';
import { warningsOf } from '../../domain/pageWarnings';
import { pageLabel } from '../PageTile';
import { useDraft } from '../ScanContext';
import { lookOf } from '../warningLooks';
import { useFinishedPicture } from './useFinishedPicture';

const SHARE_OF_SCREEN = 0.31;
const A4: Size = { width: 210, height: 297 };

/** The room for one page. Of several, even a wide one leaves the next in sight. */
function useRoom(several: boolean): Size {
  const { width, height } = useWindowDimensions();
  return {
    width: Math.min(width, column.maxWidth) - (several ? 5 : 2) * space.l,
    height: Math.round(height * SHARE_OF_SCREEN),
  };
}

interface FrameProps {
  picture?: Picture;
  /** Until the picture is there. */
  shape?: Size;
  failed: boolean;
  room: Size;
}

function Frame({ picture, shape = A4, failed, room }: FrameProps) {
  const styles = useStyles();
  const { colors, tones } = useTheme();
  return (
    <View aria-hidden style={[styles.frame, fitted(picture ?? shape, room)]}>
      {picture ? (
        <PictureView jpeg={picture.jpeg} />
      ) : failed ? (
        <Icon name="warning" size={32} color={tones.warning.ink} />
      ) : (
        <ActivityIndicator color={colors.primary} />
      )}
    </View>
  );
}

function ReviewedPage({ page, room, onOpen }: { page: DraftPage; room: Size; onOpen: () => void }) {
  const styles = useStyles();
  const { tones } = useTheme();
  const { picture, error } = useFinishedPicture(page);
  const [warning] = warningsOf(page);
  const look = warning && lookOf(warning);

  return (
    <Touchable label={pageLabel(page)} onPress={() => onOpen()} style={styles.page}>
      <Frame picture={picture} failed={error !== undefined} shape={page.rendered?.full} room={room} />
      <View aria-hidden style={styles.mark}>
        <AppText variant="tag" maxFontSizeMultiplier={1.2}>
          {page.index + 1}
        </AppText>
        {look && (
          <>
            <Icon name={look.icon} size={14} color={tones[look.tone].ink} />
            <AppText variant="tag" tone={look.tone} maxFontSizeMultiplier={1.2}>
              {t(`scan.marks.${warning}`)}
            </AppText>
          </>
        )}
      </View>
    </Touchable>
  );
}

interface Props {
  pages: DraftPage[];
  onOpen: (index: number) => void;
}

/** The sheet that two cards are saved as. A tap enlarges the cards. */
export function CardSheetReview({ pages, onOpen }: Props) {
  const styles = useStyles();
  const draft = useDraft();
  const room = useRoom(false);
  const { value: picture, error } = useLoaded(
    pages.map((page) => [page.id, editsKey(page)]),
    () => draft.cardSheet(),
  );
  return (
    <View style={styles.strip}>
      <Touchable
        label={t('scan.save.cardSheet')}
        aria-busy={!picture}
        onPress={() => onOpen(0)}
        style={[styles.pages, styles.page]}
      >
        <Frame picture={picture} failed={error !== undefined} room={room} />
        <AppText variant="tag" maxFontSizeMultiplier={1.2}>
          {t('scan.save.cardSheet')}
        </AppText>
      </Touchable>
    </View>
  );
}

/** The pages as they will be saved, large enough to judge. Only those in view and next to it are decrypted. */
export function PageReview({ pages, onOpen }: Props) {
  const styles = useStyles();
  const room = useRoom(pages.length > 1);
  return (
    <FlatList
      horizontal
      data={pages}
      keyExtractor={({ id }) => id}
      keyboardShouldPersistTaps="handled"
      initialNumToRender={3}
      maxToRenderPerBatch={2}
      windowSize={3}
      style={styles.strip}
      contentContainerStyle={styles.pages}
      renderItem={({ item: page }) => (
        <ReviewedPage page={page} room={room} onOpen={() => onOpen(page.index)} />
      )}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  // Runs to the sheet's edges, so that a cut-off page shows there are more.
  strip: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.l, backgroundColor: colors.input },
  pages: {
    flexGrow: 1,
    alignItems: 'flex-end',
    justifyContent: 'center',
    gap: space.m,
    paddingHorizontal: space.l,
    paddingTop: space.m,
    paddingBottom: space.s,
  },
  page: { alignItems: 'center', gap: space.s },
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: space.xs,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  mark: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
}));
