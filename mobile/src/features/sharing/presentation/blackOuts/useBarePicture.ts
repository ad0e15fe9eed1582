import type { Quality, SharedPage } from '@pdf-scanner-vault/protocol';
import { useLoaded } from '@/components';
import { unmarked } from '../../domain/sharedPages';
import { useSharing } from '../SharingContext';

/** The page with nothing hidden, for the owner's eyes. */
export function useBarePicture({ documentId, pageId }: SharedPage, quality: Quality) {
  const { pages } = useSharing();
  return useLoaded([pageId, quality], () =>
    pages.picture(unmarked([{ documentId, pageId, blackOuts: [] }]), 0, quality),
  );
}
