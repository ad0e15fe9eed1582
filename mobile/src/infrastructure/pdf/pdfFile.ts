import { hex } from '@scure/base';

/**
 * The framing of a PDF file. pdf-lib's writer copies every picture byte by byte, which takes seconds without a JIT,
 * and leaves strings in the clear when it encrypts.
 */

interface Sized {
  length: number;
}

export interface PdfObject<Stream extends Sized> {
  /** What stands between `<<` and `>>`, in ASCII. A stream's length is added. */
  entries: string;
  stream?: Stream;
}

export const ascii = (text: string): Uint8Array => new TextEncoder().encode(text);

export const hexString = (bytes: Uint8Array): string => `<${hex.encode(bytes)}>`;

/** UTF-16 behind its byte order mark, which every reader takes for text in any script. */
export const textBytes = (text: string): Uint8Array =>
  Uint8Array.from(`\ufeff${text}`.split('').flatMap((unit) => [unit.charCodeAt(0) >> 8, unit.charCodeAt(0)]));

/** Objects are numbered from 1, in the order given. */
export const referenceTo = (number: number): string => `${number} 0 R`;

/** The comment's high bytes tell programs that the file is binary. They differ from pdf-lib's, for `isOwnPdf`. */
const HEADER = Uint8Array.of(...ascii('%PDF-1.7\n%'), 0xd0, 0xd3, 0xd6, 0xb2, 0x0a);

/** Tells a file of this writer from one that the PDF engine put together. */
export const isOwnPdf = (bytes: Uint8Array): boolean => HEADER.every((byte, index) => bytes[index] === byte);

/** The file, in pieces to be joined. Streams are passed through, so that their lengths alone give its size. */
export function filePieces<Stream extends Sized>(
  objects: PdfObject<Stream>[],
  trailerEntries: string,
): (Uint8Array | Stream)[] {
  const pieces: (Uint8Array | Stream)[] = [];
  let offset = 0;
  const write = (piece: Uint8Array | Stream) => {
    pieces.push(piece);
    offset += piece.length;
  };

  write(HEADER);
  let table = '0000000000 65535 f \n';
  for (const [index, { entries, stream }] of objects.entries()) {
    table += `${String(offset).padStart(10, '0')} 00000 n \n`;
    if (stream) {
      write(ascii(`${index + 1} 0 obj\n<< ${entries} /Length ${stream.length} >>\nstream\n`));
      write(stream);
      write(ascii('\nendstream\nendobj\n'));
    } else {
      write(ascii(`${index + 1} 0 obj\n<< ${entries} >>\nendobj\n`));
    }
  }
  const size = objects.length + 1;
  const trailer = `trailer\n<< /Size ${size} ${trailerEntries} >>\nstartxref\n${offset}\n%%EOF\n`;
  write(ascii(`xref\n0 ${size}\n${table}${trailer}`));
  return pieces;
}
