import { useState } from 'react';
import { FlatList, useWindowDimensions, View } from 'react-native';
import { AppText, Icon, ScreenFrame, TextButton, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import type { DraftPage } from '../../domain/draft';
import { DarkStage } from '../DarkStage';
import { GRID, tileWidthIn } from '../pages/pageGrid';
import { pageLabel, PageTile } from '../PageTile';
import { useDraftState } from '../ScanContext';
import { SaveChangesSheet } from './SaveChangesSheet';
import { useEditedDocument } from './useEditedDocument';

function PageChoice({ page, chosen, onPress }: { page: DraftPage; chosen: boolean; onPress: () => void }) {
  const styles = useStyles();
  const { colors } = useTheme();
  const { width } = useWindowDimensions();
  return (
    <Touchable role="checkbox" aria-checked={chosen} label={pageLabel(page)} onPress={() => onPress()}>
      <PageTile page={page} width={tileWidthIn(width)} chosen={chosen} />
      <View style={styles.tick}>
        <Icon name={chosen ? 'checkmark-circle' : 'ellipse-outline'} size={24} color={colors.primary} />
      </View>
    </Touchable>
  );
}

/** Chooses the pages that become a document of their own. */
export function SplitScreen({ navigation }: AppScreenProps<'EditSplit'>) {
  const document = useEditedDocument();
  const pages = useDraftState((state) => state.pages);
  const [ticked, setTicked] = useState<string[]>([]);
  const [naming, setNaming] = useState(false);
  // A page that was retaken meanwhile has another id.
  const chosen = ticked.filter((id) => pages.some((page) => page.id === id));
  const toggle = (id: string) =>
    setTicked(chosen.includes(id) ? chosen.filter((other) => other !== id) : [...chosen, id]);
  const all = chosen.length === pages.length;
  if (!document) return null;

  return (
    <>
      <DarkStage>
        <ScreenFrame
          title={t('edit.split.title')}
          subtitle={t('edit.split.help')}
          onBack={navigation.goBack}
          footer={
            <>
              {all && (
                <AppText role="alert" variant="detail" tone="secondary" centered>
                  {t('edit.split.keepOne')}
                </AppText>
              )}
              <TextButton
                title={
                  chosen.length > 0
                    ? t('edit.split.action', { count: chosen.length })
                    : t('edit.split.choose')
                }
                disabled={chosen.length === 0 || all}
                onPress={() => setNaming(true)}
              />
            </>
          }
        >
          <FlatList
            data={pages}
            numColumns={GRID.columns}
            windowSize={5}
            contentContainerStyle={[GRID.frame, { gap: GRID.gap }]}
            columnWrapperStyle={{ gap: GRID.gap }}
            renderItem={({ item: page }) => (
              <PageChoice page={page} chosen={chosen.includes(page.id)} onPress={() => toggle(page.id)} />
            )}
          />
        </ScreenFrame>
      </DarkStage>
      {naming && chosen.length > 0 && (
        <SaveChangesSheet document={document} splitOff={chosen} onClose={() => setNaming(false)} />
      )}
    </>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  tick: {
    position: 'absolute',
    top: space.xs,
    start: space.xs,
    borderRadius: radius.round,
    backgroundColor: colors.card,
  },
}));
