import { PDFDocument } from '@cantoo/pdf-lib';
import { assemble } from '@pdf-scanner-vault/engine/assemble';
import type { Entry, OpenBackup } from '@/features/backup';
import type { Picture } from '@/infrastructure/imaging/types';
import { buildPdf } from '@/infrastructure/pdf/buildPdf';

interface Source {
  bytes: Uint8Array;
  password?: string;
}

interface EntryPdf {
  bytes: Uint8Array;
  /** For the name of a file that is not the document as the app shows it. */
  remark?: 'as imported' | 'scanned pages';
}

const isUneditedImport = ({ pages, sources: [source] }: Entry) =>
  source?.details.sheets.length === pages.length &&
  pages.every((page, index) => 'source' in page && page.source === 0 && page.index === index);

const hasForm = (pdf: PDFDocument) => Boolean(pdf.catalog.getAcroForm()?.getFields().length);

/** The empty password opens a PDF that only restricts what may be done with it. */
async function open({ bytes, password = '' }: Source): Promise<PDFDocument> {
  const pdf = await PDFDocument.load(bytes, { password, updateMetadata: false });
  // Only a field's drawing goes with its page, and some programs save just the value.
  if (hasForm(pdf)) pdf.getForm().updateFieldAppearances();
  await pdf.flush();
  return pdf;
}

async function joined({ details, pages }: Entry, scans: Uint8Array, sources: Source[]) {
  const imported = await Promise.all(sources.map(open));
  let scanned = 0;
  const chosen = pages.flatMap((page) => {
    const [source, index] = 'at' in page ? [scans, scanned++] : [imported[page.source], page.index];
    return source ? { source, index } : [];
  });
  return { bytes: await assemble(details.name, chosen), hadForm: imported.some(hasForm) };
}

/** A backed-up document as a PDF. An imported one that was not edited is the very file that arrived. */
export async function entryPdfs(backup: OpenBackup, entry: Entry): Promise<EntryPdf[]> {
  const sources: Source[] = [];
  for (const source of entry.sources) {
    const chunks: Uint8Array[] = [];
    for await (const chunk of backup.chunks(source)) chunks.push(chunk);
    sources.push({ bytes: Buffer.concat(chunks), password: source.details.password });
  }
  if (isUneditedImport(entry)) return sources;

  const pictures: Picture[] = [];
  for (const page of entry.pages) if ('at' in page) pictures.push((await backup.pictures(page)).full);
  const details = { title: entry.details.name, createdAt: new Date(entry.details.createdAt) };
  const scans = await buildPdf(details, pictures.length, async (at) => pictures[at] ?? Promise.reject());
  if (sources.length === 0) return [{ bytes: scans }];

  // The app has PDFium to repair a file and draw its fields. Without it, the originals make sure that nothing is lost.
  const originals = sources.map(({ bytes }): EntryPdf => ({ bytes, remark: 'as imported' }));
  const edited = await joined(entry, scans, sources).catch(() => null);
  if (edited) return edited.hadForm ? [edited, ...originals] : [edited];
  return pictures.length > 0 ? [...originals, { bytes: scans, remark: 'scanned pages' }] : originals;
}
