import { Mutex } from 'async-mutex';
import { AppError, hasCode } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { Capture, PageImages } from '@/infrastructure/imaging/types';
import { withGroups, type Change } from '../domain/changes';
import type { VaultContents } from '../domain/model';
import { newPageId } from '../domain/pageIds';
import { differenceOf, NOTHING_PUT_OFF, putOff, type Difference, type Unsettled } from '../domain/unsettled';
import type { StoredDraft } from './files/DraftRecords';
import type { Chunks, SourceDetails } from './files/SourceStore';
import type { VaultFiles } from './files/vaultFiles';
import { allRemovals, removalsAmong, type FileIds } from './unusedFiles';

/** Writes new files and resolves to their ids. They stay only if a commit or a draft comes to name them. */
export interface NewFiles {
  addPhoto(capture: Capture): Promise<string>;
  addSource(details: SourceDetails, chunks: Chunks): Promise<string>;
  addPage(images: PageImages, from?: { photoId: string; recipe: unknown }): Promise<string>;
}

interface CommitOptions {
  /** The draft that this change saves. */
  draftId?: string;
  /** The change only takes away, so it must work on a full disk. */
  deleting?: boolean;
}

const withCount = (contents: VaultContents): VaultContents => ({
  ...contents,
  entitlement: { ...contents.entitlement, uploadsUsed: contents.documents.length },
});

/**
 * The order of all writes to an open vault. New files come first, then the one record that names them.
 * What that record replaced stays until it has lasted, and goes in `tidy`.
 */
export class VaultWriter {
  contents: VaultContents;
  private unsettled: Unsettled | null;
  private readonly mutex = new Mutex();
  private readonly beingAdded = new Set<FileIds>();
  /** Counts writes, so that a tidy can tell that one came in between. */
  private writes = 0;
  private tidiedAt = -1;
  private isClosed = false;

  constructor(
    readonly files: VaultFiles,
    loaded: { contents: VaultContents; unsettled: Unsettled | null },
    private readonly newId: () => string,
    private readonly publish: (contents: VaultContents) => void,
  ) {
    this.contents = withCount(loaded.contents);
    this.unsettled = loaded.unsettled;
  }

  /** Those that no save has taken, by id. */
  get drafts(): [string, StoredDraft][] {
    const saved = new Set(this.unsettled?.savedDrafts.map(({ draftId }) => draftId));
    return [...this.files.drafts.all].filter(([id]) => !saved.has(id));
  }

  /** Resolves once the write under way has ended. Later ones are refused. */
  close(): Promise<void> {
    return this.mutex.runExclusive(() => void (this.isClosed = true));
  }

  /** Stores what opening had to mend. */
  saveRepairs(): Promise<void> {
    return this.write(async () => {
      const { contents, unsettled } = this;
      const stale = new Set(unsettled?.labels);
      for (const document of contents.documents) {
        if (stale.has(document.filePath)) await this.files.labels.save(withGroups(contents, document));
      }
      await this.saveIndex(contents, unsettled);
    });
  }

  /** Applies a change to the latest contents, all or nothing, and shows it once it is on disk. */
  commit(
    change: (contents: VaultContents) => Change | Promise<Change>,
    { draftId, deleting = false }: CommitOptions = {},
  ): Promise<void> {
    return this.write(async () => {
      const before = this.contents;
      const contents = withCount({ ...before, ...(await change(before)) });
      const difference = differenceOf(before, contents);
      const unsettled = putOff(this.unsettled ?? NOTHING_PUT_OFF, difference, draftId);
      for (const document of difference.added) await this.files.labels.save(withGroups(contents, document));
      try {
        await this.saveIndex(contents, unsettled);
        if (deleting) await bestEffort(this.removeForGood(difference, contents));
      } catch (error) {
        if (!deleting || !hasCode(error, 'storageFull')) throw error;
        await this.deleteWithoutRoom(difference, contents);
        await bestEffort(this.saveIndex(contents, unsettled));
      }
      this.unsettled = unsettled;
      this.contents = contents;
      this.publish(contents);
    });
  }

  /** Runs a task that adds files and names them. If it fails, those that it did not name go at once. */
  async adding<Result>(task: (files: NewFiles) => Promise<Result>): Promise<Result> {
    const added: Required<FileIds> = { pageIds: [], photoIds: [], sourceIds: [] };
    const add = async (ids: string[], id: string, write: () => Promise<void>) => {
      this.checkOpen();
      this.writes++;
      ids.push(id);
      await write();
      return id;
    };
    this.beingAdded.add(added);
    try {
      return await task({
        addPhoto: (capture) => {
          const id = this.newId();
          return add(added.photoIds, id, () => this.files.photos.write(id, capture));
        },
        addSource: (details, chunks) => {
          const id = this.newId();
          return add(added.sourceIds, id, () => this.files.sources.write(id, details, chunks));
        },
        addPage: (images, from) => {
          const id = newPageId(this.newId(), from?.photoId);
          return add(added.pageIds, id, () => this.files.pageFiles.write(id, images, from?.recipe));
        },
      }).finally(() => this.beingAdded.delete(added));
    } catch (error) {
      await bestEffort(this.mutex.runExclusive(() => this.removeUnused(added, this.contents)));
      throw error;
    }
  }

