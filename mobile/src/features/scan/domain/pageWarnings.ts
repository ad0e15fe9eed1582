import type { DraftPage } from './draft';
import { FLAWS, type Flaw } from './flaws';

/** What the owner should know of a page before the paper is thrown away. */
export type Warning = Flaw | 'keptWhole';

const WARNINGS: Warning[] = [...FLAWS, 'keptWhole'];

/** The gravest first. A page that has not been inspected has none yet. */
export const warningsOf = ({ flaws, crop }: DraftPage): Warning[] =>
  flaws === null ? [] : crop ? flaws : [...flaws, 'keptWhole'];

/** Each warning that applies, with the numbers of its pages. */
export const pagesByWarning = (pages: DraftPage[]): { warning: Warning; numbers: number[] }[] =>
  WARNINGS.map((warning) => ({
    warning,
    numbers: pages.filter((page) => warningsOf(page).includes(warning)).map(({ index }) => index + 1),
  })).filter(({ numbers }) => numbers.length > 0);
