import { quantile } from './grey';
import { heightOf, LEAST_LETTER_HEIGHT, middleOf, widthOf, type Mark } from './marks';

/** Words that stand together on one line. `top`, `baseline` and `bottom` are taken at its left end. */
export interface Phrase extends Mark {
  baseline: number;
  slope: number;
  letters: Mark[];
  /** The letters, and the dots and commas between them. */
  marks: Mark[];
}

/** In letter heights. A wider gap parts two columns. */
const WIDEST_GAP = 1.6;
/** More than the densest real page has. */
const MOST_PHRASES = 1500;

export const dropAt = ({ slope, left }: Phrase, x: number): number => slope * (x - left);

/** Follows each line from left to right, by the height of its last few letters, so that it may lean and bend. */
function chain(marks: Mark[]): Mark[][] {
  const chains: { letters: Mark[]; top: number; bottom: number; right: number }[] = [];
  let open: typeof chains = [];
  let openAt = 0;
  for (const mark of [...marks].sort((a, b) => a.left - b.left)) {
    if (mark.left > openAt)
      open = open.filter((line) => mark.left - line.right <= WIDEST_GAP * (line.bottom - line.top));
    openAt = mark.left;
    let best: (typeof chains)[number] | undefined;
    let bestFit = 0.42;
    for (const line of open) {
      const shared = Math.min(line.bottom, mark.bottom) - Math.max(line.top, mark.top);
      if (shared <= 0) continue;
      const fit = shared / (Math.max(line.bottom, mark.bottom) - Math.min(line.top, mark.top));
      if (fit > bestFit) [best, bestFit] = [line, fit];
    }
    if (best) {
      const weight = 1 / Math.min(best.letters.push(mark), 4);
      best.top += (mark.top - best.top) * weight;
      best.bottom += (mark.bottom - best.bottom) * weight;
      best.right = Math.max(best.right, mark.right);
    } else {
      const line = { letters: [mark], top: mark.top, bottom: mark.bottom, right: mark.right };
      chains.push(line);
      open.push(line);
    }
  }
  return chains.map(({ letters }) => letters);
}

/** Null for too few letters to tell. */
function slopeOf(letters: Mark[]): number | null {
  if (letters.length < 8) return null;
  const half = letters.length >> 1;
  const slopes = letters.slice(half).map((far, at) => {
    const near = letters[at]!;
    return (far.bottom - near.bottom) / Math.max(1, middleOf(far) - middleOf(near));
  });
  return quantile(slopes, 0.5);
}

function phraseOf(letters: Mark[], usualSlope: number): Phrase {
  const slope = slopeOf(letters) ?? usualSlope;
  const left = letters[0]!.left;
  const level = (edge: 'top' | 'bottom') =>
    letters.map((mark) => mark[edge] - slope * (middleOf(mark) - left));
  const bottoms = level('bottom');
  return {
    left,
    right: Math.max(...letters.map(({ right }) => right)),
    top: quantile(level('top'), 0.08),
    baseline: quantile(bottoms, 0.45),
    bottom: quantile(bottoms, 0.92),
    slope,
    letters,
    marks: [...letters],
  };
}

/** Whether `part` lies on the phrase's line, in it or just beside it. */
function belongsTo(phrase: Phrase, part: Mark, reach: number): boolean {
  const height = heightOf(phrase);
  if (part.left > phrase.right + reach * height || part.right < phrase.left - reach * height) return false;
  const drop = dropAt(phrase, middleOf(part));
  return part.top - drop > phrase.top - 0.4 * height && part.bottom - drop < phrase.bottom + 0.4 * height;
}

function takeIn(phrase: Phrase, marks: Mark[]): void {
  for (const mark of marks) {
    const drop = dropAt(phrase, Math.min(phrase.left, mark.left));
    phrase.top += drop;
    phrase.baseline += drop;
    phrase.bottom += drop;
    phrase.left = Math.min(phrase.left, mark.left);
    phrase.right = Math.max(phrase.right, mark.right);
    phrase.marks.push(mark);
  }
}

const isInside = (part: Phrase, phrase: Phrase) => {
  const drop = dropAt(phrase, middleOf(part));
  const shared = Math.min(part.bottom, phrase.bottom + drop) - Math.max(part.top, phrase.top + drop);
  return (
    part.left >= phrase.left &&
    part.right <= phrase.right &&
    shared > 0.7 * Math.min(heightOf(part), heightOf(phrase))
  );
};

/** Each phrase takes in the lighter ones on its line. A blot or a picture takes in no words. */
function joined(parts: Phrase[], usualHeight: number): Phrase[] {
  const phrases: Phrase[] = [];
  for (const part of parts) {
    const isWords = widthOf(part) > 2 * heightOf(part);
    const canHold = (phrase: Phrase) => {
      if (heightOf(part) > 0.6 * heightOf(phrase)) return true;
      const isUsual = heightOf(phrase) < 2.2 * usualHeight;
      if (!isWords) return isUsual || (phrase.letters.length >= 5 && heightOf(phrase) < 5 * usualHeight);
      return isUsual && phrase.letters.length > Math.max(5, 2 * part.letters.length);
    };
    const owner = phrases.find((phrase) => belongsTo(phrase, part, 1) && canHold(phrase));
    if (owner) {
      takeIn(owner, part.marks);
      if (isWords) {
        const drop = dropAt(owner, part.left);
        owner.top = Math.min(owner.top, part.top - drop);
        owner.bottom = Math.max(owner.bottom, part.bottom - drop);
      }
    } else if (
      phrases.length < MOST_PHRASES &&
      !phrases.some((phrase) => isInside(part, phrase) && canHold(phrase))
    ) {
      phrases.push(part);
    }
  }
  return phrases;
}

/** Groups marks into phrases that run from left to right, the weightiest first. */
export function findPhrases(marks: Mark[], isPrint: (phrase: Phrase) => boolean): Phrase[] {
  const isLetter = (mark: Mark) =>
    heightOf(mark) >= LEAST_LETTER_HEIGHT && widthOf(mark) < 25 * heightOf(mark);
  const letterHeight = quantile(marks.filter(isLetter).map(heightOf), 0.7);
  const isRestOfRule = (mark: Mark) =>
    heightOf(mark) > 2.5 * letterHeight && widthOf(mark) < 0.3 * letterHeight;
  const chains = chain(marks.filter((mark) => isLetter(mark) && !isRestOfRule(mark)));
  const usualSlope = quantile(
    chains.flatMap((letters) => slopeOf(letters) ?? []),
    0.5,
  );
  const weight = (phrase: Phrase) => phrase.letters.length * Math.min(heightOf(phrase), 40);
  const found = chains
    .map((letters) => phraseOf(letters, usualSlope))
    .filter(isPrint)
    .sort((a, b) => weight(b) - weight(a));

  const usualHeight =
    quantile(found.filter(({ letters }) => letters.length >= 5).map(heightOf), 0.6) || letterHeight;
  const phrases = joined(found, usualHeight);
  for (const mark of marks) {
    const owner = isLetter(mark) ? undefined : phrases.find((phrase) => belongsTo(phrase, mark, 0.6));
    if (owner && widthOf(mark) < 2 * heightOf(owner)) takeIn(owner, [mark]);
  }
  // The crumbs of a faded letter can have closed a gap.
  return joined(phrases, usualHeight);
}
