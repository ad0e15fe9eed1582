import { titlesOf } from '@pdf-scanner-vault/protocol';
import { View } from 'react-native';
import { AppText, ListScreen, Loading, Notice, useLoaded } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { space, themedStyles } from '@/infrastructure/theme';
import { SharedPageImage } from '../parts/SharedPageImage';
import { useSharing } from '../SharingContext';

/** Drawn from the same manifest and bytes as the viewer's page. */
export function LinkPreviewScreen({ navigation, route: { params: content } }: AppScreenProps<'LinkPreview'>) {
  const styles = useStyles();
  const { pages } = useSharing();
  const { value: sizes = [], error } = useLoaded(content, () => pages.measure(content));
  return (
    <ListScreen
      title={t('sharing.preview.title')}
      subtitle={titlesOf(content.pages, pages).name}
      onBack={navigation.goBack}
      list={{
        data: sizes,
        keyExtractor: (_, position) => String(position),
        initialNumToRender: 2,
        maxToRenderPerBatch: 1,
        windowSize: 3,
        ListHeaderComponent: <Notice text={t('sharing.preview.about')} />,
        ListEmptyComponent:
          error === undefined ? <Loading /> : <Notice tone="danger" text={describeError(error)} />,
        renderItem: ({ item: { width, height }, index }) => (
          <View style={styles.page}>
            <SharedPageImage
              content={content}
              position={index}
              quality="page"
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
