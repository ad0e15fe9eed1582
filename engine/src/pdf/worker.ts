import type { RawPicture } from '../messages';
import { DONE, Refusal, serve, type Handlers } from '../serve';
import { drawPage } from './drawPage';
import type { PdfMethods } from './methods';
import { pageWords } from './pageWords';
import { PdfFile } from './PdfFile';
import { Pdfium } from './Pdfium';
import { plainCopy } from './plainCopy';
import { StandInFonts } from './StandInFonts';

let pdfium: Pdfium;
let standIns: StandInFonts;
let assembled: Uint8Array = new Uint8Array();
const files = new Map<string, PdfFile>();

function fileNamed(name: string): PdfFile {
  const file = files.get(name);
  if (!file) throw new Error(`${name} is not loaded`);
  return file;
}

function draw(file: PdfFile, index: number, picture: RawPicture): ReturnType<Handlers<PdfMethods>['draw']> {
  const { needed, bytes } = file.withPage(index, (page) => {
    const fonts = standIns.neededFor(page);
    return { needed: fonts, bytes: fonts.length === 0 && drawPage(pdfium, file, page, picture) };
  });
  if (bytes) return { value: [], picture, bytes };
  const lacking = standIns.lacking(needed);
  if (lacking.length > 0) return { value: lacking };
  standIns.offer(needed);
  // PDFium chooses a file's fonts once.
  file.reopen();
  return draw(file, index, picture);
}

serve<PdfMethods>({
  async start(compiled, wasm) {
    pdfium = await Pdfium.start(compiled ?? (await WebAssembly.compile(wasm as Uint8Array<ArrayBuffer>)));
    standIns = new StandInFonts(pdfium);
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
    standIns.withdraw();
    assembled = new Uint8Array();
    return DONE;
  },
  inspect: ({ file, mostPages }) => ({ value: fileNamed(file).facts(mostPages) }),
  draw: ({ file, index, ...picture }) => draw(fileNamed(file), index, picture),
  addFont(font, bytes) {
    standIns.add(font, bytes);
    return DONE;
  },
  words: ({ file, index }) => ({ value: pageWords(pdfium, fileNamed(file), index) }),
  async assemble({ title, pages }) {
    const copies = new Map<string, Uint8Array>();
    const chosen = pages.map(({ file, index }) => {
      const wanted = () => pages.filter((page) => page.file === file).map((page) => page.index);
      const source = copies.get(file) ?? plainCopy(pdfium, fileNamed(file), wanted());
      copies.set(file, source);
      return { source, index };
    });
    // Only now, since setting up pdf-lib would slow every start.
    const { assemble } = await import('./assemble');
    assembled = await assemble(title, chosen).catch(() => Promise.reject(new Refusal('unreadable')));
    return { value: assembled.length };
  },
  readAssembled: ({ start, end }) => ({ ...DONE, bytes: assembled.slice(start, end) }),
});
