import { ActivityIndicator, FlatList, useWindowDimensions, View } from 'react-native';
import { AppText, fitted, Icon, PictureView, Touchable } from '@/components';
import type { Picture, Size } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { column, space, themedStyles, useTheme } from '@/infrastructure/theme';
import type { DraftPage } from '../../domain/draft';
import { warningsOf } from '../../domain/pageWarnings';
import { pageLabel } from '../PageTile';
import { lookOf } from '../warningLooks';
import { useFinishedPicture } from './useFinishedPicture';

const SHARE_OF_SCREEN = 0.31;
const A4: Size = { width: 210, height: 297 };

/** The room for one page. Of several, the next must always show at the edge. */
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
  room: Size;
}

function Frame({ picture, shape = A4, room }: FrameProps) {
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <View aria-hidden style={[styles.frame, fitted(picture ?? shape, room)]}>
      {picture ? <PictureView jpeg={picture.jpeg} /> : <ActivityIndicator color={colors.primary} />}
    </View>
  );
}

function ReviewedPage({ page, room, onOpen }: { page: DraftPage; room: Size; onOpen: () => void }) {
  const styles = useStyles();
  const { tones } = useTheme();
  const { value: picture } = useFinishedPicture(page);
  const [warning] = warningsOf(page);
  const look = warning && lookOf(warning);

  return (
    <Touchable label={pageLabel(page)} onPress={() => onOpen()} style={styles.page}>
      <Frame picture={picture} shape={page.rendered?.full} room={room} />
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

/** The pages as they will be saved, large enough to judge. Only those in view and next to it are decrypted. */
export function PageReview({ pages, onOpen }: { pages: DraftPage[]; onOpen: (index: number) => void }) {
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
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: space.xs,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  mark: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
}));
