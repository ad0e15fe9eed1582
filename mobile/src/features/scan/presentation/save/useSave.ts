import { CommonActions } from '@react-navigation/native';
import { showToast } from '@/components';
import { defaultPlace, type Place } from '@/features/vault';
import { useVault } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import type { Arrangement } from '../../domain/draft';
import { numberedName } from '../../domain/draftFiling';
import { SCAN_ROUTES } from '../routes';
import { useDraft } from '../ScanContext';
import { useSaving } from './useSaving';

/** What follows the save. */
export type Next = 'open' | 'share' | 'scan';

interface Wishes {
  name: string;
  /** Null in a vault with no collection. */
  place: Place | null;
  /** Not for a document of each page. */
  expiresOn?: string;
  arrangement: Arrangement;
  next: Next;
}

/** Saves the scan, and puts what comes next in the place of its screens. */
export function useSave() {
  const vault = useVault();
  const draft = useDraft();
  const navigation = useAppNavigation();
  const { run, status } = useSaving();

  const leaveFor = (...next: { name: string; params: object }[]) =>
    navigation.dispatch((state) => {
      const others = state.routes.filter((route) => !SCAN_ROUTES.some((scan) => scan === route.name));
      const routes = [...others, ...next];
      return CommonActions.reset({ ...state, routes, index: routes.length - 1 });
    });

  function save({ name, place: chosen, expiresOn, arrangement, next }: Wishes): Promise<void> {
    const count = arrangement === 'each' ? draft.store.getState().pages.length : 1;
    return run(count, async (onPageSaved) => {
      const place = chosen ?? (await defaultPlace(vault));
      const scanner = { name: 'Scanner', params: { ...place, folderId: place.folderId ?? undefined } };
      if (arrangement === 'each') {
        await draft.saveEach((index) => ({ ...place, name: numberedName(name, index + 1) }), onPageSaved);
        showToast(t('scan.save.savedEach', { count }));
        return next === 'scan' ? leaveFor(scanner) : leaveFor();
      }
      const details = { ...place, name, expiresOn };
      const { id } = await (arrangement === 'cardSheet'
        ? draft.saveCardSheet(details, onPageSaved)
        : draft.save(details, onPageSaved));
      if (next !== 'scan')
        return leaveFor({ name: 'Document', params: { documentId: id, sharing: next === 'share' } });
      showToast(t('scan.save.saved', { name }));
      leaveFor(scanner);
    });
  }

  return { save, status };
}