  keepDraft(id: string, draft: StoredDraft): Promise<void> {
    return this.write(() => this.files.drafts.save(id, draft));
  }

  /** Needs no free space, and frees the draft's at once. */
  discardDraft(id: string): Promise<void> {
    return this.write(async () => {
      const draft = this.files.drafts.all.get(id);
      await this.files.drafts.remove(id);
      if (draft) await bestEffort(this.removeUnused(draft, this.contents));
    });
  }

  /** Removes every photo that no draft is using. The pages stay as they are. */
  dropPhotos(): Promise<void> {
    return this.write(async () => {
      const kept = new Set(this.inUseBesideDocuments().flatMap(({ photoIds }) => photoIds));
      for (const id of await this.files.photos.list()) if (!kept.has(id)) await this.files.photos.remove(id);
    });
  }

  /**
   * Once all that was written has lasted, removes what it replaced and brings the labels up to date.
   * It goes in small steps, and stops for any other write. The next call takes up what is left.
   */
  async tidy(): Promise<void> {
    const { index, drafts, labels } = this.files;
    const { writes, contents, unsettled } = this;
    if (this.tidiedAt === writes || this.beingAdded.size > 0 || this.mutex.isLocked()) return;
    if (!index.hasLasted || !drafts.haveLasted) return;

    const step = (task: () => Promise<void>) =>
      this.mutex.runExclusive(() => (this.writes === writes && !this.isClosed ? task() : undefined));
    const work = unsettled ?? NOTHING_PUT_OFF;
    // First no index that could still be opened may name what goes.
    if (unsettled) await step(() => index.prune());
    for (const id of [...work.savedDrafts.map(({ draftId }) => draftId), ...drafts.unreadable]) {
      await step(() => drafts.remove(id));
    }
    const listed = new Map(contents.documents.map((document) => [document.filePath, document]));
    for (const path of work.labels) if (!listed.has(path)) await step(() => labels.remove(path));
    for (const removal of await allRemovals(
      this.files,
      work.pageIds,
      contents,
      this.inUseBesideDocuments(),
    )) {
      await step(removal);
    }
    for (const document of work.labels.flatMap((path) => listed.get(path) ?? [])) {
      await step(() => labels.save(withGroups(contents, document)));
    }
    await step(async () => {
      // The same contents once more, so that there is a generation to fall back to.
      if (unsettled) await this.saveIndex(contents, null);
      this.unsettled = null;
      this.tidiedAt = writes;
    });
  }

  private write(task: () => Promise<void>): Promise<void> {
    return this.mutex.runExclusive(() => {
      this.checkOpen();
      this.writes++;
      return task();
    });
  }

  private checkOpen(): void {
    if (this.isClosed) throw new AppError('vaultClosed');
  }

  private async saveIndex(contents: VaultContents, unsettled: Unsettled | null): Promise<void> {
    const { index, settingsCopy } = this.files;
    const { settings } = this.contents;
    try {
      // The copy goes first, so that no setting takes effect without it.
      if (contents.settings !== settings) await settingsCopy.save(contents.settings);
      await index.save({ ...contents, unsettled });
    } catch (error) {
      // Left in the copy, a setting that was refused would take effect after the next crash.
      await bestEffort(settingsCopy.save(settings));
      throw error;
    }
  }

  /** By removals alone. The next opening looks for them, since it finds an index with none before it. */
  private async deleteWithoutRoom(difference: Difference, contents: VaultContents): Promise<void> {
    await this.files.index.prune();
    for (const { filePath } of difference.removed) await this.files.labels.remove(filePath);
    await this.removeForGood(difference, contents);
  }

  /** What leaves the bin goes at once, since the owner wants it gone or needs the room. */
  private async removeForGood({ unbinned }: Difference, contents: VaultContents): Promise<void> {
    if (unbinned.length === 0) return;
    for (const { filePath } of unbinned) await this.files.labels.remove(filePath);
    await this.removeUnused({ pageIds: unbinned.flatMap(({ pageIds }) => pageIds), photoIds: [] }, contents);
  }

  private async removeUnused(candidates: FileIds, contents: VaultContents): Promise<void> {
    for (const removal of removalsAmong(this.files, candidates, contents, this.inUseBesideDocuments())) {
      await removal();
    }
  }

  private inUseBesideDocuments(): FileIds[] {
    return [...this.drafts.map(([, draft]) => draft), ...this.beingAdded];
  }
}
