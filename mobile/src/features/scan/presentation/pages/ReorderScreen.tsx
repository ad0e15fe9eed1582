import { CommonActions } from '@react-navigation/native';
import { selectionAsync } from 'expo-haptics';
import { useEffect, useState } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';
import { ScreenFrame, showError, TextButton, Touchable, ToolButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { space } from '@/infrastructure/theme';
import { findDraftPage } from '../../domain/draft';
import { DarkStage } from '../DarkStage';
import { pageLabel, PageTile } from '../PageTile';
import { useDraft, useDraftPage, useDraftState } from '../ScanContext';
import { GRID, useRowInView } from './pageGrid';

type Props = AppScreenProps<'ScanReorder'>;

/** The editor below follows, so that it shows the chosen page however this screen is left. */
function showInEditor(navigation: Props['navigation'], index: number): void {
  const editor = navigation.getState().routes.findLast(({ name }) => name === 'ScanPages');
  if (editor) navigation.dispatch({ ...CommonActions.setParams({ index }), source: editor.key });
}

export function ReorderScreen({ navigation, route }: Props) {
  const draft = useDraft();
  const pages = useDraftState((state) => state.pages);
  const chosen = useDraftPage(route.params.id);
  const scroller = useAnimatedRef<Animated.ScrollView>();
  // The grid keeps a dragged order by itself, so it starts afresh when that order could not be stored.
  const [failures, setFailures] = useState(0);
  const choose = (id: string) => navigation.setParams({ id });
  const chosenIndex = chosen?.index ?? 0;
  const scrolling = useRowInView(chosenIndex, (y) => scroller.current?.scrollTo({ y, animated: false }));

  useEffect(() => showInEditor(navigation, chosenIndex), [navigation, chosenIndex]);

  const follow = (id: string, moving: Promise<void>) =>
    moving.then(
      () => {
        const index = findDraftPage(draft.store.getState(), id)?.index ?? 0;
        // Done may have been tapped meanwhile.
        showInEditor(navigation, index);
        AccessibilityInfo.announceForAccessibility(
          t('scan.reorder.moved', { page: index + 1, total: pages.length }),
        );
      },
      (error: unknown) => {
        setFailures((count) => count + 1);
        showError(error);
      },
    );
  const step = (by: number) => ({
    disabled: !chosen || !pages[chosen.index + by],
    onPress: () => chosen && follow(chosen.id, draft.moveBy(chosen.id, by)),
  });

  return (
    <DarkStage>
      <ScreenFrame
        title={t('scan.reorder.title')}
        subtitle={t('scan.reorder.help')}
        onBack={navigation.goBack}
        footer={
          <>
            <View style={styles.tools}>
              <ToolButton icon="arrow-back" title={t('scan.reorder.earlier')} {...step(-1)} />
              <ToolButton icon="arrow-forward" title={t('scan.reorder.later')} {...step(1)} />
            </View>
            <TextButton title={t('common.done')} onPress={navigation.goBack} />
          </>
        }
      >
        <Animated.ScrollView ref={scroller} contentContainerStyle={GRID.frame} {...scrolling}>
          <Sortable.Grid
            key={failures}
            data={pages}
            keyExtractor={({ id }) => id}
            columns={GRID.columns}
            rowGap={GRID.gap}
            columnGap={GRID.gap}
            scrollableRef={scroller}
            onDragStart={({ key }) => {
              choose(key);
              void Promise.allSettled([selectionAsync()]);
            }}
            onDragEnd={({ key, fromIndex, toIndex }) => {
              if (toIndex !== fromIndex) void follow(key, draft.move(key, toIndex));
            }}
            renderItem={({ item: page }) => (
              <Touchable
                role="radio"
                aria-checked={page === chosen}
                label={pageLabel(page)}
                onPress={() => choose(page.id)}
              >
                <PageTile page={page} chosen={page === chosen} />
              </Touchable>
            )}
          />
        </Animated.ScrollView>
      </ScreenFrame>
    </DarkStage>
  );
}

const styles = StyleSheet.create({
  tools: { flexDirection: 'row', marginBottom: space.xs },
});
