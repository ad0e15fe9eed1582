import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import type { Document, DraftResult, Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { hasEdits } from '../domain/documentEdit';
import { draftSchema, EMPTY_DRAFT, isEmpty, type Draft } from '../domain/draft';

/** A new scan, or an edit of a saved document. There is one of each. */
export type EditorKind = 'scan' | 'edit';

export interface DraftState extends Draft {
  /** The ids given to photos on their way in, which will be further pages. */
  arriving: string[];
  /** Why photos were left out, until the owner has read it. */
  refusals: unknown[];
  /** Pages that could not be finished in the background. Any change, and Save, try them again. */
  stuck: string[];
}

export type ResultOf = (draft: Draft) => DraftResult | Promise<DraftResult>;

/** The places taken: the stored pages, and the photos on their way in. */
export const pageTotal = ({ pages, arriving }: DraftState): number =>
  new Set([...pages.map(({ id }) => id), ...arriving]).size;

export const inspectedCount = ({ pages, stuck }: DraftState): number =>
  pages.filter(({ id, flaws }) => flaws !== null || stuck.includes(id)).length;

/** Of an edit. A photo counts from the moment that it is handed in. */
export const hasUnsavedWork = (state: DraftState): boolean =>
  hasEdits(state) || state.arriving.length > 0 || state.awaited.length > 0;

const filesOf = ({ pages }: Draft) => ({
  pageIds: pages.flatMap(({ savedId, rendered }) => [savedId ?? [], rendered?.pageId ?? []].flat()),
  photoIds: pages.flatMap(({ photoId }) => photoId ?? []),
});

/** One draft as the vault keeps it, changed one step at a time. */
export class DraftStorage {
  readonly store = createStore<DraftState>(() => ({ ...EMPTY_DRAFT, arriving: [], refusals: [], stuck: [] }));
  private readonly mutex = new Mutex();
  private current: { id: string; draft: Draft } | null = null;
  /** While set, work still under way writes nothing, so none of it lands in a vault that was erased. */
  closed = false;

  constructor(
    private readonly vault: Vault,
    private readonly kind: EditorKind,
  ) {}

  /** The draft after all commits so far. */
  latest(): Promise<Draft> {
    return this.mutex.runExclusive(() => (this.current ?? this.load()).draft);
  }

  /** There is one picker, and what it held back belongs to the scan unless the edit had opened it. */
  get ownsPicker(): boolean {
    const isForEdit = this.vault.drafts
      .list('edit')
      .some(({ content }) => draftSchema.parse(content).choosing);
    return this.kind === (isForEdit ? 'edit' : 'scan');
  }

  /** The store shows a change only once it is on disk. */
  commit(change: (draft: Draft) => Draft): Promise<void> {
    return this.write(async (id, before) => {
      const draft = change(before);
      const { drafts } = this.vault;
      await (isEmpty(draft)
        ? drafts.discard(id)
        : drafts.keep(id, { kind: this.kind, ...filesOf(draft), content: draft }));
      this.current = { id, draft };
      this.store.setState(draft);
    });
  }

  discard(): Promise<void> {
    return this.write(async (id) => {
      await this.vault.drafts.discard(id);
      this.load();
    });
  }

  /** Turns the draft into documents, or keeps it whole. */
  save(resultOf: ResultOf): Promise<Document[]> {
    return this.write(async (id, draft) => {
      const documents = await this.vault.drafts.save(id, await resultOf(draft));
      this.load();
      return documents;
    });
  }

  private write<Result>(task: (id: string, draft: Draft) => Promise<Result>): Promise<Result> {
    return this.mutex.runExclusive(() => {
      if (this.closed) throw new AppError('vaultClosed');
      const { id, draft } = this.current ?? this.load();
      return task(id, draft);
    });
  }

  /** A second draft waits behind the first when a power cut has undone its save. */
  private load() {
    const [stored] = this.vault.drafts.list(this.kind);
    const draft = stored ? draftSchema.parse(stored.content) : EMPTY_DRAFT;
    const lost = draft.awaited.map(({ name }) => new AppError('photoLost', { name }));
    this.current = { id: stored?.id ?? this.vault.newId(), draft };
    this.store.setState(({ refusals }) => ({ ...draft, refusals: [...refusals, ...lost] }));
    return this.current;
  }
}
