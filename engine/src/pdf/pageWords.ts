import type { Word } from './methods';
import type { PdfFile } from './PdfFile';
import type { Pdfium } from './Pdfium';

/** Boxes are measured on a page of this many steps each way. */
const STEPS = 10_000;
/** Far more than the densest real page has. */
const MOST_CHARACTERS = 50_000;
/** What PDFium gives for a hyphen at the end of a line, with no line break after it. */
const BREAKING_HYPHEN = '\u0002';

interface Letters {
  text: string;
  xs: number[];
  ys: number[];
}

function wordOf({ text, xs, ys }: Letters): Word {
  const span = (values: number[]) =>
    [Math.min, Math.max].map((pick) =>
      Math.min(
        STEPS,
        Math.max(
          0,
          values.reduce((a, b) => pick(a, b)),
        ),
      ),
    );
  const [[left = 0, right = 0], [top = 0, bottom = 0]] = [span(xs), span(ys)];
  return {
    text,
    x: left / STEPS,
    y: top / STEPS,
    width: (right - left) / STEPS,
    height: (bottom - top) / STEPS,
  };
}

/** The page's own text, line by line. Words that lie outside the visible page are left out. */
export function pageWords(pdfium: Pdfium, file: PdfFile, index: number): Word[][] {
  const { api } = pdfium;
  return file.withPage(index, (page) =>
    pdfium.withMemory(24, (memory) => {
      const textPage = api.FPDFText_LoadPage(page);
      const lines: Letters[][] = [[]];
      let word: Letters | null = null;

      function addCorners({ xs, ys }: Letters, at: number) {
        if (!api.FPDFText_GetLooseCharBox(textPage, at, memory)) return;
        for (const corner of [0, 8]) {
          const [x = 0, y = 0] = [0, 4].map((axis) => pdfium.viewAt(memory).getFloat32(corner + axis, true));
          api.FPDF_PageToDevice(page, 0, 0, STEPS, STEPS, 0, x, y, memory + 16, memory + 20);
          xs.push(pdfium.viewAt(memory).getInt32(16, true));
          ys.push(pdfium.viewAt(memory).getInt32(20, true));
        }
      }

      const count = Math.min(api.FPDFText_CountChars(textPage), MOST_CHARACTERS);
      for (let at = 0; at < count; at++) {
        const character = String.fromCodePoint(Math.min(api.FPDFText_GetUnicode(textPage, at), 0x10ffff));
        const isBreakingHyphen = character === BREAKING_HYPHEN;
        if (isBreakingHyphen || !/[\s\p{Cc}]/u.test(character)) {
          if (!word) lines.at(-1)?.push((word = { text: '', xs: [], ys: [] }));
          if (word) word.text += isBreakingHyphen ? '-' : character;
          if (word) addCorners(word, at);
        }
        if (isBreakingHyphen || /\s/.test(character)) word = null;
        if (isBreakingHyphen || character === '\n') lines.push([]);
      }
      api.FPDFText_ClosePage(textPage);

      return lines
        .map((line) => line.filter(({ xs }) => xs.length > 0).map(wordOf))
        .map((line) => line.filter(({ width, height }) => width > 0 && height > 0))
        .filter((line) => line.length > 0);
    }),
  );
}
