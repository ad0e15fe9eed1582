import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';
import { AppText, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { column, space } from '@/infrastructure/theme';
import type { Document } from '../../domain/model';
import { PageImage } from './PageImage';

const SHARE_OF_SCREEN = 0.36;

interface Props {
  document: Document;
  onOpen: (index: number) => void;
  onError: (error: unknown) => void;
}

/** The pages side by side. Only those in view and next to it are decrypted. */
export function PageStrip({ document: { pageIds, pageCount }, onOpen, onError }: Props) {
  const screen = useWindowDimensions();
  // Of several pages, the next must always show at the edge.
  const margins = pageCount > 1 ? 4 * space.l : 2 * space.l;
  const room = {
    width: Math.min(screen.width, column.maxWidth) - margins,
    height: screen.height * SHARE_OF_SCREEN,
  };

  return (
    <FlatList
      horizontal
      data={pageIds}
      keyExtractor={(pageId, index) => `${index} ${pageId}`}
      initialNumToRender={2}
      maxToRenderPerBatch={2}
      windowSize={3}
      style={styles.strip}
      contentContainerStyle={styles.pages}
      renderItem={({ item: pageId, index }) => {
        const position = { page: index + 1, total: pageCount };
        return (
          <Touchable
            label={t('vault.document.openPage', position)}
            onPress={() => onOpen(index)}
            style={styles.page}
          >
            <View style={[styles.room, { height: room.height }]}>
              <PageImage pageId={pageId} kind="full" within={room} style={styles.image} onError={onError} />
            </View>
            {pageCount > 1 && (
              <AppText variant="detail" tone="secondary" centered>
                {t('common.pageOf', position)}
              </AppText>
            )}
          </Touchable>
        );
      }}
    />
  );
}

const styles = StyleSheet.create({
  // Runs to the screen's edges, so that a cut-off page shows there are more.
  strip: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.l },
  pages: { flexGrow: 1, justifyContent: 'center', gap: space.m, paddingHorizontal: space.l },
  page: { gap: space.s },
  room: { alignItems: 'center', justifyContent: 'center' },
  image: { borderRadius: space.s },
});
