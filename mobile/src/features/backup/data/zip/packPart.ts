import JSZip from 'jszip';
import { versionsOn, type Document, type Vault } from '@/features/vault';
import { groupBytesOf, listingBytesOf, type ExportPlan } from '../../domain/exportPlan';
import type { MissingPages } from '../../domain/listed';
import {
  FORMAT,
  listedDocument,
  manifestSchema,
  OWN_FOLDER,
  VERSION,
  type Fingerprint,
  type ListedDocument,
  type Sha256,
} from '../../domain/manifest';
import type { WritableFile } from '../files';
import { checkpointFor, stage, type Checkpoint, type Job } from '../Job';
import { exportedPdf, type ExportedPdf } from './exportedPdf';
import { SmallPictures } from './SmallPictures';

/** The share of the progress bar that reading the vault takes. Writing the zip takes the rest. */
const READING = 0.3;

/** A zip's times are local, and jszip writes a date's UTC fields. */
const asLocal = (time: number) => new Date(time - new Date(time).getTimezoneOffset() * 60_000);

/** Stored, since JPEGs do not shrink. Streamed, so that it can stop between any two pieces of a file's checksum. */
function writeOut(zip: JSZip, file: WritableFile, checkpoint: Checkpoint): Promise<void> {
  const stream = zip.generateInternalStream({ type: 'uint8array', compression: 'STORE', streamFiles: true });
  let written = Promise.resolve();
  return new Promise((resolve, reject) => {
    stream
      .on('data', (bytes, { percent }) => {
        stream.pause();
        // Some pieces still come after a pause.
        const latest = (written = written
          .then(() => file.append(bytes))
          .then(() => checkpoint(percent / 100)));
        latest.then(() => latest === written && stream.resume(), reject);
      })
      .on('error', reject)
      .on('end', () => written.then(resolve, reject))
      .resume();
  });
}

function missingFrom(pdf: ExportedPdf | null, { name, pageIds, pageCount }: Document): MissingPages[] {
  const pages = pageIds.flatMap((pageId, index) => (pdf?.pageIds.includes(pageId) ? [] : index + 1));
  return pages.length > 0 ? [{ name, pages, pageCount }] : [];
}

/** Writes one zip that restores on its own, and resolves to the pages that were too damaged to be in it. */
export async function packPart(
  vault: Vault,
  sha256: Sha256,
  { plan, index }: { plan: ExportPlan; index: number },
  file: WritableFile,
  job: Job,
): Promise<MissingPages[]> {
  const checkpoint = checkpointFor(job);
  const wanted = plan.parts[index] ?? [];
  const zip = new JSZip();
  const put = (path: string, bytes: Uint8Array, time: number) =>
    zip.file(path, bytes, { date: asLocal(time), createFolders: false });
  for (const directory of [...plan.directories, OWN_FOLDER])
    zip.file(directory, null, { dir: true, date: asLocal(plan.startedAt), createFolders: false });

  async function add(path: string, bytes: Uint8Array, time: number): Promise<Fingerprint> {
    put(path, bytes, time);
    return { sizeBytes: bytes.length, sha256: await sha256(bytes) };
  }

  const pdfs: (ExportedPdf & { document: Document; pdf: Fingerprint })[] = [];
  const missing: MissingPages[] = [];
  let room = plan.partBytes - groupBytesOf(plan);
  for (const [position, document] of wanted.entries()) {
    const between = () => checkpoint((READING * position) / wanted.length);
    await between();
    const made = await exportedPdf(vault, document, between);
    missing.push(...missingFrom(made, document));
    if (!made) continue;
    await between();
    pdfs.push({ ...made, document, pdf: await add(document.path, made.bytes, document.createdAt) });
    room -= made.bytes.length + listingBytesOf(document);
  }

  const versionOf = versionsOn(vault.store.getState());
  const small = new SmallPictures(vault, room);
  const documents: ListedDocument[] = [];
  for (const { document, pdf, imported, pageIds } of pdfs) {
    const smallPictures: ListedDocument['smallPictures'] = [];
    for (const pageId of imported ? [] : pageIds) {
      await checkpoint(READING);
      smallPictures.push(await small.add(pageId));
    }
    const [version, incomplete] = [versionOf(document), pageIds.length < document.pageCount || undefined];
    documents.push(listedDocument.parse({ ...document, version, incomplete, pdf, imported, smallPictures }));
  }

  const part = index + 1;
  const manifest = manifestSchema.parse({
    ...plan,
    format: FORMAT,
    version: VERSION,
    part,
    parts: plan.parts.length,
    smallPictures: await add(`${OWN_FOLDER}/part-${part}.pictures`, small.toFile(), plan.startedAt),
    documents: [],
  });
  const json = new TextEncoder().encode(JSON.stringify({ ...manifest, documents }));
  put(`${OWN_FOLDER}/part-${part}.json`, json, plan.startedAt);
  await writeOut(zip, file, stage(checkpoint, READING, 1));
  await file.finish();
  return missing;
}
