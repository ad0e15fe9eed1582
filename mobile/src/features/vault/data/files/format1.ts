import { z } from 'zod';
import { documentSchema, type Document } from '../../domain/model';
import { firstReleasePageId } from '../../domain/pageIds';
import { NOTHING_PUT_OFF } from '../../domain/unsettled';
import { firstReleasePhotoId } from './PhotoStore';

// Format 1's records in the shape of format 2. This happens in memory: no picture is moved or written again.

type OldDocument = Omit<Document, 'pageIds' | 'revision'>;

function withPageIds(document: OldDocument): Document {
  const pageIds: string[] = [];
  while (pageIds.length < document.pageCount) pageIds.push(firstReleasePageId(document, pageIds.length));
  return { ...document, pageIds, revision: 0 };
}

const oldIndex = z.looseObject({
  documents: z.custom<OldDocument[]>(Array.isArray),
  discarded: z.array(z.string()),
});

export function migrateIndex(data: unknown): unknown {
  const { documents, discarded, ...rest } = oldIndex.parse(data);
  // The discarded folders hold deleted documents, whose labels must not bring them back.
  const unsettled = { ...NOTHING_PUT_OFF, labels: discarded };
  return { ...rest, documents: documents.map(withPageIds), bin: [], unsettled };
}

const oldLabel = z.looseObject({ document: documentSchema.omit({ pageIds: true, revision: true }) });

export function migrateLabel(data: unknown): unknown {
  const label = oldLabel.parse(data);
  return { ...label, document: withPageIds(label.document) };
}

const oldDraft = z.looseObject({
  documentId: z.string(),
  pages: z.array(z.looseObject({ imagePath: z.string() })),
});

/** Its finished pages are left behind, to be drawn again from the photos. */
export function migrateDraft(data: unknown): unknown {
  const { documentId, pages: oldPages, ...rest } = oldDraft.parse(data);
  const pages = oldPages.map(({ imagePath, ...page }) => {
    const photoId = firstReleasePhotoId(imagePath);
    return { ...page, id: photoId, photoId, savedId: null, rendered: null };
  });
  const photoIds = pages.map(({ photoId }) => photoId);
  return { kind: 'scan', pageIds: [], photoIds, savedAs: documentId, content: { ...rest, pages } };
}
