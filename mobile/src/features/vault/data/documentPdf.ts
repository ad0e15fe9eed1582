import { pdfInMemory, type PdfEngine, type PdfPage } from '@/infrastructure/engine/PdfEngine';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import { buildPdf } from '@/infrastructure/pdf/buildPdf';
import { textLayer } from '@/infrastructure/pdf/textLayer';
import { decodeText, linesOf } from '@/infrastructure/text/storedText';
import type { Document } from '../domain/model';
import { sourceIdsOf, sourcePageId, sourcePageOf } from '../domain/pageIds';
import type { SourceStore } from './files/SourceStore';
import type { VaultFiles } from './files/vaultFiles';

/** The imported file that these pages are, all of them and in their order. Null if they are anything else. */
export async function originalOf(
  sources: Pick<SourceStore, 'details'>,
  pageIds: string[],
): Promise<string | null> {
  const [sourceId] = sourceIdsOf(pageIds);
  if (!sourceId || pageIds.some((pageId, index) => pageId !== sourcePageId(sourceId, index))) return null;
  return (await sources.details(sourceId)).sheets.length === pageIds.length ? sourceId : null;
}

/** What has been read of these pages, for a PDF of their pictures. */
export const textLayerOf = (pages: Pick<VaultFiles['pages'], 'text'>, pageIds: string[]) =>
  textLayer(pageIds.length, async (index) => {
    const stored = await pages.text(pageIds[index] ?? '');
    return stored && linesOf(decodeText(stored));
  });

async function fromPictures({ pages }: VaultFiles, { name, createdAt }: Document, pageIds: string[]) {
  const text = await textLayerOf(pages, pageIds);
  return buildPdf({ title: name, createdAt: new Date(createdAt), text }, pageIds.length, (index) =>
    pages.read(pageIds[index] ?? ''),
  );
}

async function assembled(files: VaultFiles, engine: PdfEngine, document: Document): Promise<Uint8Array> {
  const scanned = document.pageIds.filter((pageId) => !sourcePageOf(pageId));
  const scans = pdfInMemory('scanned pages', await fromPictures(files, document, scanned));
  const pages: PdfPage[] = [];
  for (const pageId of document.pageIds) {
    const place = sourcePageOf(pageId);
    const file = place ? await files.sources.input(place.sourceId) : scans;
    pages.push({ file, index: place?.index ?? scanned.indexOf(pageId) });
  }
  return engine.assemble(document.name, pages);
}

/**
 * An imported PDF that is unchanged is the very file that arrived. After a change its pages stay vector, unless the
 * engine cannot run just now or cannot take the file apart: then the pictures that were drawn of them serve.
 */
export async function documentPdf(files: VaultFiles, document: Document): Promise<Uint8Array> {
  const { pdfEngine, sources } = files;
  const original = await originalOf(sources, document.pageIds);
  if (original) return sources.bytes(original);
  const withVectors =
    pdfEngine &&
    sourceIdsOf(document.pageIds).length > 0 &&
    (await assembled(files, pdfEngine, document).catch(
      ignoreCode('engineUnavailable', 'pdfTooHeavy', 'pdfUnreadable'),
    ));
  return withVectors || fromPictures(files, document, document.pageIds);
}
