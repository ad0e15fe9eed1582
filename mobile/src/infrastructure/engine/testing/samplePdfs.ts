import { degrees, PDFDocument, PDFHexString, PDFName, rgb, StandardFonts } from '@cantoo/pdf-lib';

export const LETTER: [number, number] = [612, 792];

/** Page N says "Policy page N" at its top left, and has a red square of 100 points at its bottom left. */
export async function samplePdf(
  pageCount = 2,
  alter: (pdf: PDFDocument) => unknown = () => {},
  size = LETTER,
) {
  const pdf = await PDFDocument.create();
  const font = await pdf.embedFont(StandardFonts.Helvetica);
  for (let number = 1; number <= pageCount; number++) {
    const page = pdf.addPage(size);
    page.drawText(`Policy page ${number}\nNumber AB-4711`, { x: 61, y: 700, size: 20, font });
    page.drawRectangle({ x: 0, y: 0, width: 100, height: 100, color: rgb(1, 0, 0) });
  }
  await alter(pdf);
  return pdf.save({ useObjectStreams: false, updateFieldAppearances: false });
}

export const turned = (pdf) => pdf.getPage(0).setRotation(degrees(90));

export const underPassword = (userPassword) => (pdf) => pdf.encrypt({ userPassword, ownerPassword: 'owner' });

/** A field across the middle of page 1 that holds a value but no drawing of it, as LibreOffice saves one. */
export function filledIn(pdf) {
  const field = pdf.getForm().createTextField('name');
  field.addToPage(pdf.getPage(0), {
    x: 100,
    y: 350,
    width: 400,
    height: 100,
    borderWidth: 0,
    backgroundColor: undefined,
  });
  field.setText('MMMMMM');
  field.acroField.getWidgets()[0].dict.delete(PDFName.of('AP'));
  field.acroField.setDefaultAppearance('/Helv 70 Tf 0 g');
  pdf.getForm().acroForm.dict.set(PDFName.of('NeedAppearances'), pdf.context.obj(true));
}

export function signed(pdf) {
  const { context } = pdf;
  const signature = context.obj({ FT: 'Sig', V: { Type: 'Sig', Contents: PDFHexString.of('3082') } });
  pdf.getForm().acroForm.addField(context.register(signature));
}
