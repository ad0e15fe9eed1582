import type { PdfFacts, PdfMethods, RawPicture, Word } from '@pdf-scanner-vault/engine';
import { AppError, type ErrorCode } from '../errors/AppError';
import type { Picture } from '../imaging/types';
import { Engine, EngineError, type EngineOptions, type EngineRun, type Urgency } from './Engine';

/** What a web view's bridge carries at a time without holding up the screen. */
export const CHUNK_BYTES = 2 ** 20;

export interface PdfInput {
  /** The same for the same bytes. */
  id: string;
  byteLength: number;
  password?: string;
  chunks(): AsyncIterable<Uint8Array> | Iterable<Uint8Array>;
}

export interface PdfPage {
  file: PdfInput;
  index: number;
}

type Run = EngineRun<PdfMethods>;

const CODES: Record<EngineError['failure'], ErrorCode> = {
  password: 'pdfPassword',
  unsupportedLock: 'pdfUnsupportedLock',
  cutOff: 'pdfCutOff',
  unreadable: 'pdfUnreadable',
  crashed: 'pdfTooHeavy',
  timedOut: 'pdfTooHeavy',
  unavailable: 'engineUnavailable',
};

/** Copies, since a message to a worker takes the whole buffer behind a view. */
export function* chunksOf(bytes: Uint8Array, size = CHUNK_BYTES): Iterable<Uint8Array> {
  for (let start = 0; start < bytes.length; start += size)
    yield new Uint8Array(bytes.subarray(start, start + size));
}

export const pdfInMemory = (id: string, bytes: Uint8Array, password?: string): PdfInput => ({
  id,
  byteLength: bytes.length,
  password,
  chunks: () => chunksOf(bytes),
});

/** Reads PDFs with PDFium. Calls reject with an AppError that names the cause. */
export class PdfEngine {
  private readonly engine: Engine<PdfMethods>;
  /** The files of the last job, which the next is likely to want too. */
  private open: { run?: Run; names: string[] } = { names: [] };

  constructor(options: EngineOptions) {
    this.engine = new Engine('pdf', options, (run) => run.call('start', null, { asset: 'pdfium.wasm' }));
  }

  /** Starts the engine ahead of a job. */
  async warmUp(): Promise<void> {
    await this.withFiles([], async () => {});
  }

  inspect(file: PdfInput, mostPages: number): Promise<PdfFacts> {
    return this.withFiles(
      [file],
      async (run) => (await run.call('inspect', { file: file.id, mostPages })).value,
    );
  }

  draw({ file, index }: PdfPage, picture: RawPicture, urgency?: Urgency): Promise<Picture> {
    const draw = async (run: Run): Promise<Picture> => {
      const { bytes, value: fonts } = await run.call('draw', { file: file.id, index, ...picture });
      for (const font of fonts) await run.call('addFont', font, { asset: font });
      if (fonts.length > 0) return draw(run);
      if (bytes.length === 0) throw new AppError('drawingFailed');
      return { jpeg: bytes, width: picture.width, height: picture.height };
    };
    return this.withFiles([file], draw, urgency);
  }

  /** The page's own text, line by line. */
  words({ file, index }: PdfPage, urgency?: Urgency): Promise<Word[][]> {
    return this.withFiles(
      [file],
      async (run) => (await run.call('words', { file: file.id, index })).value,
      urgency,
    );
  }

  /** A new PDF of these pages, which stay vector and keep their size. It has no password. */
  assemble(title: string, pages: PdfPage[]): Promise<Uint8Array> {
    const files = new Map(pages.map(({ file }) => [file.id, file]));
    return this.withFiles([...files.values()], async (run) => {
      // The scanned pages come under one name each time, so the files are loaded afresh for the next job.
      this.open.names = [];
      const chosen = pages.map(({ file, index }) => ({ file: file.id, index }));
      const pdf = new Uint8Array((await run.call('assemble', { title, pages: chosen })).value);
      for (let start = 0; start < pdf.length; start += CHUNK_BYTES) {
        pdf.set((await run.call('readAssembled', { start, end: start + CHUNK_BYTES })).bytes, start);
      }
      return pdf;
    });
  }

  /** Ends the job under way, and frees all that the engine holds. */
  stop(): void {
    this.engine.stop();
  }

  private withFiles<Result>(files: PdfInput[], job: (run: Run) => Promise<Result>, urgency?: Urgency) {
    return this.engine
      .run(async (run) => {
        await this.load(run, files);
        return job(run);
      }, urgency)
      .catch((cause: unknown) => {
        throw cause instanceof EngineError ? new AppError(CODES[cause.failure], {}, { cause }) : cause;
      });
  }

  private async load(run: Run, files: PdfInput[]): Promise<void> {
    if (this.open.run === run && files.every(({ id }) => this.open.names.includes(id))) return;
    this.open = { run, names: [] };
    await run.call('closeAll', null);
    for (const { id: file, byteLength, password = '', chunks } of files) {
      await run.call('reserve', { file, byteLength });
      for await (const bytes of chunks()) await run.call('append', { file }, { bytes });
      await run.call('open', { file, password });
    }
    this.open.names = files.map(({ id }) => id);
  }
}
