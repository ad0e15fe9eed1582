declare module 'tesseract.js-core/tesseract-core-simd-lstm.js' {
  export interface TessBaseAPI {
    Init(folder: null, language: string, mode: number): number;
    SetVariable(name: string, value: string): boolean;
    SetImage(pointer: number, width: number, height: number, pixelBytes: number, rowBytes: number): void;
    Recognize(monitor: null): number;
    GetTSVText(page: number): string;
  }

  interface Pix {
    get_w(): number;
    get_h(): number;
    /** Bits a pixel. */
    get_d(): number;
    /** 32-bit words a row. */
    get_wpl(): number;
    get_data(): number;
  }

  export interface Core {
    TessBaseAPI: new () => TessBaseAPI;
    Pix: new () => Pix;
    FS: { writeFile(path: string, bytes: Uint8Array): void; unlink(path: string): void };
    wrapPointer<Wrapped>(pointer: number, type: new () => Wrapped): Wrapped;
    _malloc(bytes: number): number;
    _free(pointer: number): void;
    _pixReadMem(pointer: number, length: number): number;
    _pixDestroy(pointerToPointer: number): void;
  }

  export default function createCore(options: {
    printErr(text: string): void;
    instantiateWasm(imports: WebAssembly.Imports, ready: (instance: WebAssembly.Instance) => void): void;
  }): Promise<Core>;
}
