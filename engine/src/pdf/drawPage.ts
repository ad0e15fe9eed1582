import type { RawPicture } from '../messages';
import type { PdfFile } from './PdfFile';
import type { Pdfium } from './Pdfium';

const FOUR_CHANNELS = 4;
const WHITE = 0xffffffff;
const [WITH_COMMENTS, RED_FIRST] = [0x01, 0x10];

/** The page as a PDF reader shows it, in RGBA. */
export function drawPage(
  pdfium: Pdfium,
  file: PdfFile,
  page: number,
  { width, height }: RawPicture,
): Uint8Array {
  const { api } = pdfium;
  const length = width * height * 4;
  return pdfium.withMemory(length, (pixels) => {
    const bitmap = api.FPDFBitmap_CreateEx(width, height, FOUR_CHANNELS, pixels, width * 4);
    api.FPDFBitmap_FillRect(bitmap, 0, 0, width, height, WHITE);
    api.FPDF_RenderPageBitmap(bitmap, page, 0, 0, width, height, 0, WITH_COMMENTS | RED_FIRST);
    api.FPDF_FFLDraw(file.form, bitmap, page, 0, 0, width, height, 0, WITH_COMMENTS | RED_FIRST);
    api.FPDFBitmap_Destroy(bitmap);
    return pdfium.bytesAt(pixels, length).slice();
  });
}
