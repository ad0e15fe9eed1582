import { init, type Methods, type WrappedPdfiumModule } from '@embedpdf/pdfium';
import { Refusal } from '../serve';

/** Room for the largest file and a few very large pictures. Past it, PDFium's requests for memory fail. */
const MOST_MEMORY = 768 * 2 ** 20;

interface Exports {
  memory: WebAssembly.Memory;
  malloc(bytes: number): number;
  free(pointer: number): void;
}

interface Imports extends WebAssembly.Imports {
  env: { emscripten_resize_heap(bytes: number): boolean };
}

/** PDFium's calls, and its memory. This build has no script engine, so nothing in a PDF can run. */
export class Pdfium {
  private constructor(
    readonly api: Methods,
    private readonly exports: Exports,
    private readonly runtime: WrappedPdfiumModule['pdfium'],
  ) {}

  static async start(module: WebAssembly.Module): Promise<Pdfium> {
    let exports: unknown;
    const api = await init({
      instantiateWasm(imports, ready) {
        const { env } = imports as Imports;
        const grow = env.emscripten_resize_heap;
        env.emscripten_resize_heap = (bytes) => bytes >>> 0 <= MOST_MEMORY && grow(bytes);
        const instance = new WebAssembly.Instance(module, imports);
        exports = instance.exports;
        ready(instance);
        return instance.exports;
      },
    });
    api.PDFiumExt_Init();
    return new Pdfium(api, exports as Exports, api.pdfium);
  }

  /** Good until the next call into PDFium, which may move its memory. */
  bytesAt(pointer: number, length: number): Uint8Array {
    return new Uint8Array(this.exports.memory.buffer, pointer, length);
  }

  viewAt(pointer: number): DataView {
    return new DataView(this.exports.memory.buffer, pointer);
  }

  textAt(pointer: number): string {
    return this.runtime.UTF8ToString(pointer);
  }

  /** A pointer by which PDFium can call this function. */
  callback(argumentCount: number, call: (...args: number[]) => number): number {
    return this.runtime.addFunction(call, 'i'.repeat(1 + argumentCount));
  }

  allocate(length: number): number {
    const pointer = this.exports.malloc(length);
    if (!pointer) throw new Refusal('crashed');
    return pointer;
  }

  free(pointer: number): void {
    this.exports.free(pointer);
  }

  withMemory<Result>(length: number, task: (pointer: number) => Result): Result {
    const pointer = this.allocate(length);
    try {
      return task(pointer);
    } finally {
      this.free(pointer);
    }
  }
}
