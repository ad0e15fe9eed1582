import { DONE, serve } from '../serve';
import { assemble } from './assemble';
import { drawPage } from './drawPage';
import type { PdfMethods } from './methods';
import { pageWords } from './pageWords';
import { PdfFile } from './PdfFile';
import { Pdfium } from './Pdfium';

let pdfium: Pdfium;
let assembled: Uint8Array = new Uint8Array();
const files = new Map<string, PdfFile>();

function fileNamed(name: string): PdfFile {
  const file = files.get(name);
  if (!file) throw new Error(`${name} is not loaded`);
  return file;
}

serve<PdfMethods>({
  async start(_, wasm) {
    pdfium = await Pdfium.start(wasm);
    return DONE;
  },
  reserve({ file, byteLength }) {
    files.set(file, new PdfFile(pdfium, byteLength));
    return DONE;
  },
  append({ file }, bytes) {
    fileNamed(file).append(bytes);
    return DONE;
  },
  open({ file, password }) {
    fileNamed(file).open(password);
    return DONE;
  },
  closeAll() {
    for (const file of files.values()) file.close();
    files.clear();
    assembled = new Uint8Array();
    return DONE;
  },
  inspect: ({ file, mostPages }) => ({ value: fileNamed(file).facts(mostPages) }),
  draw: ({ file, index, ...picture }) => ({
    ...DONE,
    picture,
    bytes: drawPage(pdfium, fileNamed(file), index, picture),
  }),
  words: ({ file, index }) => ({ value: pageWords(pdfium, fileNamed(file), index) }),
  assemble({ title, pages }) {
    assembled = assemble(
      pdfium,
      title,
      pages.map(({ file, index }) => ({ file: fileNamed(file), index })),
    );
    return { value: assembled.length };
  },
  readAssembled: ({ start, end }) => ({ ...DONE, bytes: assembled.slice(start, end) }),
});
