import { open, readFile } from 'node:fs/promises';
import { basename } from 'node:path';
import { systemClock } from '@pdf-scanner-vault/protocol';
import { checkPdf, isPdf, openPdf } from '@/features/import';
import { PdfEngine, pdfInMemory } from '@/infrastructure/engine/PdfEngine';
import { drawnSizes } from '@/infrastructure/pdf/drawnSizes';
import { nodeEngineHost } from '../adapters/nodeEngineHost';
import type { Scanned } from './inThreads';

async function headOf(path: string) {
  const handle = await open(path);
  try {
    const { buffer, bytesRead } = await handle.read({ position: 0 });
    const read = async (start: number, length: number) =>
      buffer.subarray(start, Math.min(bytesRead, start + length));
    return { name: basename(path), size: (await handle.stat()).size, read };
  } finally {
    await handle.close();
  }
}

/** Also a file that only claims to be one, so that it is refused as that. */
export const isMeantAsPdf = (path: string): Promise<boolean> =>
  headOf(path).then(
    async (head) => /\.pdf$/i.test(path) || isPdf(head),
    () => false,
  );

/** The pages of a PDF as the app's import draws them, one at a time. */
export async function* pdfPages(path: string, typedPassword?: string): AsyncIterable<Scanned> {
  await checkPdf(await headOf(path));
  const engine = new PdfEngine({ host: nodeEngineHost, clock: systemClock });
  try {
    const input = pdfInMemory(path, await readFile(path));
    const { sheets, password } = await openPdf(engine, input, typedPassword);
    for (const [index, sheet] of sheets.entries()) {
      const place = { file: { ...input, password }, index };
      const page = await engine.draw(place, drawnSizes(sheet).full);
      yield { corners: null, flaws: [], page, ownText: await engine.words(place) };
    }
  } finally {
    engine.stop();
  }
}
