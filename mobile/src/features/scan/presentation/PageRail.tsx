import { useCallback, useEffect, useRef } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { Touchable } from '@/components';
import { space } from '@/infrastructure/theme';
import { pageTotal } from '../data/DraftStorage';
import type { DraftPage } from '../domain/draft';
import { pageLabel, PageTile } from './PageTile';
import { useDraftState } from './ScanContext';

interface Props {
  tileWidth: number;
  /** Makes the pages a set of choices, and keeps this one in view. */
  chosen?: number;
  onPress?: (index: number) => void;
}

/** The draft's pages in a row that scrolls sideways. */
export function PageRail({ tileWidth, chosen, onPress }: Props) {
  const pages = useDraftState((state) => state.pages);
  const total = useDraftState(pageTotal);
  const list = useRef<FlatList<DraftPage | undefined>>(null);
  const pitch = tileWidth + space.s;
  const showChosen = useCallback(
    (animated: boolean) => {
      if (chosen !== undefined)
        list.current?.scrollToOffset({ offset: Math.max(0, chosen - 2) * pitch, animated });
    },
    [chosen, pitch],
  );
  useEffect(() => showChosen(true), [showChosen]);

  return (
    <FlatList
      ref={list}
      horizontal
      // A row that is covered, or not yet laid out, cannot scroll.
      onContentSizeChange={() => showChosen(false)}
      // With no page to tab to, the keyboard needs the row itself to scroll it.
      tabIndex={onPress ? undefined : 0}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      windowSize={3}
      style={styles.rail}
      data={Array.from({ length: total }, (_, index) => pages[index])}
      keyExtractor={(page, index) => page?.id ?? String(index)}
      getItemLayout={(_, index) => ({ index, length: pitch, offset: index * pitch })}
      renderItem={({ item: page, index }) => {
        const tile = <PageTile page={page} width={tileWidth} chosen={index === chosen} />;
        if (!page || !onPress) return <View style={styles.item}>{tile}</View>;
        return (
          <Touchable
            role={chosen === undefined ? 'button' : 'radio'}
            aria-checked={chosen === undefined ? undefined : index === chosen}
            label={pageLabel(page)}
            onPress={() => onPress(index)}
            style={styles.item}
          >
            {tile}
          </Touchable>
        );
      }}
    />
  );
}

const styles = StyleSheet.create({ rail: { flexGrow: 0, flexShrink: 0 }, item: { marginEnd: space.s } });
