import { CommonActions } from '@react-navigation/native';
import { selectionAsync } from 'expo-haptics';
import { useEffect, useMemo, useState } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';
import { IconButton, ScreenFrame, showError, TextButton, Touchable, ToolButton } from '@/components';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { space } from '@/infrastructure/theme';
import { findDraftPage } from '../../domain/draft';
import { DarkStage } from '../DarkStage';
import { pageLabel, PageTile } from '../PageTile';
import { useDraft, useDraftPage, useDraftState } from '../ScanContext';
import { GRID, stretchAround, useRowInView } from './pageGrid';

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
  const [{ start, end }, setStretch] = useState(() => stretchAround(chosenIndex, pages.length));
  if (chosenIndex < start || chosenIndex >= end) setStretch(stretchAround(chosenIndex, pages.length));
  const shown = useMemo(() => pages.slice(start, end), [pages, start, end]);
  const scrolling = useRowInView(chosenIndex - start, (y) =>
    scroller.current?.scrollTo({ y, animated: false }),
  );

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
  /** To the page just past this stretch, which brings up the pages around it. */
  const turnTo = (index: number) => {
    const page = pages[index];
    return { disabled: !page, onPress: () => page && choose(page.id) };
  };

  return (
    <DarkStage>
      <ScreenFrame
        title={t('scan.reorder.title')}
        subtitle={
          shown.length < pages.length
            ? t('scan.reorder.stretch', { first: start + 1, last: start + shown.length, total: pages.length })
            : t('scan.reorder.help')
        }
        onBack={navigation.goBack}
        actions={
          shown.length < pages.length && (
            <>
              <IconButton icon="chevron-up" label={t('scan.reorder.showEarlier')} {...turnTo(start - 1)} />
              <IconButton icon="chevron-down" label={t('scan.reorder.showLater')} {...turnTo(end)} />
            </>
          )
        }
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
            key={`${failures} ${start}`}
            data={shown}
            keyExtractor={({ id }) => id}
            columns={GRID.columns}
            rowGap={GRID.gap}
            columnGap={GRID.gap}
            scrollableRef={scroller}
            onDragStart={({ key }) => {
              choose(key);
              void bestEffort(selectionAsync());
            }}
            onDragEnd={({ key, fromIndex, toIndex }) => {
              if (toIndex !== fromIndex) void follow(key, draft.move(key, start + toIndex));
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
