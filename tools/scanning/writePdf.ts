import { readFile, writeFile } from 'node:fs/promises';

import { reducedSize, type Reduction } from '@/infrastructure/imaging/reductions';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { Picture, Size } from '@/infrastructure/imaging/types';
import { buildPdfToSend, type PdfToSend } from '@/infrastructure/pdf/pdfToSend';
import type { PageText } from '@/infrastructure/text/pageText';

import { nodePasswordCryptography } from '../adapters/nodeCryptography';

export interface WrittenPage extends Size {
  file: string;
  lines?: PageText;
}

/** Joins the written pages into a PDF, as Share File does. */
export async function writePdf(
  path: string,
  pages: WrittenPage[],
  options: Pick<PdfToSend, 'maxBytes' | 'password'>,
): Promise<void> {
  async function draw(index: number, reduction?: Reduction): Promise<Picture> {
    const page = pages[index];
    if (!page) throw new RangeError(`There is no page ${index + 1}.`);
    const jpeg = await readFile(page.file);
    if (!reduction) return { ...page, jpeg };
    // Most runs reduce nothing, and need no Skia in this thread.
    const { loadSkia } = await import('../adapters/nodeSkia');
    return withSkia(await loadSkia(), (scope) =>
      scope.encode(reducedSize(scope, scope.decode(jpeg), reduction), reduction.quality),
    );
  }
  const textOf = async (index: number) => pages[index]?.lines ?? null;
  const pdf = { title: 'Scan', createdAt: new Date(), pageCount: pages.length, draw, textOf, ...options };
  await writeFile(path, (await buildPdfToSend(pdf, nodePasswordCryptography)).bytes);
}
