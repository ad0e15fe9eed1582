import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Loading, Notice, PageColumn, PictureView, ScreenFrame, TextButton } from '@/components';
import type { Size } from '@/infrastructure/imaging/types';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import type { DraftPage } from '../../domain/draft';
import { DarkStage } from '../DarkStage';
import { PageHint } from '../PageHint';
import { useDraftState, useFinishingFrom } from '../ScanContext';
import { useFinishedPicture } from './useFinishedPicture';

function EnlargedPage({ page, size, label }: { page: DraftPage; size: Size; label: string }) {
  const { picture, error } = useFinishedPicture(page);
  if (error !== undefined) return <Notice tone="danger" text={describeError(error)} />;
  return (
    <View accessible role="img" aria-label={label} aria-busy={!picture} style={[styles.page, size]}>
      {picture ? <PictureView jpeg={picture.jpeg} allowDownscaling={false} /> : <Loading />}
    </View>
  );
}

/** The pages of the Save sheet at full size, to read and zoom. */
export function EnlargedScreen({ navigation, route }: AppScreenProps<'ScanEnlarged'>) {
  const pages = useDraftState((state) => state.pages);
  const [index, setIndex] = useState(route.params.index);
  const current = pages[index];
  useFinishingFrom(index);

  return (
    <DarkStage>
      <ScreenFrame
        title={t('common.pageOf', { page: index + 1, total: pages.length })}
        onBack={navigation.goBack}
        footer={
          <>
            {current && <PageHint page={current} />}
            <TextButton
              variant="outline"
              icon="create-outline"
              title={t('scan.save.editPage')}
              onPress={() => navigation.popTo('ScanPages', { index, saving: false }, { merge: true })}
            />
          </>
        }
      >
        <PageColumn
          shapes={pages.map(({ rendered, captured }) => rendered?.full ?? captured.screen)}
          start={route.params.index}
          onPageChange={setIndex}
          renderPage={({ index: at, ...shown }) => {
            const page = pages[at];
            return page ? <EnlargedPage page={page} {...shown} /> : <View />;
          }}
        />
      </ScreenFrame>
    </DarkStage>
  );
}

const styles = StyleSheet.create({ page: { justifyContent: 'center' } });
