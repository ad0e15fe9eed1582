import type { Word } from '../pdf/methods';
import { doubled, quantile, type Grey } from './grey';
import { linesOf, withoutRepeats } from './lines';
import { lengthOf, plainLook, softLook, type Look, type LookAt } from './looks';
import { heightOf, middleOf, turnedMark, type Mark } from './marks';
import { ADVISERS, type TextLanguage, type Turn } from './methods';
import { confidenceOf, doubtfulRuns, weighed, withoutNoise } from './opinions';
import { dropAt, type Phrase } from './phrases';
import { lightPrints, marksOf, type Print } from './prints';
import type { ReadWord } from './Tesseract';
import { sightUpright, type Sighting } from './upright';

/** Further looks may take this share of the first one's length, or this many letter heights on a card or a slip. */
const FURTHER = { share: 0.6, least: 150 };
/** On a smaller picture, ordinary print is too few pixels high to be found. */
const SMALL_PAGE_PIXELS = 500_000;
const LANGUAGE_SAMPLE_PHRASES = 4;

interface Part extends Print {
  words: ReadWord[];
}

/** One page on its way from pixels to words. */
export class PageReading {
  private readonly page: Grey;
  private readonly upright: Sighting;
  private readonly firstLooks = new Map<Print, ReadWord[]>();
  /** English has the fewest letters, so any other language leads: its network reads English too. */
  private readonly leaders: TextLanguage[];

  constructor(
    private readonly lookAt: LookAt,
    picture: Grey,
    private readonly languages: TextLanguage[],
    private readonly known: Word[],
  ) {
    const page = (this.page = picture.pixels.length < SMALL_PAGE_PIXELS ? doubled(picture) : picture);
    const others = languages.filter((language) => language !== 'en');
    this.leaders = others.length > 0 ? others : ['en'];
    const marks = marksOf(page).filter((mark) => this.isNew(mark));
    this.upright = sightUpright(page, marks, (print) => this.firstLook(print));
  }

  get turn(): Turn {
    return this.upright.turn;
  }

  /** Yields between looks. */
  *read(): Generator<void, Word[][]> {
    const { image, prints } = this.upright;
    const all = [...prints, ...lightPrints(image, prints, (mark) => this.isNew(this.onPage(mark)))];
    const usualHeight = quantile(
      all.flatMap(({ phrase }) => phrase.letters.map(heightOf)),
      0.5,
    );
    const isSpeck = ({ phrase }: Print) => phrase.letters.length < 3 && heightOf(phrase) < 0.6 * usualHeight;
    yield* this.chooseLeader();

    const parts: Part[] = [];
    for (const print of all.filter((found) => !isSpeck(found))) {
      parts.push({ ...print, words: this.firstLook(print) });
      yield;
    }
    yield* this.lookAgain(parts);

    const kept = withoutRepeats(parts.map(({ phrase, words }) => ({ phrase, words: withoutNoise(words) })));
    return linesOf(kept.filter(({ words }) => words.length > 0)).map((line) =>
      line.flatMap(({ phrase, words }) => words.map((word) => this.placed(word, phrase))),
    );
  }

  private firstLook(print: Print): ReadWord[] {
    const words = this.firstLooks.get(print) ?? this.lookAt(print, plainLook(this.leaders[0]!));
    this.firstLooks.set(print, words);
    return words;
  }

  private *chooseLeader(): Generator<void, void> {
    if (this.leaders.length < 2) return;
    const sample = this.upright.prints.slice(0, LANGUAGE_SAMPLE_PHRASES);
    const confidences = new Map<TextLanguage, number>();
    for (const language of this.leaders) {
      confidences.set(
        language,
        confidenceOf(sample.flatMap((print) => this.lookAt(print, plainLook(language)))),
      );
      yield;
    }
    this.leaders.sort((a, b) => confidences.get(b)! - confidences.get(a)!);
    this.firstLooks.clear();
  }

  /** Other networks, and a softer view, make other mistakes. The surer reading of each doubtful word is kept. */
  private *lookAgain(parts: Part[]): Generator<void, void> {
    const [leader = 'en', ...advisers] = new Set([...this.leaders, ...ADVISERS]);
    const looks: Look[] = advisers.map(plainLook);
    looks.splice(1, 0, softLook(leader));
    const firstLength = parts.reduce((sum, { phrase }) => sum + lengthOf(phrase), 0);
    let left = Math.max(FURTHER.least, FURTHER.share * firstLength);

    for (const look of looks) {
      for (const part of parts) {
        for (const run of doubtfulRuns(part.words)) {
          const span = { left: run[0]!.left, right: run.at(-1)!.right };
          left -= lengthOf(part.phrase, span);
          if (left < 0) return;
          const better = weighed(run, this.lookAt(part, look, span), look.language, this.languages);
          part.words.splice(part.words.indexOf(run[0]!), run.length, ...better);
          yield;
        }
      }
    }
  }

  private isNew(mark: Mark): boolean {
    const [x, y] = [middleOf(mark) / this.page.width, (mark.top + mark.bottom) / 2 / this.page.height];
    return !this.known.some(
      (word) => y >= word.y && y <= word.y + word.height && x >= word.x && x <= word.x + word.width,
    );
  }

  private onPage(mark: Mark): Mark {
    return turnedMark(mark, this.upright.image, ((360 - this.turn) % 360) as Turn);
  }

  /** Its box has room for accents and descenders. */
  private placed(word: ReadWord, phrase: Phrase): Word {
    const capital = phrase.baseline - phrase.top;
    const drops = [dropAt(phrase, word.left), dropAt(phrase, word.right)];
    const { left, top, right, bottom } = this.onPage({
      ...word,
      top: phrase.top - 0.2 * capital + Math.min(...drops),
      bottom: Math.max(phrase.bottom, phrase.baseline + 0.25 * capital) + Math.max(...drops),
    });
    const within = (value: number, size: number) => Math.min(1, Math.max(0, value / size));
    const { width, height } = this.page;
    const [x, y] = [within(left, width), within(top, height)];
    return { text: word.text, x, y, width: within(right, width) - x, height: within(bottom, height) - y };
  }
}
