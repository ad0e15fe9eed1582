import type { Candidate } from './candidates';
import { depthIn, mean } from './geometry';
import type { Outline } from './outline';

/** The judge cannot tell apart outlines whose odds are this close. */
const CLOSE_ODDS = 0.5;
/** Cutting off some of the page is worse, by this factor, than keeping as much of the table. */
const CUT_COST = 2;

const overhang = (outline: Outline, past: Outline) =>
  mean(outline.corners.map((corner) => Math.max(0, -depthIn(past.corners, corner))));

/** Of the outlines that are about as likely as the best, the one that does least harm if another is right. */
export function consensusOf(best: Candidate, candidates: readonly Candidate[]): Outline {
  const close = candidates
    .filter(({ pageOdds }) => pageOdds > best.pageOdds - CLOSE_ODDS)
    .map(({ outline }) => outline);
  const harms = close.map((chosen) =>
    mean(close.map((right) => CUT_COST * overhang(right, chosen) + overhang(chosen, right))),
  );
  return close[harms.indexOf(Math.min(...harms))] ?? best.outline;
}
