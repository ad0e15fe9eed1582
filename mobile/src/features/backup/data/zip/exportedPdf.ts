import {
  originalOf,
  sourcePageOf,
  textLayerOf,
  type Document,
  type SourceDetails,
  type Vault,
} from '@/features/vault';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { Picture, Size } from '@/infrastructure/imaging/types';
import { buildPdf } from '@/infrastructure/pdf/buildPdf';
import { isOwnPdf } from '@/infrastructure/pdf/pdfFile';
import { sheetFor } from '@/infrastructure/pdf/sheets';

export interface ExportedPdf {
  bytes: Uint8Array;
  /** The pages that are in it. */
  pageIds: string[];
  imported?: SourceDetails;
}

async function sheetOf(vault: Vault, pageId: string): Promise<Size> {
  const place = sourcePageOf(pageId);
  const sheet = place && (await vault.sources.details(place.sourceId)).sheets[place.index];
  return sheet ?? sheetFor(await vault.pages.details(pageId));
}

/** Of a document with imported pages: the very file that arrived, or after an edit a new one. */
async function withImportedPages(vault: Vault, { id, pageIds }: Document): Promise<ExportedPdf> {
  const bytes = await vault.buildPdf(id);
  const original = await originalOf(vault.sources, pageIds);
  if (original) return { bytes, pageIds, imported: await vault.sources.details(original) };
  // Without the engine it was made of the pages' pictures.
  if (isOwnPdf(bytes)) return { bytes, pageIds };
  const sheets = await Promise.all(pageIds.map((pageId) => sheetOf(vault, pageId)));
  return { bytes, pageIds, imported: { byteLength: bytes.length, signed: false, sheets } };
}

/** A document's PDF, without the pages that are damaged. Null when all are. */
export async function exportedPdf(
  vault: Vault,
  document: Document,
  between: () => Promise<void>,
): Promise<ExportedPdf | null> {
  const whole =
    document.pageIds.some((pageId) => sourcePageOf(pageId)) &&
    (await withImportedPages(vault, document).catch(ignoreCode('documentDamaged')));
  if (whole) return whole;

  const [pageIds, pictures]: [string[], Picture[]] = [[], []];
  for (const pageId of document.pageIds) {
    await between();
    const picture = await vault.pages.read(pageId).catch(ignoreCode('documentDamaged'));
    if (!picture) continue;
    pageIds.push(pageId);
    pictures.push(picture);
  }
  const [first] = pictures;
  if (!first) return null;
  const text = await textLayerOf(vault.pages, pageIds);
  const details = { title: document.name, createdAt: new Date(document.createdAt), text };
  return { pageIds, bytes: await buildPdf(details, pictures.length, async (at) => pictures[at] ?? first) };
}
