import { turned, type Grey } from './grey';
import { lengthOf } from './looks';
import { heightOf, turnedMark, type Mark } from './marks';
import type { Turn } from './methods';
import { SURE } from './opinions';
import { printsOf, type Print } from './prints';
import type { ReadWord } from './Tesseract';

/** How much is tried each way up, in letter heights. */
const SAMPLE_LENGTH = 220;
/** In different letters of words that were read for sure. With this many, a page is upright as it is. */
const PLAINLY_UPRIGHT = 25;
/** A turn needs this many, and this many times those of any other. */
const LEAST_FOR_TURN = 9;
const LEAST_LEAD = 3;

export interface Sighting {
  turn: Turn;
  image: Grey;
  prints: Print[];
}

/** Digits and these letters are much the same upside down. */
const SYMMETRIC = /[^\p{L}]|[osxzlOSXZHIN]/gu;

function evidenceIn(words: ReadWord[]): number {
  const sure = words.filter(({ text, confidence }) => confidence >= SURE && /\p{L}{3}/u.test(text));
  return sure.reduce((sum, { text }) => sum + new Set(text.replace(SYMMETRIC, '')).size, 0);
}

const isWords = ({ phrase }: Print) => phrase.letters.length >= 3 && lengthOf(phrase) > 3;

/** The longest and the tallest in turn, since on a poor photo only the headings can be read. */
function sampleOrder(prints: Print[]): Set<Print> {
  const tallest = [...prints].sort((a, b) => heightOf(b.phrase) - heightOf(a.phrase));
  return new Set(prints.flatMap((print, at) => [print, tallest[at]!]));
}

/** The page the way up in which it can be read. In doubt, that is as it lies. */
export function sightUpright(page: Grey, marks: Mark[], read: (print: Print) => ReadWord[]): Sighting {
  function sight(turn: Turn, enough: number) {
    const image = turned(page, turn);
    const prints = printsOf(
      image,
      marks.map((mark) => turnedMark(mark, page, turn)),
    );
    let [evidence, length] = [0, 0];
    for (const print of sampleOrder(prints.filter(isWords))) {
      if (length > SAMPLE_LENGTH || evidence >= enough) break;
      evidence += evidenceIn(read(print));
      length += lengthOf(print.phrase);
    }
    return { turn, image, prints, evidence };
  }

  const asItLies = sight(0, PLAINLY_UPRIGHT);
  if (asItLies.evidence >= PLAINLY_UPRIGHT) return asItLies;
  const others = ([90, 180, 270] as const).map((turn) => sight(turn, LEAST_LEAD * PLAINLY_UPRIGHT));
  const [best = asItLies, next = asItLies] = [asItLies, ...others].sort((a, b) => b.evidence - a.evidence);
  return best.evidence >= Math.max(LEAST_FOR_TURN, LEAST_LEAD * (next.evidence + 1)) ? best : asItLies;
}
