import type { Word } from '../pdf/methods';
import { DONE, serve } from '../serve';
import { isSeen } from './isSeen';
import { lookingWith } from './looks';
import type { TextMethods } from './methods';
import { PageReading } from './PageReading';
import { Tesseract } from './Tesseract';

/** The app can break off a page this often. */
const SLICE_MS = 250;

let tesseract: Tesseract;
let jpeg = { bytes: new Uint8Array(), filled: 0 };
let reading: Generator<void, Word[][]> | undefined;

function gunzip(bytes: Uint8Array): Promise<ArrayBuffer> {
  const { readable, writable } = new DecompressionStream('gzip');
  const writer = writable.getWriter();
  void writer.write(bytes as Uint8Array<ArrayBuffer>);
  void writer.close();
  return new Response(readable).arrayBuffer();
}

serve<TextMethods>({
  async start(_, wasm) {
    tesseract = await Tesseract.start(wasm);
    return DONE;
  },
  async learn({ language }, data) {
    tesseract.learn(language, new Uint8Array(await gunzip(data)));
    return DONE;
  },
  reserve({ byteLength }) {
    jpeg = { bytes: new Uint8Array(byteLength), filled: 0 };
    reading = undefined;
    return DONE;
  },
  append(_, bytes) {
    jpeg.bytes.set(bytes, jpeg.filled);
    jpeg.filled += bytes.length;
    return DONE;
  },
  open({ languages, known }) {
    const picture = tesseract.decode(jpeg.bytes);
    const shows = known.map((word) => isSeen(picture, word));
    const seen = known.filter((_word, at) => shows[at]);
    const page = new PageReading(lookingWith(tesseract), picture, languages, seen);
    reading = page.read();
    return { value: { turn: page.turn, unseen: shows.flatMap((isShown, at) => (isShown ? [] : at)) } };
  },
  readOn() {
    if (!reading) throw new Error('No page is open');
    const until = performance.now() + SLICE_MS;
    let step = reading.next();
    while (!step.done && performance.now() < until) step = reading.next();
    return { value: step.done ? step.value : null };
  },
});
