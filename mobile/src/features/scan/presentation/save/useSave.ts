import { CommonActions } from '@react-navigation/native';
import { use, useState } from 'react';
import { Keyboard } from 'react-native';
import { COLLECTION_COLORS, type Place } from '@/features/vault';
import { useVault } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { pageTotal } from '../../data/DraftStorage';
import { startingPlace } from '../../domain/draftFiling';
import { SCAN_ROUTES } from '../routes';
import { useDraft } from '../ScanContext';
import { SaveGuard } from './SaveGuard';

/** Saves the draft, and puts its document in the place of the scan screens. */
export function useSave() {
  const vault = useVault();
  const draft = useDraft();
  const navigation = useAppNavigation();
  const maySave = use(SaveGuard);
  const [progress, setProgress] = useState<{ done: number; total: number }>();
  const [failure, setFailure] = useState<unknown>();

  async function firstPlace(): Promise<Place> {
    const collection = { name: t('scan.save.firstCollection'), color: COLLECTION_COLORS.sky };
    return (
      startingPlace(vault.store.getState(), []) ?? {
        collectionId: (await vault.createCollection(collection)).id,
        folderId: null,
      }
    );
  }

  async function saveAndOpen(name: string, place: Place | null, sharing: boolean): Promise<void> {
    const total = pageTotal(draft.store.getState());
    setProgress({ done: 0, total });
    const details = { name, ...(place ?? (await firstPlace())) };
    const { id } = await draft.save(details, (done) => setProgress({ done, total }));
    navigation.dispatch((state) => {
      const others = state.routes.filter((route) => !SCAN_ROUTES.some((scan) => scan === route.name));
      const routes = [...others, { name: 'Document', params: { documentId: id, sharing } }];
      return CommonActions.reset({ ...state, routes, index: routes.length - 1 });
    });
  }

  async function save(name: string, place: Place | null, sharing: boolean): Promise<void> {
    Keyboard.dismiss();
    setFailure(undefined);
    if (!(await maySave(navigation, 1))) return;
    await saveAndOpen(name, place, sharing).catch((error: unknown) => {
      setProgress(undefined);
      setFailure(error);
    });
  }

  return { save, progress, failure };
}
