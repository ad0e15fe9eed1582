import { titlesOf, type SharedContent } from '@pdf-scanner-vault/protocol';
import { useState, type ReactElement, type ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import {
  AppText,
  ListScreen,
  Loading,
  Notice,
  PageColumn,
  ScreenFrame,
  Touchable,
  useDismissKey,
  useLoaded,
} from '@/components';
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

/** A screen of the very pictures that will leave the phone. A tap on one opens them all to zoom. */
export function SharedPageList({ header, content, renditionAt, ...frame }: Props) {
  const styles = useStyles();
  const { pages } = useSharing();
  const { value: sizes = [], error } = useLoaded(content, () => pages.measure(content));
  const [enlarged, setEnlarged] = useState<number>();
  const shrink = () => setEnlarged(undefined);
  useDismissKey(enlarged !== undefined, shrink);

  const subtitle = titlesOf(content.pages, pages).name;
  const imageAt = (position: number, style: StyleProp<ViewStyle>) => (
    <SharedPageImage
      content={content}
      position={position}
      rendition={renditionAt?.(position) ?? 'page'}
      style={style}
    />
  );
  if (enlarged !== undefined)
    return (
      <ScreenFrame title={frame.title} subtitle={subtitle} onBack={shrink}>
        <PageColumn
          shapes={sizes}
          start={enlarged}
          renderPage={({ index, size, label }) => (
            <View role="img" aria-label={label}>
              {imageAt(index, size)}
            </View>
          )}
        />
      </ScreenFrame>
    );
  return (
    <ListScreen
      {...frame}
      subtitle={subtitle}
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
            <Touchable
              label={t('shareContents.enlarge', { page: index + 1 })}
              onPress={() => setEnlarged(index)}
            >
              {imageAt(index, [styles.image, { aspectRatio: width / height }])}
            </Touchable>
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
