import type { Document } from '../../domain/model';

/** For a text that names one document and counts several. */
export const nameOrCount = (documents: Document[]) => ({
  count: documents.length,
  name: documents[0]?.name ?? '',
});
