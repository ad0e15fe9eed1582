import type { ChosenPage } from '@pdf-scanner-vault/protocol';
import { useEffect, useRef } from 'react';
import { FlatList } from 'react-native';
import { Touchable } from '@/components';
import { space, themedStyles } from '@/infrastructure/theme';
import { PageThumbnail } from './PageThumbnail';

const THUMBNAIL = { width: 42, height: 56 };
const BORDER = 2;
const PITCH = THUMBNAIL.width + 2 * BORDER + space.s;
export const RAIL_HEIGHT = THUMBNAIL.height + 2 * BORDER;

interface Props {
  pages: ChosenPage[];
  position: number;
  labelOf: (page: ChosenPage) => string;
  onChoose: (position: number) => void;
}

export function PageRail({ pages, position, labelOf, onChoose }: Props) {
  const styles = useStyles();
  const list = useRef<FlatList<ChosenPage>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: Math.max(0, position - 2) * PITCH }), [position]);
  return (
    <FlatList
      ref={list}
      horizontal
      data={pages}
      extraData={position}
      keyExtractor={({ pageId }) => pageId}
      getItemLayout={(_pages, index) => ({ index, length: PITCH, offset: index * PITCH })}
      windowSize={3}
      showsHorizontalScrollIndicator={false}
      style={styles.rail}
      contentContainerStyle={styles.pages}
      renderItem={({ item: page, index }) => (
        <Touchable
          role="radio"
          aria-checked={index === position}
          label={labelOf(page)}
          onPress={() => onChoose(index)}
          style={[styles.page, index === position && styles.current]}
        >
          <PageThumbnail page={page} size={THUMBNAIL} />
        </Touchable>
      )}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  rail: { flexGrow: 0, height: RAIL_HEIGHT },
  pages: { flexGrow: 1, justifyContent: 'center', paddingHorizontal: space.m },
  page: {
    marginHorizontal: space.xs,
    overflow: 'hidden',
    borderRadius: 8,
    borderWidth: BORDER,
    borderColor: colors.border,
  },
  current: { borderColor: colors.primary },
}));
