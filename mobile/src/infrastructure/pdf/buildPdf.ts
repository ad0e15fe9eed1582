import { JpegEmbedder } from '@cantoo/pdf-lib';
import { concatBytes } from '@noble/ciphers/utils.js';

import type { Picture, Size } from '../imaging/types';
import { ascii, filePieces, hexString, referenceTo, textBytes, type PdfObject } from './pdfFile';
import { sheetFor } from './sheets';
import { TEXT_STEPS, type TextLayer } from './textLayer';

export interface PdfDetails {
  title: string;
  createdAt: Date;
  text?: TextLayer;
}

/** What a password adds to a PDF. */
export interface PdfProtection {
  /** The entries of the encryption dictionary. */
  entries: string;
  fileId: Uint8Array;
  /** For every string and stream. */
  encrypt(bytes: Uint8Array): Promise<Uint8Array>;
}

/** All that `pdfSize` needs to know of a page. */
export interface PageOutline extends Size {
  jpegBytes: number;
}

export const outlineOf = ({ jpeg, width, height }: Picture): PageOutline => ({
  width,
  height,
  jpegBytes: jpeg.length,
});

interface Page<Stream> extends Size {
  colourSpace: string;
  jpeg: Stream;
  drawing: Stream;
}

const [CATALOG, PAGE_TREE, INFO, FIRST_PAGE] = [1, 2, 3, 4];
const OBJECTS_PER_PAGE = 3;
const COURIER = '/Type /Font /Subtype /Type1 /BaseFont /Courier /Encoding /WinAnsiEncoding';
/** Acrobat's name for AES-256 in a PDF 1.7 file. */
const AES_256_EXTENSION = '/Extensions << /ADBE << /BaseVersion /1.7 /ExtensionLevel 8 >> >>';

const dateBytes = (date: Date) => ascii(`D:${date.toISOString().replace(/\D/g, '').slice(0, 14)}Z`);
const points = (values: number[]) => values.map((value) => value.toFixed(3)).join(' ');

/** Draws the picture as large as its sheet allows, centred, and sets the scale for its text. */
function drawingOf(picture: Size, hasText: boolean): Uint8Array {
  const sheet = sheetFor(picture);
  const scale = Math.min(sheet.width / picture.width, sheet.height / picture.height);
  const [width, height] = [picture.width * scale, picture.height * scale];
  const placement = [width, 0, 0, height, (sheet.width - width) / 2, (sheet.height - height) / 2];
  const step = 1 / TEXT_STEPS;
  return ascii(
    `q ${points(placement)} cm /Scan Do Q${hasText ? ` ${points(placement)} cm ${step} 0 0 ${step} 0 0 cm\n` : ''}`,
  );
}

function pageObjects<Stream extends { length: number }>(
  page: Page<Stream>,
  number: number,
  text?: { number: number; fonts: string },
) {
  const sheet = sheetFor(page);
  const drawing = referenceTo(number + 2);
  const [fonts, contents] = text
    ? [` /Font << ${text.fonts} >>`, `[${drawing} ${referenceTo(text.number)}]`]
    : ['', drawing];
  return [
    {
      entries:
        `/Type /Page /Parent ${referenceTo(PAGE_TREE)} /MediaBox [0 0 ${points([sheet.width, sheet.height])}] ` +
        `/Resources << /XObject << /Scan ${referenceTo(number + 1)} >>${fonts} >> /Contents ${contents}`,
    },
    {
      entries:
        `/Type /XObject /Subtype /Image /Width ${page.width} /Height ${page.height} ` +
        `/BitsPerComponent 8 /ColorSpace /${page.colourSpace} /Filter /DCTDecode`,
      stream: page.jpeg,
    },
    { entries: '', stream: page.drawing },
  ];
}

