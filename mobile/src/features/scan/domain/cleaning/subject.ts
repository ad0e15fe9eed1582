import { INK_BELOW, type Backdrop } from './backdrop';
import type { BarePaper } from './barePaper';
import { lumaOf, quantile } from './grid';

/** Statistics read every so many cells. */
const STRIDE = 5;
/** In cells, and as a step in level: how far the ground around writing may be from flat. */
const GROUND = { reach: 3, maxBend: 0.04 };

/** A photographed page needs cleaning. A screenshot or a scan is clean already, and a scene would be spoilt. */
export type Subject = 'photographedPage' | 'cleanPage' | 'scene';

function liesOnFlatGround({ level, width }: Backdrop, cell: number): boolean {
  const here = level[cell] ?? 0;
  const bend = (step: number) =>
    Math.abs(here - ((level[cell - step] ?? here) + (level[cell + step] ?? here)) / 2);
  return bend(GROUND.reach) < GROUND.maxBend && bend(GROUND.reach * width) < GROUND.maxBend;
}

/** A sky or a wall is as smooth as paper. Only paper carries thin dark marks on a flat ground, and no light ones. */
export function subjectOf(backdrop: Backdrop, { mask, ground: light }: BarePaper, cropped: boolean): Subject {
  const papers: number[] = [];
  let [marks, writing, lightMarks, flat] = [0, 0, 0, 0];
  for (let cell = 0; cell < mask.length; cell += STRIDE) {
    const lit = lumaOf(light.red[cell] ?? 0, light.green[cell] ?? 0, light.blue[cell] ?? 0);
    if ((backdrop.luma[cell] ?? 0) > 1.5 * lit) lightMarks++;
    if (!mask[cell]) continue;
    papers.push(lit);
    const onFlatGround = liesOnFlatGround(backdrop, cell);
    if (onFlatGround) flat++;
    if ((backdrop.darkest[cell] ?? 0) >= INK_BELOW * lit) continue;
    marks++;
    if (onFlatGround) writing++;
  }
  const [dim, usual] = [quantile(papers, 0.1), quantile(papers, 0.5)];
  const even = quantile(papers, 0.9) - dim < 2;
  if (cropped ? usual >= 252 && dim >= 238 : even || dim >= 230) return 'cleanPage';
  if (lightMarks > marks / 2) return 'scene';
  // A photograph that was cropped like a page.
  if (flat < 0.7 * papers.length && writing <= marks / 2) return 'scene';
  const paperShare = (papers.length * STRIDE) / mask.length;
  // The less of the picture is paper, the plainer its writing has to be.
  const written = cropped || writing / marks > 0.65 - 0.35 * paperShare;
  if (marks > 0.04 * papers.length) return written ? 'photographedPage' : 'scene';
  const blankSheet = usual > 80 && paperShare > (cropped ? 0.25 : 0.9);
  return blankSheet ? 'photographedPage' : 'scene';
}

/** Pencil or a faded receipt is strengthened until all but the palest share of it has this contrast, within a limit. */
const FAINT = { share: 0.25, wantedContrast: 0.33, maxGain: 2.4, minMarks: 20 };

/** 1 for a page that has little faint writing. */
export function contrastGain({ luma, darkest, ink }: Backdrop, paper: Uint8Array): number {
  const contrasts: number[] = [];
  for (let cell = 0; cell < paper.length; cell += STRIDE) {
    const ground = luma[cell] ?? 0;
    if (paper[cell] && (darkest[cell] ?? 0) < 0.92 * ground) contrasts.push(1 - (ink[cell] ?? 0) / ground);
  }
  if (contrasts.length < FAINT.minMarks) return 1;
  const needed = Math.max(1, FAINT.wantedContrast / quantile(contrasts, FAINT.share));
  // Squared, since writing that has faded so far has its last lines fainter still.
  return Math.min(FAINT.maxGain, needed ** 2);
}
