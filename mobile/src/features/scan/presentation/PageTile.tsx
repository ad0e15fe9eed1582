import { ActivityIndicator, View } from 'react-native';
import { AppText, Icon, PictureView, useLoaded } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import { isFinished, type DraftPage } from '../domain/draft';
import { warningsOf } from '../domain/pageWarnings';
import { useDraft, useDraftState } from './ScanContext';
import { lookOf } from './warningLooks';

export const TILE_SHAPE = 3 / 4;
const STUCK = { icon: 'warning', tone: 'warning' } as const;

export const pageLabel = (page: DraftPage): string =>
  [
    t('scan.page', { page: page.index + 1 }),
    ...warningsOf(page).map((warning) => t(`scan.marks.${warning}`)),
  ].join(', ');

interface Props {
  /** None for a photo that is still on its way in. */
  page?: DraftPage;
  /** Without one, the tile fills its parent. */
  width?: number;
  chosen?: boolean;
  /** Shows the photo as taken until the page is cleaned. Too heavy for a list. */
  photoMeanwhile?: boolean;
}

/** A cleaned page in small, with its number and a mark if it needs a look. */
export function PageTile({ page, width, chosen, photoMeanwhile }: Props) {
  const styles = useStyles();
  const { colors, tones } = useTheme();
  const draft = useDraft();
  const rendered = page?.rendered;
  const unfinished = photoMeanwhile ? page : undefined;
  const { latest: picture } = useLoaded(rendered?.pageId ?? unfinished?.id, () =>
    rendered ? draft.thumbnail(rendered) : unfinished ? draft.photo(unfinished) : undefined,
  );
  const stuck = useDraftState((state) => page !== undefined && state.stuck.includes(page.id));
  const pending = !stuck && !(page && isFinished(page));
  const [warning] = page ? warningsOf(page) : [];
  const mark = stuck ? STUCK : warning && lookOf(warning);

  return (
    <View aria-hidden style={[styles.tile, { width }, chosen && styles.chosen]}>
      <View style={[styles.picture, pending && styles.outdated]}>
        {picture && (rendered ?? unfinished) && <PictureView jpeg={picture.jpeg} />}
      </View>
      {pending && <ActivityIndicator color={colors.primary} />}
      {page && (
        <AppText variant="tag" maxFontSizeMultiplier={1.2} style={[styles.badge, styles.number]}>
          {page.index + 1}
        </AppText>
      )}
      {mark && (
        <View style={[styles.badge, styles.mark]}>
          <Icon name={mark.icon} size={14} color={tones[mark.tone].ink} />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  tile: {
    aspectRatio: TILE_SHAPE,
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: space.s,
    borderWidth: 2,
    borderColor: colors.input,
    backgroundColor: colors.input,
  },
  chosen: { borderColor: colors.primary },
  picture: { position: 'absolute', inset: 2 },
  outdated: { opacity: 0.3 },
  badge: {
    position: 'absolute',
    overflow: 'hidden',
    borderRadius: radius.round,
    backgroundColor: colors.card,
  },
  number: { bottom: 2, start: 2, minWidth: 16, paddingHorizontal: space.xs, textAlign: 'center' },
  mark: { top: 2, end: 2, padding: 2 },
}));
