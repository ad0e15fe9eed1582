import { useLoaded } from '@/components';
import { useVault } from '@/features/vault/ui';
import { AppError } from '@/infrastructure/errors/AppError';
import { finishedPageId, type DraftPage } from '../../domain/draft';
import { useDraftState } from '../ScanContext';

/** The very picture that saving will keep. There is none until the page is finished. */
export function useFinishedPicture(page: DraftPage) {
  const vault = useVault();
  const pageId = finishedPageId(page);
  const stuck = useDraftState((state) => state.stuck.includes(page.id));
  const { value: picture, error } = useLoaded(pageId, () => (pageId ? vault.pages.read(pageId) : undefined));
  return { picture, error: stuck ? new AppError('pageNotDrawn') : error };
}
