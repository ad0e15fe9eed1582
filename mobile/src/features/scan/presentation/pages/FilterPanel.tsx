import { View } from 'react-native';
import Svg, { Circle, Path, Rect } from 'react-native-svg';
import { AppText, showError, TextButton, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, themedStyles } from '@/infrastructure/theme';
import type { DraftPage } from '../../domain/draft';
import { FILTERS, type Filter } from '../../domain/pageEdits';
import { NoPhotoNote } from '../NoPhotoNote';
import { useDraft, useDraftState } from '../ScanContext';

/** How each filter shows a stamped page. These depict paper, so they are the same in every theme. */
const SAMPLES: Record<Filter, { paper: string; ink: string; stamp: string }> = {
  colour: { paper: '#FFFFFF', ink: '#1C2A4E', stamp: '#1E88E5' },
  greyscale: { paper: '#FFFFFF', ink: '#666666', stamp: '#A0A0A0' },
  bw: { paper: '#FFFFFF', ink: '#000000', stamp: '#000000' },
  original: { paper: '#CFC5B0', ink: '#5A5347', stamp: '#5279A0' },
};

export function FilterPanel({ page }: { page: DraftPage }) {
  const styles = useStyles();
  const draft = useDraft();
  const several = useDraftState(({ pages }) => pages.length > 1);
  const uniform = useDraftState(({ pages }) => pages.every(({ filter }) => filter === page.filter));

  return (
    <View style={styles.panel}>
      <NoPhotoNote page={page} />
      <View role="radiogroup" aria-label={t('scan.editor.filter')} style={styles.row}>
        {FILTERS.map((filter) => {
          const chosen = filter === page.filter;
          const { paper, ink, stamp } = SAMPLES[filter];
          return (
            <Touchable
              key={filter}
              role="radio"
              aria-checked={chosen}
              label={t(`scan.filters.${filter}`)}
              onPress={() => void draft.edit(page.id, { filter }).catch(showError)}
              style={[styles.filter, chosen && styles.chosen]}
            >
              <Svg width={24} height={32} viewBox="0 0 24 32">
                <Rect width={24} height={32} rx={3} fill={paper} />
                <Path d="M5 7h9M5 12h14M5 16h14" stroke={ink} strokeWidth={1.6} strokeLinecap="round" />
                <Circle cx={15.5} cy={24} r={3.5} fill={stamp} />
              </Svg>
              <AppText
                variant="tag"
                centered
                tone={chosen ? 'primary' : undefined}
                maxFontSizeMultiplier={1.1}
                style={styles.name}
              >
                {t(`scan.filters.${filter}`)}
              </AppText>
            </Touchable>
          );
        })}
      </View>
      {several && (
        <TextButton
          compact
          variant="ghost"
          icon={uniform ? 'checkmark' : 'copy-outline'}
          title={t(uniform ? 'scan.editor.filteredAll' : 'scan.editor.filterAll')}
          disabled={uniform}
          onPress={() => void draft.filterAll(page.filter).catch(showError)}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  panel: { gap: space.xs },
  row: { flexDirection: 'row', gap: space.xs },
  filter: {
    flex: 1,
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.s,
    borderRadius: radius.control,
    borderWidth: 2,
    borderColor: colors.card,
    backgroundColor: colors.card,
  },
  name: { alignSelf: 'stretch' },
  chosen: { borderColor: colors.primary },
}));
