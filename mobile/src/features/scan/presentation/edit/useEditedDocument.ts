import { useDocument } from '@/features/vault/ui';
import { useDraftState } from '../ScanContext';

/** Undefined while there is no edit, and while its document is deleted. */
export const useEditedDocument = () => useDocument(useDraftState(({ editing }) => editing?.documentId ?? ''));
