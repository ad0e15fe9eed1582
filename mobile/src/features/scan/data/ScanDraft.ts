import { Mutex } from 'async-mutex';
import type { StoreApi } from 'zustand/vanilla';
import type { Document, Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { PhotoFile, Picture } from '@/infrastructure/imaging/types';
import { isNewPhoto, mayBeTurned, onlyNewPhotos, replacements } from '../domain/documentEdit';
import {
  editedResult,
  eachPageResult,
  sheetResult,
  wholeResult,
  type NamedPlace,
  type SplitOff,
} from '../domain/draftResults';
import * as drafts from '../domain/draft';
import type { Draft, DraftPage, Placing } from '../domain/draft';
import type { Filter, PageEdits, Rotation } from '../domain/pageEdits';
import type { Quad } from '../domain/quad';
import { CardSheet } from './CardSheet';
import { draftOfDocument } from './draftOfDocument';
import {
  DraftStorage,
  hasUnsavedWork,
  type DraftState,
  type ResultOf,
  type EditorKind,
} from './DraftStorage';
import { PageFinisher } from './PageFinisher';
import type { PhotoInbox } from './PhotoInbox';
import { PhotoIntake } from './PhotoIntake';
import type { PagePipeline } from './pipeline/PagePipeline';

/** One edit tends to follow another, and a full-size render in between would hold up its preview. */
const QUIET_AFTER_EDIT_MS = 900;

export interface SavedEdit {
  document: Document;
  splitOff?: Document;
  /** The new page for each saved one that was changed. */
  replaced: Map<string, string>;
}

interface Saved {
  documents: [Document, ...Document[]];
  draft: Draft;
}

type OnPageSaved = (count: number) => void;

/** A scan in progress, or an edit of a saved document. Every change is on disk before it shows in `store`, and none touches a capture. */
export class ScanDraft {
  readonly store: Omit<StoreApi<DraftState>, 'setState'>;
  private readonly storage: DraftStorage;
  private readonly intake: PhotoIntake;
  private readonly finisher: PageFinisher;
  private readonly cards: CardSheet;
  private readonly previews = new Mutex();
  private saving: Promise<Saved> | null = null;

  constructor(
    private readonly vault: Vault,
    private readonly pipeline: PagePipeline,
    inbox: PhotoInbox,
    kind: EditorKind = 'scan',
  ) {
    this.storage = new DraftStorage(vault, kind);
    this.finisher = new PageFinisher(vault, this.storage, pipeline);
    this.intake = new PhotoIntake(vault, this.storage, pipeline, inbox, () => this.finisher.wake());
    this.cards = new CardSheet(vault, pipeline);
    this.store = this.storage.store;
    vault.store.subscribe(() => this.releaseLostDocument());
  }

  /** Brings back what the last run left: its draft, and photos that were chosen while the system ended the app. */
  async open(): Promise<void> {
    this.storage.closed = false;
    const { ownsPicker } = this.storage;
    const { choosing } = await this.storage.latest();
    this.finisher.wake();
    this.releaseLostDocument();
    await this.intake.recover({ ownsPicker, choosing });
  }

  close(): void {
    this.storage.closed = true;
    this.finisher.sleep();
  }

  warmUp(): void {
    this.pipeline.warmUp();
  }

  add(photos: PhotoFile[], source: DraftPage['source'], placing?: Placing): Promise<boolean> {
    return this.intake.add(photos, source, placing);
  }

  importPhotos(placing?: Placing): Promise<boolean> {
    return this.intake.importPhotos(placing);
  }

  checkRoom(): number {
    return this.intake.checkRoom();
  }

  dismissRefusals(): Promise<void> {
    return this.intake.dismissRefusals();
  }

  /** Puts a saved document in place of what this draft held. */
  async beginEdit(documentId: string): Promise<void> {
    const document = this.vault.store.getState().documents.find(({ id }) => id === documentId);
    if (!document) throw new AppError('documentMissing');
    const draft = await draftOfDocument(this.vault, document);
    await this.intake.afterArrivals(() => this.storage.commit(() => draft));
  }

  /** Takes up the unsaved edit of this document if there is one, and else begins anew. */
  async openEdit(documentId: string): Promise<void> {
    const { editing } = await this.storage.latest();
    if (editing?.documentId !== documentId || !hasUnsavedWork(this.store.getState()))
      await this.beginEdit(documentId);
  }

  edit(id: string, edits: Partial<Omit<PageEdits, 'rotation'>>): Promise<void> {
    return this.change((draft) => drafts.changePage(draft, id, () => edits));
  }

  rotate(id: string, direction: 'left' | 'right' = 'right'): Promise<void> {
    return this.change((draft) =>
      drafts.changePage(draft, id, ({ rotation }) => ({
        rotation: drafts.turned(rotation, direction),
        turnedByOwner: true,
      })),
    );
  }

  /** Whether photos are coming in or a save is under way, which other background work must not slow down. */
  get isBusy(): boolean {
    return this.saving !== null || this.store.getState().arriving.length > 0;
  }

  /** The finished pages that no document has yet. */
  newPages(): { pageId: string; mayBeTurned: boolean }[] {
    return this.store.getState().pages.flatMap((page) => {
      const pageId = drafts.finishedPageId(page);
      return pageId && pageId !== page.savedId ? { pageId, mayBeTurned: mayBeTurned(page) } : [];
    });
  }

  /** Waits while corners are being dragged. Does nothing if the page has changed since, or Save was tapped. */
  async turnUpright(pageId: string, rotation: Rotation): Promise<void> {
    const isMeant = (page: DraftPage) =>
      drafts.finishedPageId(page) === pageId && mayBeTurned(page) && !this.saving;
    await this.finisher.withBackgroundHeld(async () => {
      const page = (await this.storage.latest()).pages.find(isMeant);
      if (!page) return;
      await this.storage.commit((draft) =>
        drafts.changePage(draft, page.id, (latest) => (isMeant(latest) ? { rotation } : {})),
      );
    });
    this.finisher.wake();
  }

  filterAll(filter: Filter): Promise<void> {
    return this.change((draft) => drafts.filterAll(draft, filter));
  }

  move(id: string, index: number): Promise<void> {
    return this.change((draft) => drafts.movePage(draft, id, index));
  }

  /** From wherever the changes before this one leave the page. */
  moveBy(id: string, places: number): Promise<void> {
    return this.change((draft) =>
      drafts.movePage(draft, id, (drafts.findDraftPage(draft, id)?.index ?? 0) + places),
    );
  }

  remove(id: string): Promise<void> {
    return this.change((draft) => drafts.removePage(draft, id));
  }

  keepFiling(filing: Draft['filing']): Promise<void> {
    return this.storage.commit((draft) => ({ ...draft, filing: { ...draft.filing, ...filing } }));
  }

  discard(): Promise<void> {
    return this.intake.afterArrivals(() => this.storage.discard());
  }

  /** Holds back the background work, which would make a drag stutter, until the function returned is called. */
  pause(): () => void {
    let resume = () => {};
    const resumed = new Promise<void>((resolve) => (resume = resolve));
    void this.finisher.withBackgroundHeld(() => resumed);
    return resume;
  }

  /** Has the background work go on from the page that the owner is looking at. */
  finishFrom(index: number): void {
    this.finisher.firstWanted = index;
  }

  /** The page with its newest edits. A later call rejects those still waiting. */
  preview(id: string): Promise<Picture> {
    this.previews.cancel();
    return this.previews.runExclusive(() => this.finisher.preview(id));
  }

  /** The untouched capture, screen-sized. */
  photo(page: DraftPage): Promise<Picture> {
    return this.finisher.readCapture(page, 'screen');
  }

  thumbnail({ pageId }: NonNullable<DraftPage['rendered']>): Promise<Picture> {
    return this.vault.pages.read(pageId, 'thumbnail');
  }

  /** Both sides of a card on one sheet, as `saveCardSheet` would store it. */
  cardSheet(): Promise<Picture> {
    return this.finisher.withBackgroundHeld(async () => {
      await this.finisher.finishAll(() => {});
      return (await this.cards.of(await this.storage.latest())).full;
    });
  }

  async findCorners(page: DraftPage): Promise<Quad | null> {
    return (await this.pipeline.inspect(await this.photo(page))).corners;
  }

  /** Moves the draft into the vault as one document, or keeps it whole. */
  async save(details: NamedPlace, onPageSaved: OnPageSaved): Promise<Document> {
    return (await this.saveAs((draft) => wholeResult(draft, details), onPageSaved)).documents[0];
  }

  /** As `save`, with a document for each page. */
  async saveEach(detailsOf: (index: number) => NamedPlace, onPageSaved: OnPageSaved): Promise<Document[]> {
    return (await this.saveAs((draft) => eachPageResult(draft, detailsOf), onPageSaved)).documents;
  }

  /** As `save`, with both sides of a card on one page. */
  async saveCardSheet(details: NamedPlace, onPageSaved: OnPageSaved): Promise<Document> {
    const { documents } = await this.vault.drafts.adding((files) =>
      this.saveAs(
        async (draft) => sheetResult(draft, details, await files.addPage(await this.cards.of(draft))),
        onPageSaved,
      ),
    );
    this.cards.forget();
    return documents[0];
  }

  /** As `save`, for the pages that were photographed for a document that is gone. */
  async saveNewPhotos(details: NamedPlace, onPageSaved: OnPageSaved): Promise<void> {
    await this.saveAs((draft) => wholeResult(onlyNewPhotos(draft), details), onPageSaved);
  }

  /** Changes the document, and makes one beside it of the pages that are split off, all or nothing. */
  async saveEdit({ splitOff }: { splitOff?: SplitOff }, onPageSaved: OnPageSaved): Promise<SavedEdit> {
    const { documents, draft } = await this.saveAs(
      (latest) => editedResult(latest, this.vault.store.getState().documents, splitOff),
      onPageSaved,
    );
    return { document: documents[0], splitOff: documents[1], replaced: replacements(draft) };
  }

  /** A call made meanwhile joins the first. */
  private saveAs(resultOf: ResultOf, onPageSaved: OnPageSaved): Promise<Saved> {
    const refused = this.store.getState().refusals.length;
    const save = async (): Promise<Saved> => {
      // A photo that failed only after the tap would otherwise be missing unnoticed.
      if (this.store.getState().refusals.length > refused) throw new AppError('photoLeftOut');
      await this.finisher.finishAll(onPageSaved);
      const draft = await this.storage.latest();
      const [first, ...others] = await this.storage.save(resultOf);
      if (!first) throw new AppError('documentPageCount', { most: drafts.mostPages(draft) });
      return { documents: [first, ...others], draft };
    };
    this.saving ??= this.intake
      .afterArrivals(() => this.finisher.withBackgroundHeld(save))
      .finally(() => {
        this.saving = null;
        // Tells those who wait on `isBusy`.
        this.storage.store.setState({});
      });
    return this.saving;
  }

  /** Else an edit would keep, unseen, the pages of a document that was deleted for good. Its new photos stay. */
  private releaseLostDocument(): void {
    const { editing, pages } = this.store.getState();
    const { status, documents, bin } = this.vault.store.getState();
    if (!editing || editing.pageIds.length === 0 || status !== 'ready') return;
    const isEdited = ({ id }: Document) => id === editing.documentId;
    if (documents.some(isEdited) || bin.some(({ document }) => isEdited(document))) return;
    void bestEffort(pages.some(isNewPhoto) ? this.storage.commit(onlyNewPhotos) : this.discard());
  }

  private async change(change: (draft: Draft) => Draft): Promise<void> {
    await this.storage.commit(change);
    this.storage.store.setState({ stuck: [] });
    this.finisher.wake(QUIET_AFTER_EDIT_MS);
  }
}
