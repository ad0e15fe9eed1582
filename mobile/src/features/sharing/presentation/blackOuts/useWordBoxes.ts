import type { BlackOut } from '@pdf-scanner-vault/protocol';
import { useMemo } from 'react';
import { boxAround, linesIn, sensitiveWords, spanAround, wordAt } from '@/features/text';
import { usePageText } from '@/features/text/ui';
import type { Size } from '@/infrastructure/imaging/types';
import type { Point } from '../../domain/boxEditing';

/** In screen points. Further off, a tap is meant for bare paper. */
const WORD_REACH = 8;
/** As a share of the print's height, for strokes that reach out of a word's box. */
const MARGIN = 0.15;

export interface WordBoxes {
  /** Over IBANs, card numbers and machine-readable lines. */
  offered: BlackOut[];
  /** Over the word or number at a point, which is in fractions of a page that is shown at this size. */
  at(point: Point, shown: Size): BlackOut | undefined;
}

/** Undefined for a page that has no words, or is not read yet. */
export function useWordBoxes(pageId: string, page: Size | undefined): WordBoxes | undefined {
  const lines = usePageText(pageId);
  return useMemo(() => {
    if (!lines?.length || !page) return undefined;
    const sensitive = sensitiveWords(lines);
    const cover = (words: (typeof lines)[number]) => {
      const { x, y, width, height } = boxAround(words);
      const margin = MARGIN * Math.min(width * page.width, height * page.height);
      const [across, down] = [margin / page.width, margin / page.height];
      return { x: x - across, y: y - down, width: width + 2 * across, height: height + 2 * down };
    };
    return {
      offered: sensitive.map(cover),
      at(point, shown) {
        const word = wordAt(lines, point, shown, WORD_REACH);
        if (!word) return undefined;
        const offered = sensitive.find((words) => words.includes(word));
        return cover(offered ?? linesIn(lines, spanAround(lines, word, page)).flat());
      },
    };
  }, [lines, page]);
}
