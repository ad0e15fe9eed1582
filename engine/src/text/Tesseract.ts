import createCore, { type Core, type TessBaseAPI } from 'tesseract.js-core/tesseract-core-simd-lstm.js';
import { Refusal } from '../serve';
import { blankGrey, type Grey } from './grey';
import type { Span } from './marks';
import type { TextLanguage } from './methods';

const LSTM_ONLY = 1;
/** The picture is one line, and goes to the network as it is. */
const RAW_LINE = '13';
const WORD_LEVEL = '5';
/** A bar, or a square bracket without its partner, is all but always the edge of a table's cell. */
const withoutBoxEdges = (text: string) => text.replace(/\[.*\]/.test(text) ? /\|/g : /\||^\[|\]$/g, '');

export interface ReadWord extends Span {
  text: string;
  /** From 0 to 100. */
  confidence: number;
}

/** Tesseract's line reader and Leptonica's JPEG decoder. Their files exist only in memory. */
export class Tesseract {
  private readonly readers = new Map<TextLanguage, TessBaseAPI>();

  private constructor(
    private readonly core: Core,
    private readonly memory: WebAssembly.Memory,
  ) {}

  static async start(wasm: Uint8Array): Promise<Tesseract> {
    const module = await WebAssembly.compile(wasm as Uint8Array<ArrayBuffer>);
    let memory: unknown;
    const core = await createCore({
      printErr() {},
      instantiateWasm(imports, ready) {
        const instance = new WebAssembly.Instance(module, imports);
        memory = Object.values(instance.exports).find((value) => value instanceof WebAssembly.Memory);
        ready(instance);
      },
    });
    return new Tesseract(core, memory as WebAssembly.Memory);
  }

  learn(language: TextLanguage, data: Uint8Array): void {
    const file = `${language}.traineddata`;
    this.core.FS.writeFile(file, data);
    const reader = new this.core.TessBaseAPI();
    if (reader.Init(null, language, LSTM_ONLY) !== 0) throw new Refusal('unavailable');
    this.core.FS.unlink(file);
    reader.SetVariable('tessedit_pageseg_mode', RAW_LINE);
    reader.SetVariable('user_defined_dpi', '300');
    // Lines come dark on light already, and trying each doubtful one inverted would double its cost.
    reader.SetVariable('tessedit_do_invert', '0');
    this.readers.set(language, reader);
  }

  decode(jpeg: Uint8Array): Grey {
    const { core } = this;
    const pointer = this.withCopy(jpeg, (at) => core._pixReadMem(at, jpeg.length));
    if (!pointer) throw new Refusal('unreadable');
    const pix = core.wrapPointer(pointer, core.Pix);
    const image = blankGrey(pix.get_w(), pix.get_h());
    const [isColour, rowBytes] = [pix.get_d() === 32, pix.get_wpl() * 4];
    const source = new Uint8Array(this.memory.buffer, pix.get_data());
    // Leptonica packs pixels into 32-bit words from the high byte down.
    for (let y = 0, to = 0; y < image.height; y++) {
      for (let x = 0, row = y * rowBytes; x < image.width; x++) {
        const at = row + x * 4;
        image.pixels[to++] = isColour
          ? (77 * source[at + 3]! + 150 * source[at + 2]! + 29 * source[at + 1]!) >> 8
          : source[row + (x ^ 3)]!;
      }
    }
    this.withCopy(new Uint8Array(Uint32Array.of(pointer).buffer), (at) => core._pixDestroy(at));
    return image;
  }

  readLine({ pixels, width, height }: Grey, language: TextLanguage): ReadWord[] {
    const reader = this.readers.get(language);
    if (!reader) throw new Error(`${language} is not loaded`);
    this.withCopy(pixels, (at) => reader.SetImage(at, width, height, 1, width));
    reader.Recognize(null);
    return reader
      .GetTSVText(0)
      .split('\n')
      .flatMap((row) => {
        const [level, , , , , , left, , across, , confidence, cell = ''] = row.split('\t');
        const text = withoutBoxEdges(cell.replace(/\s/g, ''));
        if (level !== WORD_LEVEL || !text) return [];
        return {
          text,
          left: Number(left),
          right: Number(left) + Number(across),
          confidence: Number(confidence),
        };
      });
  }

  private withCopy<Result>(bytes: Uint8Array, task: (pointer: number) => Result): Result {
    const pointer = this.core._malloc(bytes.length);
    if (!pointer) throw new Refusal('crashed');
    new Uint8Array(this.memory.buffer).set(bytes, pointer);
    const result = task(pointer);
    this.core._free(pointer);
    return result;
  }
}
