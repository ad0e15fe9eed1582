import {
  ADVISERS,
  type TextLanguage,
  type TextMethods,
  type Turn,
  type Word,
} from '@pdf-scanner-vault/engine';
import { AppError } from '../errors/AppError';
import { Engine, EngineError, type EngineOptions, type EngineRun } from './Engine';
import { chunksOf } from './PdfEngine';

/** Small, since this work runs while the owner is doing something else. */
export const JPEG_CHUNK_BYTES = 2 ** 17;

export interface PageToRead {
  jpeg: Uint8Array;
  languages: TextLanguage[];
  /** Words that the page is known to have. They are not read again. */
  known?: Word[];
}

export interface Reading {
  /** What would make the page upright. The boxes are on the page as it is. */
  turn: Turn;
  lines: Word[][];
  /** The places in `known` of the words that the picture does not show, or not whole. */
  unseen: number[];
}

type Run = EngineRun<TextMethods>;

/** Reads pictures of pages with Tesseract. Calls reject with `engineUnavailable` or `textUnreadable`. */
export class TextEngine {
  private readonly engine: Engine<TextMethods>;
  private readonly learnt = new WeakMap<Run, Set<TextLanguage>>();

  constructor(options: EngineOptions) {
    this.engine = new Engine('text', options, (run) => run.call('start', null, { asset: 'tesseract.wasm' }));
  }

  /** The turn that makes the page upright, which is 0 unless its text leaves no doubt. Much quicker than reading. */
  uprightTurn(page: PageToRead): Promise<Turn> {
    return this.withPage(page, async (_run, { turn }) => turn);
  }

  /** Asks `isWanted` every few lines, and gives null once it is not. */
  read(page: PageToRead, isWanted: () => boolean = () => true): Promise<Reading | null> {
    return this.withPage(page, async (run, { turn, unseen }) => {
      while (isWanted()) {
        const { value: lines } = await run.call('readOn', null);
        if (lines) return { turn, lines, unseen };
      }
      return null;
    });
  }

  /** Ends the job under way, and frees all that the engine holds. */
  stop(): void {
    this.engine.stop();
  }

  private withPage<Result>(
    { jpeg, languages, known = [] }: PageToRead,
    job: (run: Run, opened: TextMethods['open']['value']) => Promise<Result>,
  ) {
    return this.engine
      .run(async (run) => {
        await this.learn(run, languages);
        await run.call('reserve', { byteLength: jpeg.length });
        for (const bytes of chunksOf(jpeg, JPEG_CHUNK_BYTES)) await run.call('append', null, { bytes });
        return job(run, (await run.call('open', { languages, known })).value);
      })
      .catch((cause: unknown) => {
        if (!(cause instanceof EngineError)) throw cause;
        throw new AppError(
          cause.failure === 'unavailable' ? 'engineUnavailable' : 'textUnreadable',
          {},
          { cause },
        );
      });
  }

  private async learn(run: Run, languages: TextLanguage[]): Promise<void> {
    const learnt = this.learnt.get(run) ?? new Set();
    this.learnt.set(run, learnt);
    for (const language of [...languages, ...ADVISERS]) {
      if (learnt.has(language)) continue;
      await run.call('learn', { language }, { asset: `${language}.traineddata` });
      learnt.add(language);
    }
  }
}
