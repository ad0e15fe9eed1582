import {
  ParseSpeeds,
  PDFArray,
  PDFDict,
  PDFDocument,
  PDFName,
  PDFObjectCopier,
  PDFPage,
  PDFPageLeaf,
} from '@cantoo/pdf-lib';
import { isolatePage } from './isolatePage';

export interface ChosenPage {
  /** A PDF without a password, or one that is open already. The same object for each of its pages. */
  source: Uint8Array | PDFDocument;
  index: number;
}

const LAYERS = PDFName.of('OCProperties');

/** A layer that its file hides would show in a PDF that does not say so. */
function addLayers(pdf: PDFDocument, layers: PDFDict): void {
  const all = pdf.catalog.lookupMaybe(LAYERS, PDFDict);
  if (!all) return pdf.catalog.set(LAYERS, layers);
  const settingsOf = (dict: PDFDict) => dict.lookup(PDFName.of('D'), PDFDict);
  for (const [into, from, list] of [
    [all, layers, 'OCGs'],
    [settingsOf(all), settingsOf(layers), 'OFF'],
    [settingsOf(all), settingsOf(layers), 'AS'],
  ] as const) {
    const key = PDFName.of(list);
    const items = [into, from].flatMap((dict) => dict.lookupMaybe(key, PDFArray)?.asArray() ?? []);
    into.set(key, pdf.context.obj(items));
  }
}

/** A new PDF of these pages, which stay vector and keep their size. Only what they draw goes with them. */
export async function assemble(title: string, chosen: ChosenPage[]): Promise<Uint8Array> {
  const pdf = await PDFDocument.create({ updateMetadata: false });
  const copies = new Map<ChosenPage, PDFPageLeaf>();
  for (const source of new Set(chosen.map((page) => page.source))) {
    const from =
      source instanceof PDFDocument
        ? source
        : await PDFDocument.load(source, { parseSpeed: ParseSpeeds.Fastest, updateMetadata: false });
    // One for all pages of a file, so that they share its fonts.
    const copier = PDFObjectCopier.for(from.context, pdf.context);
    for (const page of chosen.filter((each) => each.source === source))
      copies.set(page, copier.copy(isolatePage(from.getPage(page.index).node)));
    const layers = from.catalog.lookupMaybe(LAYERS, PDFDict);
    if (layers) addLayers(pdf, copier.copy(layers));
  }
  for (const copy of chosen.flatMap((page) => copies.get(page) ?? []))
    pdf.addPage(PDFPage.of(copy, pdf.context.register(copy), pdf));
  pdf.setTitle(title);
  return pdf.save({ objectsPerTick: Infinity, useObjectStreams: false, updateFieldAppearances: false });
}
