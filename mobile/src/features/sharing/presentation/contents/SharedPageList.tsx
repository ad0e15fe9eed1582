import { titlesOf, type SharedContent } from '@pdf-scanner-vault/protocol';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { AppText, ListScreen, Loading, Notice, useLoaded } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import { space, themedStyles } from '@/infrastructure/theme';
import type { Rendition } from '../../data/drawSharedPage';
import { SharedPageImage } from './SharedPageImage';
import { useSharing } from '../SharingContext';

interface Props {
  title: string;
  onBack: () => void;
  header: ReactElement;
  footer?: ReactNode;
  content: SharedContent;
  renditionAt?: (position: number) => Rendition | undefined;
}

/** A screen of the very pictures that will leave the phone. */
export function SharedPageList({ header, content, renditionAt, ...frame }: Props) {
  const styles = useStyles();
  const { pages } = useSharing();
  const { value: sizes = [], error } = useLoaded(content, () => pages.measure(content));
  return (
    <ListScreen
      {...frame}
      subtitle={titlesOf(content.pages, pages).name}
      list={{
        data: sizes,
        keyExtractor: (_, position) => String(position),
        initialNumToRender: 2,
        maxToRenderPerBatch: 1,
        windowSize: 3,
        ListHeaderComponent: header,
        ListEmptyComponent:
          error === undefined ? <Loading /> : <Notice tone="danger" text={describeError(error)} />,
        renderItem: ({ item: { width, height }, index }) => (
          <View style={styles.page}>
            <SharedPageImage
              content={content}
              position={index}
              rendition={renditionAt?.(index) ?? 'page'}
              style={[styles.image, { aspectRatio: width / height }]}
            />
            <AppText variant="detail" tone="secondary" centered>
              {t('common.pageOf', { page: index + 1, total: sizes.length })}
            </AppText>
          </View>
        ),
      }}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  page: { gap: space.s },
  image: { width: '100%', borderWidth: 1, borderColor: colors.border },
}));
