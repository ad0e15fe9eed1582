import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ButtonRow,
  DiscardGuard,
  Loading,
  Notice,
  ScreenFrame,
  showToast,
  TextButton,
  useAction,
  useLoaded,
} from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { space } from '@/infrastructure/theme';
import { editsOf, type DraftPage } from '../../domain/draft';
import { turnQuad, turnQuadBack } from '../../domain/draftCrop';
import { WHOLE_PHOTO } from '../../domain/quad';
import { DarkStage } from '../DarkStage';
import { NoPhotoNote } from '../NoPhotoNote';
import { useDraft, useDraftPage } from '../ScanContext';
import { CropEditor } from './CropEditor';

export function CropScreen({ navigation, route }: AppScreenProps<'ScanCrop'>) {
  const page = useDraftPage(route.params.id);
  return <DarkStage>{page && <PageCrop page={page} onLeave={navigation.goBack} />}</DarkStage>;
}

function PageCrop({ page, onLeave }: { page: DraftPage; onLeave: () => void }) {
  const draft = useDraft();
  const { id, rotation } = page;
  const { value: picture, error } = useLoaded(id, () => draft.photo(page));
  const [start] = useState(() => turnQuad(editsOf(page).crop, rotation));
  const [quad, setQuad] = useState(start);
  const [applied, setApplied] = useState(false);

  useEffect(() => draft.pause(), [draft]);
  // After a render, in which the guard has stood down.
  const leave = useEffectEvent(onLeave);
  useEffect(() => {
    if (applied) leave();
  }, [applied]);

  const detect = useAction(async () => {
    const corners = await draft.findCorners(page);
    if (corners) setQuad(turnQuad(corners, rotation));
    else showToast(t('scan.crop.notFound'), 'info');
  });
  const apply = useAction(() =>
    draft.edit(id, { crop: turnQuadBack(quad, rotation) }).then(() => setApplied(true)),
  );

  return (
    <ScreenFrame
      title={t('scan.editor.crop')}
      subtitle={t('scan.crop.help')}
      onBack={onLeave}
      footer={
        <>
          <NoPhotoNote page={page} />
          <ButtonRow>
            <TextButton
              compact
              variant="outline"
              icon="expand"
              title={t(page.fromSavedPage ? 'edit.wholePicture' : 'scan.crop.whole')}
              onPress={() => setQuad(WHOLE_PHOTO)}
            />
            <TextButton
              compact
              variant="outline"
              icon="scan"
              title={t('scan.crop.detect')}
              busy={detect.busy}
              onPress={detect.run}
            />
          </ButtonRow>
          <TextButton title={t('scan.crop.apply')} busy={apply.busy} onPress={apply.run} />
        </>
      }
    >
      {picture ? (
        <CropEditor photo={picture} rotation={rotation} quad={quad} onChange={setQuad} />
      ) : error === undefined ? (
        <Loading />
      ) : (
        <View style={styles.failure}>
          <Notice tone="danger" text={describeError(error)} />
        </View>
      )}
      <DiscardGuard
        active={!applied && JSON.stringify(quad) !== JSON.stringify(start)}
        title={t('scan.crop.discardTitle')}
        text={t('scan.crop.discardText')}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ failure: { padding: space.l } });
