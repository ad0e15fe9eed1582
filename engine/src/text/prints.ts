import { inverted, softened, type Grey } from './grey';
import { inkMask } from './inkMask';
import { findMarks, heightOf, widthOf, type Mark } from './marks';
import { dropAt, findPhrases, type Phrase } from './phrases';

/** A phrase, and the picture in which it is dark on light. */
export interface Print {
  phrase: Phrase;
  image: Grey;
}

/** Between a line and its ground, on average. Dark print may have faded, but light print is hardly ever faint. */
const LEAST_CONTRAST = { dark: { overall: 6, eachSide: -15 }, light: { overall: 25, eachSide: 10 } };
type Contrast = typeof LEAST_CONTRAST.dark;

export const marksOf = (image: Grey): Mark[] => findMarks(inkMask(softened(image)));

/** The gaps between light letters look like dark ones too. Real print has its own ground above and below it. */
function standsOnPaper({ width, height, pixels }: Grey, phrase: Phrase, contrast: Contrast): boolean {
  const size = heightOf(phrase);
  const step = Math.max(1, widthOf(phrase) / 200);
  const meanAt = (shares: number[]) => {
    let [sum, count] = [0, 0];
    for (let x = phrase.left; x < phrase.right; x += step) {
      for (const share of shares) {
        const y = Math.max(
          0,
          Math.min(height - 1, Math.round(phrase.top + dropAt(phrase, x) + share * size)),
        );
        sum += pixels[y * width + Math.floor(x)]!;
        count++;
      }
    }
    return sum / count;
  };
  const body = meanAt([0.1, 0.3, 0.5, 0.7, 0.9]);
  const [above, below] = [Math.max(meanAt([-0.3]), meanAt([-0.12])), Math.max(meanAt([1.12]), meanAt([1.3]))];
  // On one side there may be a rule or a bolder line.
  return Math.min(above, below) > body + contrast.eachSide && (above + below) / 2 > body + contrast.overall;
}

export const printsOf = (image: Grey, marks: Mark[], contrast = LEAST_CONTRAST.dark): Print[] =>
  findPhrases(marks, (phrase) => standsOnPaper(image, phrase, contrast)).map((phrase) => ({
    phrase,
    image,
  }));

const overlap = (a: Mark, b: Mark) =>
  a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;

/** Light print on a dark ground, where no dark print was found. */
export function lightPrints(image: Grey, dark: Print[], isNew: (mark: Mark) => boolean): Print[] {
  const negative = inverted(image);
  return printsOf(negative, marksOf(negative).filter(isNew), LEAST_CONTRAST.light).filter(
    ({ phrase }) =>
      phrase.letters.length >= 3 &&
      !dark.some(
        (other) => other.phrase.letters.length >= phrase.letters.length && overlap(other.phrase, phrase),
      ),
  );
}
