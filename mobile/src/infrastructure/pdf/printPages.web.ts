import type { Picture, Size } from '../imaging/types';
import { jpegUri } from '../storage/jpegUri';
import { sheetFor } from './sheets';

const STYLE = `
  @page { margin: 0 }
  body { margin: 0 }
  img { display: block; object-fit: contain; break-inside: avoid }`;

/** The picture is a little shorter than its sheet, or rounding would add a blank one. */
const sheetStyle = (name: string, { width, height }: Size) => `
  @page ${name} { size: ${width}pt ${height}pt }
  .${name} { page: ${name}; width: ${width}pt; height: ${height - 3}pt }`;

/** In a browser expo-print prints the screen, so the pages are laid out in a frame and that is printed. */
export async function printInFrame(layOut: (sheet: Document) => Promise<void>): Promise<void> {
  const frame = document.body.appendChild(Object.assign(document.createElement('iframe'), { hidden: true }));
  const sheet = frame.contentWindow;
  if (!sheet) throw new Error('The browser made no frame to print from');
  await layOut(sheet.document);
  sheet.addEventListener('afterprint', () => setTimeout(() => frame.remove()));
  sheet.print();
}

export async function printPages(
  title: string,
  pageCount: number,
  readPage: (index: number) => Promise<Picture>,
): Promise<void> {
  const images: HTMLImageElement[] = [];
  let style = STYLE;
  for (let index = 0; index < pageCount; index++) {
    const page = await readPage(index);
    const className = `sheet${index}`;
    style += sheetStyle(className, sheetFor(page));
    images.push(Object.assign(new Image(), { src: jpegUri(page.jpeg), className }));
  }

  await printInFrame(async (sheet) => {
    sheet.title = title;
    sheet.body.append(Object.assign(document.createElement('style'), { textContent: style }), ...images);
    await Promise.all(
      images.map((image) => new Promise((settle) => (image.onload = image.onerror = settle))),
    );
  });
}
