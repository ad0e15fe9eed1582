import { Mutex } from 'async-mutex';
import type { Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { Picture, Size } from '@/infrastructure/imaging/types';
import {
  changePage,
  editsKey,
  editsOf,
  findDraftPage,
  finishedPageId,
  isFinished,
  recipeSchema,
  type DraftPage,
} from '../domain/draft';
import type { DraftStorage } from './DraftStorage';
import type { PagePipeline } from './pipeline/PagePipeline';

export const dimensions = ({ width, height }: Size): Size => ({ width, height });

/** Inspects and renders the draft's pages ahead of Save, one at a time, and keeps the results on disk. */
export class PageFinisher {
  private readonly inspections = new Mutex();
  /** Held for one step of the background work, or for a whole save. */
  private readonly turn = new Mutex();
  /** Held so that the pipeline, which knows a copy by its bytes, need not survey it again for each filter. */
  private lastPreviewed?: { id: string; screen: Picture };
  /** Pages drawn since launch, which no power cut can have spoilt. */
  private readonly drawn = new Set<string>();
  /** The background work renders from this page on, and then those before it. */
  firstWanted = 0;
  private timer: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly vault: Vault,
    private readonly storage: DraftStorage,
    private readonly pipeline: PagePipeline,
  ) {}

  /** Goes on with the background work after a delay, which replaces any earlier one. */
  wake(delay = 0): void {
    this.sleep();

    this.timer = setTimeout(() => {
      this.timer = undefined;
      void this.turn.runExclusive(() => this.step());
    }, delay);
  }

  sleep(): void {
    clearTimeout(this.timer);
  }

  /** The page as it is now, with its corners looked for. */
  private async inspected(id: string): Promise<DraftPage> {
    const known = await this.current(id);
    if (known.flaws) return known;
    return this.inspections.runExclusive(async () => {
      const page = await this.current(id);
      if (page.flaws) return page;
      const screen = await this.readCapture(page, 'screen');
      const { corners, flaws } = await this.pipeline.inspect(screen, page.captured.original);
      await this.storage.commit((draft) =>
        changePage(draft, id, ({ crop }) => ({ crop: crop ?? corners, flaws })),
      );
      return this.current(id);
    });
  }

  /** Runs a task with the background work held back, since that would only render the same pages a second time. */
  withBackgroundHeld<Result>(task: () => Promise<Result>): Promise<Result> {
    return this.turn.runExclusive(task);
  }

  /** Draws every page that is not finished, or whose finished pictures are damaged. */
  async finishAll(onFinished: (count: number) => void): Promise<void> {
    for (const page of (await this.storage.latest()).pages) {
      if (!(await this.isReady(page))) await this.renderAndKeep(await this.inspected(page.id));
      onFinished(page.index + 1);
    }
  }

  /** The finished page if it is up to date, else a quick one from the screen-sized copy. */
  async preview(id: string): Promise<Picture> {
    const page = await this.inspected(id);
    const pageId = finishedPageId(page);
    const finished = pageId && (await this.vault.pages.read(pageId).catch(ignoreCode('documentDamaged')));
    if (finished) return finished;
    if (this.lastPreviewed?.id !== id) {
      this.lastPreviewed = { id, screen: await this.readCapture(page, 'screen') };
    }
    return this.pipeline.renderQuick(this.lastPreviewed.screen, editsOf(page));
  }

  async readCapture(page: DraftPage, copy: keyof DraftPage['captured']): Promise<Picture> {
    const { photoId, savedId } = page;
    const jpeg = photoId
      ? await this.vault.photos.read(photoId, copy)
      : savedId && (await this.vault.pages.read(savedId).catch(ignoreCode('documentDamaged')))?.jpeg;
    if (!jpeg) throw new AppError('draftPageDamaged', { page: page.index + 1 });
    return { jpeg, ...page.captured[copy] };
  }

  private async step(): Promise<void> {
    const { store } = this.storage;
    const { pages, stuck, arriving } = store.getState();
    // Photos on their way in go before all else: until then they lie unencrypted, and a kill would lose them.
    if (arriving.length > 0) return;

    const waiting = pages.filter((page) => !stuck.includes(page.id) && !isFinished(page));
    // Inspections go first: they are quick, and a blurred page is best retaken while it still lies there.
    const page =
      waiting.find(({ flaws }) => !flaws) ??
      waiting.find(({ index }) => index >= this.firstWanted) ??
      waiting[0];
    if (!page || this.timer !== undefined || this.storage.closed) return;

    await (page.flaws ? this.renderAndKeep(page) : this.inspected(page.id)).catch(() =>
      store.setState((state) => ({ stuck: [...state.stuck, page.id] })),
    );

    if (this.timer === undefined) this.wake();
  }

  private async isReady(page: DraftPage): Promise<boolean> {
    const pageId = finishedPageId(page);
    if (pageId === null) return false;
    return pageId === page.savedId || this.drawn.has(pageId) || this.vault.pages.areWhole([pageId]);
  }

  private async renderAndKeep(page: DraftPage): Promise<void> {
    const capture = {
      original: await this.readCapture(page, 'original'),
      screen: await this.readCapture(page, 'screen'),
    };
    const images = await this.pipeline.render(capture, editsOf(page));
    await this.vault.drafts.adding(async (files) => {
      // A picture that stood in for a photo is kept as one, so that this edit can be undone too.
      const photoId = page.photoId ?? (await files.addPhoto(capture));
      const pageId = await files.addPage(images, { photoId, recipe: recipeSchema.parse(page) });
      const rendered = { pageId, edits: editsKey(page), full: dimensions(images.full) };
      await this.storage.commit((draft) => {
        if (!findDraftPage(draft, page.id)) throw new AppError('draftPageGone');
        return changePage(draft, page.id, () => ({ photoId, rendered }));
      });
      this.drawn.add(pageId);
    });
  }

  private async current(id: string): Promise<DraftPage> {
    const page = findDraftPage(await this.storage.latest(), id);
    if (!page) throw new AppError('draftPageGone');
    return page;
  }
}
