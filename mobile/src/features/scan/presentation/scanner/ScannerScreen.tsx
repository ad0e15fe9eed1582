import { useEffect, useRef, useState } from 'react';
import { showToast, TextButton, Touchable, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { pageTotal } from '../../data/DraftStorage';
import { warningsOf } from '../../domain/pageWarnings';
import { DarkStage } from '../DarkStage';
import { PageHint } from '../PageHint';
import { PageTile } from '../PageTile';
import { useDraft, useDraftState } from '../ScanContext';
import { ResumeSheet } from '../WaitingScan';
import { CaptureStage } from './CaptureStage';
import { FoundOutline } from './FoundOutline';

// Compact, so that at large text it still clears the shutter.
const DONE_SIZE = { minWidth: 80, minHeight: 52 };

export function ScannerScreen({ navigation, route }: AppScreenProps<'Scanner'>) {
  const draft = useDraft();
  const total = useDraftState(pageTotal);
  const last = useDraftState((state) => state.pages[pageTotal(state) - 1]);
  // Whatever is in the draft before the owner has done anything here was left from before.
  const [begun, setBegun] = useState(() => !navigation.isFocused());
  const shot = useRef<Promise<unknown>>(undefined);
  // The place of the page that the shutter has just taken, while the camera is still on show.
  const [justTaken, setJustTaken] = useState<number>();

  useEffect(() => draft.warmUp(), [draft]);

  // So that a scan that is finished later, from anywhere, is still offered the place where it began.
  const unplaced = useDraftState(({ pages, filing }) => pages.length > 0 && !filing.place);
  const { collectionId, folderId = null } = route.params ?? {};
  useEffect(() => {
    if (begun && unplaced && collectionId)
      void Promise.allSettled([draft.keepFiling({ place: { collectionId, folderId } })]);
  }, [begun, unplaced, collectionId, folderId, draft]);
  useEffect(() => {
    const stops = [
      navigation.addListener('blur', () => {
        setBegun(true);
        setJustTaken(undefined);
      }),
      navigation.addListener('beforeRemove', () => {
        if (pageTotal(draft.store.getState()) > 0) showToast(t('scan.scanner.kept'));
      }),
    ];
    return () => stops.forEach((stop) => stop());
  }, [navigation, draft]);

  const review = useAction(async (saving: boolean) => {
    await Promise.allSettled([shot.current]);
    navigation.navigate('ScanPages', { place: route.params, index: saving ? 0 : total - 1, saving });
  });

  return (
    <DarkStage>
      <CaptureStage
        title={total > 0 ? t('common.pages', { count: total }) : t('scan.scanner.noPages')}
        onClose={navigation.goBack}
        onShutter={async (take) => {
          setBegun(true);
          draft.checkRoom();
          const name = t('scan.page', { page: total + 1 });
          setJustTaken(total);
          shot.current = take().then((photo) => void draft.add([{ ...photo, name }], 'scan'));
          await shot.current;
        }}
        onImport={() => {
          setBegun(true);
          setJustTaken(undefined);
          return draft.importPhotos();
        }}
        hint={last && warningsOf(last).length > 0 ? <PageHint page={last} /> : undefined}
        overlay={last?.flaws && last.index === justTaken && <FoundOutline key={last.id} page={last} />}
        leading={
          total > 0 && (
            <Touchable label={t('scan.scanner.edit')} onPress={() => review.run(false)}>
              <PageTile key={last?.id} page={last} width={54} photoMeanwhile />
            </Touchable>
          )
        }
        trailing={
          total > 0 && (
            <TextButton compact style={DONE_SIZE} title={t('common.done')} onPress={() => review.run(true)} />
          )
        }
      />
      {!begun && total > 0 && <ResumeSheet here={route.params} onClose={() => setBegun(true)} />}
    </DarkStage>
  );
}
