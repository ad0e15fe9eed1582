import { photoIdOf, type Document, type Vault } from '@/features/vault';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import {
  editsKey,
  EMPTY_DRAFT,
  recipeSchema,
  type Draft,
  type DraftPage,
  type Recipe,
} from '../domain/draft';
import { WHOLE_PHOTO } from '../domain/quad';

/** For a page too damaged to tell its size, which can still be retaken or deleted. */
const A4 = { width: 1654, height: 2339 };

async function originOf(vault: Vault, { source }: Document, pageId: string) {
  const details = await vault.pages.details(pageId).catch(ignoreCode('documentDamaged'));
  const { width, height } = details ?? A4;
  const full = { width, height };
  const photoId = photoIdOf(pageId);
  const kept = recipeSchema.safeParse(details?.recipe).data;
  if (kept && photoId && (await vault.photos.exists(photoId))) return { recipe: kept, photoId, full };

  const captured = { original: full, screen: full };
  const recipe: Recipe = {
    source,
    captured,
    rotation: 0,
    crop: WHOLE_PHOTO,
    filter: 'original',
    flaws: [],
    fromSavedPage: true,
  };
  return { recipe, photoId: null, full };
}

/** A draft that shows the document as it is, with each page's edits ready to be changed or undone. */
export async function draftOfDocument(vault: Vault, document: Document): Promise<Draft> {
  const pages: DraftPage[] = [];
  for (const [index, savedId] of document.pageIds.entries()) {
    const { recipe, photoId, full } = await originOf(vault, document, savedId);
    const edits = editsKey(recipe);
    const saved = { savedId, savedEdits: edits, rendered: { pageId: savedId, edits, full } };
    pages.push({ ...recipe, ...saved, id: vault.newId(), index, photoId });
  }
  return { ...EMPTY_DRAFT, pages, editing: { documentId: document.id, pageIds: document.pageIds } };
}
