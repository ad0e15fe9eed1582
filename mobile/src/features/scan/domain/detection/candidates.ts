import type { Pause } from '@/infrastructure/imaging/pacing';
import { ROTATIONS } from '../pageEdits';
import { turned } from '../perspective';
import type { Quad } from '../quad';
import { areApart, distance } from './geometry';
import { gridOf } from './guideGrid';
import { guidesOf } from './guides';
import type { Evidence, Verdict } from './judge';
import { type Outline, outlineAround } from './outline';
import type { Overview } from './overview';
import { pageEvidence } from './pageEvidence';
import { paperRegionIn } from './paperRegion';
import { firstDistinct, proposalsFrom } from './proposals';
import { crestsOf, segmentsOf, trailsOf } from './segments';
import { sideEvidence } from './sideEvidence';
import { pulledCorners, widenings } from './widenings';

export interface Candidate extends Verdict {
  outline: Outline;
  evidence: Evidence;
  /** How much print on the same paper lies outside it, in fully printed patches. */
  printLeftOut: number;
}

type Judge = (evidence: Evidence, corners: Quad) => Verdict;

const PROPOSALS = 24;
/** An outline with these odds ends the search for a better one. */
const BEYOND_DOUBT = 3.5;
/** With each round, the proposals that are left promise less, and so much lower odds are enough. */
const EASING = 0.7;
/** So many proposals elsewhere in the photo are always judged, in case it holds a second document. */
const RIVALS = 3;
/** So many are judged before it is asked whether one is beyond doubt. */
const OUTLINES_PER_ROUND = 6;
/** In pixels of the working copy. */
const SAME_CORNER = 1;

async function proposalsIn({ edges, surface }: Overview, pause: Pause): Promise<Quad[]> {
  await pause();
  const crests = crestsOf(edges);
  await pause();
  const trails = trailsOf(edges, crests);
  await pause();
  const segments = segmentsOf(edges, surface.ink, trails);
  await pause();
  const guides = guidesOf(segments);
  await pause();
  return proposalsFrom(gridOf(guides, edges), pause);
}

const areSame = (a: Outline, b: Outline) =>
  a.corners.every((corner) => b.corners.some((other) => distance(corner, other) < SAME_CORNER));

function candidateOf(outline: Outline, overview: Overview, judge: Judge): Candidate {
  const { paper, printLeftOut, evidence: page } = pageEvidence(outline.corners, overview);
  const evidence = { page, sides: outline.sides.map((side) => sideEvidence(side, paper, overview)) };
  const { pageOdds, documentOdds } = judge(evidence, outline.corners);
  return { outline, evidence, printLeftOut, pageOdds, documentOdds };
}

/** Outlines that may be the page, in the working copy's pixels, the likeliest first. */
export async function candidatesIn(overview: Overview, judge: Judge, pause: Pause): Promise<Candidate[]> {
  const proposals = await proposalsIn(overview, pause);
  const candidates: Candidate[] = [];
  const bestOdds = () => candidates[0]?.pageOdds ?? -Infinity;
  const consider = async (quads: readonly Quad[], enough = Infinity) => {
    for (const [index, quad] of quads.entries()) {
      await pause();
      const outline = outlineAround(quad, overview.edges);
      // Several proposals often lead to one outline, which makes it no likelier.
      if (!candidates.some((known) => areSame(known.outline, outline))) {
        candidates.push(candidateOf(outline, overview, judge));
        candidates.sort((a, b) => b.pageOdds - a.pageOdds);
      }
      const rounds = (index + 1) / OUTLINES_PER_ROUND;
      if (Number.isInteger(rounds) && bestOdds() > enough - EASING * (rounds - 1)) return;
    }
  };
  await consider(firstDistinct(proposals, PROPOSALS), BEYOND_DOUBT);
  if (bestOdds() < 0) await consider(paperRegionIn(overview));
  for (const enlarge of [widenings, pulledCorners]) {
    const [leader] = candidates;
    if (!leader) return [];
    if (leader.pageOdds > BEYOND_DOUBT) break;
    for (const rotation of ROTATIONS) {
      await pause();
      await consider(enlarge(turned(leader.outline.corners, rotation), overview.edges));
    }
  }
  const { outline } = candidates.reduce((best, next) =>
    next.documentOdds > best.documentOdds ? next : best,
  );
  await consider(firstDistinct(proposals, RIVALS, (proposal) => areApart(proposal, outline.corners)));
  return candidates;
}
