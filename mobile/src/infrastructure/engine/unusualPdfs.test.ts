import { decodePDFRawStream, PDFDocument, PDFName, PDFRawStream, PDFString } from '@cantoo/pdf-lib';
import sharp from 'sharp';
import { pdfInMemory } from './PdfEngine';
import { pdfEngine } from './testing/testPdfEngine';

let files = 0;
const input = (bytes) => pdfInMemory(`file ${files++}`, bytes);
const HELVETICA = { Type: 'Font', Subtype: 'Type1', BaseFont: 'Helvetica' };
const writing = (text) => `BT /F 40 Tf 20 100 Td ${text} Tj ET `;

/** `describe` gives each page's entries, with its drawing as `content`. Pages inherit their size. */
async function pdfOf(describe) {
  const pdf = await PDFDocument.create();
  const { context } = pdf;
  const form = (content, entries = {}) =>
    context.register(context.stream(content, { Subtype: 'Form', BBox: [0, 0, 300, 200], ...entries }));
  const add = (entries) => context.register(context.obj(entries));
  pdf.catalog.Pages().set(PDFName.of('MediaBox'), context.obj([0, 0, 300, 200]));
  for (const { content = '', ...entries } of describe({ pdf, context, form, add })) {
    const { node } = pdf.addPage();
    node.delete(PDFName.of('MediaBox'));
    for (const [key, value] of context.obj(entries).entries()) node.set(key, value);
    node.set(PDFName.of('Contents'), context.register(context.stream(content)));
  }
  return input(await pdf.save({ updateFieldAppearances: false }));
}

const drawn = async (file) =>
  (await pdfEngine.draw({ file, index: 0 }, { width: 300, height: 200, quality: 80 })).jpeg;
const darkPixels = async (file) =>
  (
    await sharp(await drawn(file))
      .greyscale()
      .raw()
      .toBuffer()
  ).filter((value) => value < 128).length;

describe('what is drawn', () => {
  const named = (letter) => ({ ...HELVETICA, Encoding: { Differences: [1, letter] } });
  const japanese = {
    ...{ Type: 'Font', Subtype: 'Type0', BaseFont: 'HeiseiMin-W3', Encoding: 'UniJIS-UCS2-H' },
    DescendantFonts: [{ Type: 'Font', Subtype: 'CIDFontType0', BaseFont: 'HeiseiMin-W3' }],
  };

  test.each([
    ['Turkish', named('gbreve'), '<010101>'],
    ['Cyrillic', named('afii10024'), '<010101>'],
    ['Japanese', japanese, '<4FDD967A>'],
  ])('%s letters in a font that the file does not hold', async (_, F, text) => {
    const file = await pdfOf(() => [{ content: writing(text), Resources: { Font: { F } } }]);
    expect(await darkPixels(file)).toBeGreaterThan(300);
  });

  test('a stroke whose box misses it', async () => {
    const ink = { Subtype: 'Ink', Rect: [0, 0, 5, 5], Border: [0, 0, 4], InkList: [[50, 50, 250, 150]] };
    expect(await darkPixels(await pdfOf(() => [{ Annots: [ink] }]))).toBeGreaterThan(300);
  });
});

describe('the first page alone looks the same, and holds nothing of the second', () => {
  const Font = { F: HELVETICA };
  const box = { Rect: [20, 20, 280, 80], F: 4 };
  const SECRET = PDFString.of('SECRET');

  test.each(
    Object.entries({
      'forms that share one list of resources': ({ context, form }) => {
        const Resources = context.nextRef();
        const [A, B] = ['(one)', '(SECRET)'].map((text) => form(writing(text), { Resources }));
        context.assign(Resources, context.obj({ Font, XObject: { A, B } }));
        return ['/A Do', '/B Do'].map((content) => ({ content, Resources }));
      },
      'forms that use the list of their page': ({ form }) => {
        const XObject = { A: form('/C Do'), B: form(writing('(SECRET)')), C: form(writing('(one)')) };
        return ['/A Do', '/B Do'].map((content) => ({ content, Resources: { Font, XObject } }));
      },
      'fields with one parent': ({ pdf, context, add }) => {
        const Parent = context.nextRef();
        const Kids = [PDFString.of('Alice'), SECRET].map((V) =>
          add({ ...box, Subtype: 'Widget', FT: 'Tx', T: V, V, Parent, DA: PDFString.of('/F 40 Tf 0 g') }),
        );
        context.assign(Parent, context.obj({ T: PDFString.of('family'), Kids }));
        const fields = { Fields: [Parent], NeedAppearances: true, DR: { Font } };
        pdf.catalog.set(PDFName.of('AcroForm'), context.obj(fields));
        return Kids.map((field) => ({ Annots: [field] }));
      },
      'a reply to a comment, and an attached file': ({ add, form }) => {
        const IRT = add({ ...box, Subtype: 'Text', Contents: SECRET });
        const attached = { ...box, Subtype: 'FileAttachment', FS: { EF: { F: form('SECRET') } } };
        return [{ Annots: [add({ ...box, Subtype: 'Square', IRT }), attached] }, { Annots: [IRT] }];
      },
      'a layer that is switched off': ({ pdf, context, add }) => {
        const L = add({ Type: 'OCG', Name: PDFString.of('Draft') });
        pdf.catalog.set(PDFName.of('OCProperties'), context.obj({ OCGs: [L], D: { OFF: [L] } }));
        const content = `${writing('(one)')} /OC /L BDC 0 0 300 90 re f EMC`;
        return [content, writing('(SECRET)')].map((each) => ({
          content: each,
          Resources: { Font, Properties: { L } },
        }));
      },
    }),
  )('%s', async (_, describe) => {
    const file = await pdfOf(describe);
    const bytes = await pdfEngine.assemble('Part', [{ file, index: 0 }]);
    const everything = (await PDFDocument.load(bytes)).context
      .enumerateIndirectObjects()
      .map(([, object]) =>
        object instanceof PDFRawStream ? Buffer.from(decodePDFRawStream(object).decode()) : object,
      );
    expect(everything.join()).not.toContain('SECRET');
    const [before, after] = [await darkPixels(file), await darkPixels(input(bytes))];
    expect(before).toBeGreaterThan(100);
    expect(Math.abs(after / before - 1)).toBeLessThan(0.1);
  });
});
