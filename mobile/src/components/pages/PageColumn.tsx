import { useCallback, useRef, useState, type ReactElement } from 'react';
import { FlatList, ScrollView, StyleSheet, useWindowDimensions, View, type ViewToken } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Size } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { useTheme } from '@/infrastructure/theme';
import { currentPage, layOutPages, offsetOfPage, type PageRow } from './pageRows';
import { usePinch } from './usePinch';
import { useZoomAnchor } from './useZoomAnchor';
import { MOST_ZOOM, ZoomButtons } from './ZoomButtons';

const WIDEST = 900;
const ANY_PART = { itemVisiblePercentThreshold: 0 };

interface Props {
  /** Only their proportions count. */
  shapes: Size[];
  start?: number;
  renderPage: (page: { index: number; size: Size; label: string }) => ReactElement;
  /** Gets the pages of which any part is on screen. It must stay the same function. */
  onShow?: (indexes: number[]) => void;
  onPageChange?: (index: number) => void;
}

/** Pages one below another, which zoom by pinch and by buttons. Only those near the screen are drawn. */
export function PageColumn({ shapes, start = 0, renderPage, onShow, onPageChange }: Props) {
  const [zoom, setZoom] = useState(1);
  // Rounded, so that as many steps out as in come back to exactly 1.
  const zoomBy = (factor: number) =>
    setZoom((before) => Math.min(MOST_ZOOM, Math.max(1, Math.round(before * factor * 100) / 100)));
  // The picture is only stretched under the fingers. Pages are laid out again once they lift.
  const { pinch, held, scrollEnabled, style: stretched } = usePinch(zoomBy);
  const width = Math.min(useWindowDimensions().width, WIDEST) * zoom;
  const { bottom } = useSafeAreaInsets();
  const { colors } = useTheme();
  const rows = layOutPages(shapes, width);
  const across = useRef<ScrollView>(null);
  const down = useRef<FlatList<PageRow>>(null);
  const keepColumn = useZoomAnchor('x', held, (x) => across.current?.scrollTo({ x, animated: false }));
  // Not `initialScrollIndex`, which leaves the pages before it blank in a list too short to scroll.
  const keepLine = useZoomAnchor(
    'y',
    held,
    (offset) => down.current?.scrollToOffset({ offset, animated: false }),
    (screen, content) => offsetOfPage(rows, start, screen, content),
  );
  const report = useCallback(
    ({ viewableItems }: { viewableItems: ViewToken[] }) =>
      onShow?.(viewableItems.flatMap(({ index }) => index ?? [])),
    [onShow],
  );

  return (
    <GestureDetector gesture={pinch} touchAction="pan-y">
      <View collapsable={false} style={styles.window}>
        <Animated.View style={[styles.window, stretched]}>
          <ScrollView
            ref={across}
            horizontal
            scrollEnabled={scrollEnabled}
            contentContainerStyle={styles.centred}
            {...keepColumn}
          >
            <View style={{ width }}>
              <FlatList
                ref={down}
                tabIndex={0}
                scrollEnabled={scrollEnabled}
                data={rows}
                initialNumToRender={2}
                windowSize={3}
                getItemLayout={(_rows, index) => ({ index, offset: 0, length: 0, ...rows[index]?.place })}
                viewabilityConfig={ANY_PART}
                onViewableItemsChanged={report}
                contentContainerStyle={{ paddingBottom: bottom }}
                {...keepLine}
                onScroll={(event) => {
                  keepLine.onScroll(event);
                  onPageChange?.(currentPage(rows, event.nativeEvent));
                }}
                renderItem={({ item: { size, place }, index }) => (
                  <View style={{ height: place.length, backgroundColor: colors.border }}>
                    {renderPage({
                      index,
                      size,
                      label: t('common.pageOf', { page: index + 1, total: rows.length }),
                    })}
                  </View>
                )}
              />
            </View>
          </ScrollView>
        </Animated.View>
        <ZoomButtons
          zoom={zoom}
          onZoomBy={(factor) => {
            held.set(null);
            zoomBy(factor);
          }}
        />
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  window: { flex: 1, overflow: 'hidden' },
  centred: { flexGrow: 1, justifyContent: 'center' },
});