/** The fonts and the pages' text, numbered from `first`. `ofPage` says how a page refers to them. */
function textObjects(layer: TextLayer, first: number) {
  const objects: PdfObject<Uint8Array>[] = [];
  const add = (object: PdfObject<Uint8Array>) => first + objects.push(object) - 1;
  const ofPage = layer.map((page) => {
    if (!page) return undefined;
    const mappings = page.maps.map((stream) => ` /ToUnicode ${referenceTo(add({ entries: '', stream }))}`);
    const fonts = ['', ...mappings].map(
      (mapping, font) => `/F${font} ${referenceTo(add({ entries: COURIER + mapping }))}`,
    );
    return { number: add({ entries: '/Filter /FlateDecode', stream: page.content }), fonts: fonts.join(' ') };
  });
  return { objects, ofPage };
}

function documentPieces<Stream extends { length: number }>(
  info: { title: Uint8Array; date: Uint8Array },
  pages: Page<Stream>[],
  layer: TextLayer,
  protection?: PdfProtection,
) {
  const numberOf = (index: number) => FIRST_PAGE + index * OBJECTS_PER_PAGE;
  const kids = pages.map((_, index) => referenceTo(numberOf(index))).join(' ');
  const catalog = `/Type /Catalog /Pages ${referenceTo(PAGE_TREE)} /ViewerPreferences << /DisplayDocTitle true >>`;
  const text = textObjects(layer, numberOf(pages.length));
  const objects: PdfObject<Stream | Uint8Array>[] = [
    { entries: protection ? `${catalog} ${AES_256_EXTENSION}` : catalog },
    { entries: `/Type /Pages /Kids [${kids}] /Count ${pages.length}` },
    { entries: `/Title ${hexString(info.title)} /CreationDate ${hexString(info.date)}` },
    ...pages.flatMap((page, index) => pageObjects(page, numberOf(index), text.ofPage[index])),
    ...text.objects,
  ];
  const trailer = `/Root ${referenceTo(CATALOG)} /Info ${referenceTo(INFO)}`;
  if (!protection) return filePieces(objects, trailer);

  objects.push({ entries: protection.entries });
  const id = hexString(protection.fileId);
  return filePieces(objects, `${trailer} /Encrypt ${referenceTo(objects.length)} /ID [${id} ${id}]`);
}

/** One sheet for each page, with its JPEG unchanged. Without `protection`, the same input gives the same bytes. */
export async function buildPdf(
  { title, createdAt, text = [] }: PdfDetails,
  pageCount: number,
  readPage: (index: number) => Promise<Picture>,
  protection?: PdfProtection,
): Promise<Uint8Array> {
  const stored = async (bytes: Uint8Array) => protection?.encrypt(bytes) ?? bytes;
  const pages: Page<Uint8Array>[] = [];
  for (let index = 0; index < pageCount; index++) {
    const { jpeg, width, height } = await readPage(index);
    pages.push({
      width,
      height,
      colourSpace: (await JpegEmbedder.for(jpeg)).colorSpace,
      jpeg: await stored(jpeg),
      drawing: await stored(drawingOf({ width, height }, Boolean(text[index]))),
    });
  }
  const info = { title: await stored(textBytes(title)), date: await stored(dateBytes(createdAt)) };
  const layer: TextLayer = [];
  for (const page of text)
    layer.push(
      page && { content: await stored(page.content), maps: await Promise.all(page.maps.map(stored)) },
    );
  return concatBytes(...documentPieces(info, pages, layer, protection));
}

/** The exact length of what `buildPdf` gives for pages that the app rendered, without their bytes. */
export function pdfSize(
  { title, createdAt, text = [] }: PdfDetails,
  outlines: readonly PageOutline[],
): number {
  const pages = outlines.map((outline, index) => ({
    ...outline,
    colourSpace: 'DeviceRGB',
    jpeg: { length: outline.jpegBytes },
    drawing: drawingOf(outline, Boolean(text[index])),
  }));
  const info = { title: textBytes(title), date: dateBytes(createdAt) };
  return documentPieces<{ length: number }>(info, pages, text).reduce((sum, { length }) => sum + length, 0);
}
