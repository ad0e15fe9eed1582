import { useEffect, useState } from 'react';
import { showToast } from '@/components';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { pageTotal } from '../../data/DraftStorage';
import { DarkStage } from '../DarkStage';
import { useDraft, useDraftState } from '../ScanContext';
import { ResumeSheet } from '../WaitingScan';
import { PageCamera } from './PageCamera';

export function ScannerScreen({ navigation, route: { params: place } }: AppScreenProps<'Scanner'>) {
  const draft = useDraft();
  const total = useDraftState(pageTotal);
  // Whatever is in the draft before the owner has done anything here was left from before.
  const [begun, setBegun] = useState(() => !navigation.isFocused());

  // So that a scan that is finished later, from anywhere, is still offered the place where it began.
  const unplaced = useDraftState(({ pages, filing }) => pages.length > 0 && !filing.place);
  const { collectionId, folderId = null } = place ?? {};
  useEffect(() => {
    if (begun && unplaced && collectionId)
      void bestEffort(draft.keepFiling({ place: { collectionId, folderId } }));
  }, [begun, unplaced, collectionId, folderId, draft]);
  useEffect(() => {
    const stops = [
      navigation.addListener('blur', () => setBegun(true)),
      navigation.addListener('beforeRemove', () => {
        if (pageTotal(draft.store.getState()) > 0) showToast(t('scan.scanner.kept'));
      }),
    ];
    return () => stops.forEach((stop) => stop());
  }, [navigation, draft]);

  return (
    <DarkStage>
      <PageCamera
        onClose={navigation.goBack}
        onAdding={() => setBegun(true)}
        onEdit={(index) => navigation.navigate('ScanPages', { place, index })}
        onDone={() => navigation.navigate('ScanPages', { place, index: 0, saving: true })}
      />
      {!begun && total > 0 && <ResumeSheet here={place} onClose={() => setBegun(true)} />}
    </DarkStage>
  );
}
