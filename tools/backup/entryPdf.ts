import { PDFDocument } from '@cantoo/pdf-lib';
import type { Entry, OpenBackup } from '@/features/backup';
import type { Picture } from '@/infrastructure/imaging/types';
import { buildPdf } from '@/infrastructure/pdf/buildPdf';

const isUneditedImport = ({ pages, sources: [source] }: Entry) =>
  source?.details.sheets.length === pages.length &&
  pages.every((page, index) => 'source' in page && page.source === 0 && page.index === index);

/** A backed-up document as a PDF. An imported one that was not edited is the very file that arrived. */
export async function entryPdf(backup: OpenBackup, entry: Entry): Promise<Uint8Array> {
  const sources: { bytes: Uint8Array; password?: string }[] = [];
  for (const source of entry.sources) {
    const chunks: Uint8Array[] = [];
    for await (const chunk of backup.chunks(source)) chunks.push(chunk);
    sources.push({ bytes: Buffer.concat(chunks), password: source.details.password });
  }
  if (sources[0] && isUneditedImport(entry)) return sources[0].bytes;

  const pictures: Picture[] = [];
  for (const page of entry.pages) if ('at' in page) pictures.push((await backup.pictures(page)).full);
  const details = { title: entry.details.name, createdAt: new Date(entry.details.createdAt) };
  const scans = await buildPdf(details, pictures.length, async (at) => pictures[at] ?? Promise.reject());
  if (sources.length === 0) return scans;

  const joined = await PDFDocument.create();
  joined.setTitle(details.title);
  const copyAll = async (bytes: Uint8Array, indexes: number[], password = '') =>
    joined.copyPages(await PDFDocument.load(bytes, { password }), indexes);
  const scanned = await copyAll(scans, [...pictures.keys()]);
  const imported = await Promise.all(
    sources.map(({ bytes, password }, source) => {
      const indexes = entry.pages.flatMap((page) =>
        'source' in page && page.source === source ? page.index : [],
      );
      return copyAll(bytes, indexes, password);
    }),
  );
  for (const page of entry.pages) joined.addPage(('at' in page ? scanned : imported[page.source])?.shift());
  return joined.save();
}
