import type { Picture } from '../imaging/types';
import { jpegUri } from '../storage/jpegUri';

const STYLE = `
  @page { size: A4; margin: 0 }
  @page wide { size: A4 landscape }
  body { margin: 0 }
  img { display: block; width: 210mm; height: 296mm; object-fit: contain; break-inside: avoid }
  img.wide { page: wide; width: 297mm; height: 209mm }`;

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
  for (let index = 0; index < pageCount; index++) {
    const { jpeg, width, height } = await readPage(index);
    images.push(Object.assign(new Image(), { src: jpegUri(jpeg), className: width > height ? 'wide' : '' }));
  }

  await printInFrame(async (sheet) => {
    sheet.title = title;
    sheet.body.append(Object.assign(document.createElement('style'), { textContent: STYLE }), ...images);
    await Promise.all(
      images.map((image) => new Promise((settle) => (image.onload = image.onerror = settle))),
    );
  });
}
