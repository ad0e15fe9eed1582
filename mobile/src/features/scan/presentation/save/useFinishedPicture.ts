import { useLoaded } from '@/components';
import { isFinished, type DraftPage } from '../../domain/draft';
import { useDraft } from '../ScanContext';

/** The very picture that saving will keep. There is none until the page is finished. */
export function useFinishedPicture(page: DraftPage) {
  const draft = useDraft();
  const rendered = isFinished(page) ? page.rendered : null;
  return useLoaded(rendered, () => (rendered ? draft.thumbnail(rendered) : undefined));
}
