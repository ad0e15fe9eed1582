// A worker thread of `npm run scan`: runs the app's pipeline on its share of the photos, and posts each outcome.
import { stat } from 'node:fs/promises';
import { basename } from 'node:path';
import { parentPort } from 'node:worker_threads';

import { PagePipeline } from '@/features/scan/data/pipeline/PagePipeline';
import { inPixels } from '@/features/scan/domain/perspective';
import { WHOLE_PHOTO } from '@/features/scan/domain/quad';
import { AppError } from '@/infrastructure/errors/AppError';

import { openPhotos, readPhoto, type OpenPhoto } from '../adapters/nodePhotos';
import { loadSkia } from '../adapters/nodeSkia';
import type { Outcome, Scanned, ScanJob } from './inThreads';

const pipeline = new PagePipeline({ loadSkia, readPhoto });

async function scanPage(photo: OpenPhoto, { filter, crop, cornersOnly }: ScanJob): Promise<Scanned> {
  const [capture] = await Promise.all([photo.read(), loadSkia()]);
  const { corners, flaws } = await pipeline.inspect(capture.screen, capture.original);
  const found = crop && corners !== WHOLE_PHOTO ? corners : null;
  const edits = { crop: found ?? WHOLE_PHOTO, rotation: 0 as const, filter };
  return {
    corners: found && inPixels(found, photo.size),
    flaws,
    page: cornersOnly ? null : (await pipeline.render(capture, edits)).full,
  };
}

async function scanFile(path: string, job: ScanJob): Promise<Scanned[]> {
  if (!(await stat(path)).isFile()) throw new Error('It is not a file.');
  const pages: Scanned[] = [];
  for (const photo of await openPhotos({ uri: path, name: basename(path) })) {
    pages.push(await scanPage(photo, job));
    // Left alone, V8 lets the pixels of several pages pile up in every thread.
    globalThis.gc?.();
  }
  return pages;
}

/** An error crosses to another thread without its class and its own fields. */
const failureOf = (error: unknown): Outcome => ({
  error,
  known: error instanceof AppError ? { code: error.code, details: error.details } : null,
});

async function main(job: ScanJob): Promise<void> {
  for (const path of job.photos) parentPort?.postMessage(await scanFile(path, job).catch(failureOf));
}

parentPort?.once('message', (job: ScanJob) => void main(job));
