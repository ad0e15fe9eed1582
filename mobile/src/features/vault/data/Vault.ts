import type { StoreApi } from 'zustand/vanilla';
import { AppError } from '@/infrastructure/errors/AppError';
import type { Picture } from '@/infrastructure/imaging/types';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { ageBin, moveToBin, removeFromBin, restoreFromBin } from '../domain/bin';
import * as changes from '../domain/changes';
import { checkDetails, joinDetails } from '../domain/details';
import {
  type Collection,
  type Document,
  type DocumentDetails,
  type Folder,
  type Place,
  type VaultContents,
} from '../domain/model';
import { DocumentReader } from './DocumentReader';
import { Drafts } from './Drafts';
import { drawWaitingPages } from './drawWaitingPages';
import type { PageDetails, PageKind } from './files/PageFiles';
import type { PageStore } from './files/PageStore';
import type { PhotoStore } from './files/PhotoStore';
import type { SourceStore } from './files/SourceStore';
import { addPages, newDocument, type NewDocument, type NewPages } from './newDocuments';
import { Preferences } from './Preferences';
import { restoreBackup, type Backup, type RestoreOptions, type RestoreReport } from './restoreBackup';
import { VaultStorage, type VaultAdapters, type VaultState, type VaultStatus } from './VaultStorage';

type CollectionDetails = Pick<Collection, 'name' | 'color'>;
type Rule = (contents: VaultContents, now: number) => changes.Change | Promise<changes.Change>;

/** Every change is all or nothing, shows in `store` once it is on disk, and rejects with an AppError if refused. */
export class Vault {
  readonly store: Omit<StoreApi<VaultState>, 'setState'>;
  /** For other features' own folders, while the vault is ready. */
  readonly files: SealedFiles;
  readonly drafts: Drafts;
  readonly preferences: Preferences;
  private readonly storage: VaultStorage;
  private readonly reader: DocumentReader;
  private readonly drawnSources = new Set<string>();

  constructor(adapters: VaultAdapters) {
    this.storage = new VaultStorage(adapters);
    this.reader = new DocumentReader(this.storage);
    this.drafts = new Drafts(this.storage);
    this.preferences = new Preferences(this.storage);
    this.store = this.storage.store;
    this.files = this.storage.files;
  }

  /** By id, whether or not a document still has the page. */
  get pages(): Pick<PageStore, 'read' | 'details' | 'areWhole' | 'text' | 'keepText'> {
    return this.storage.writer.files.pages;
  }

  get photos(): Pick<PhotoStore, 'read' | 'exists'> {
    return this.storage.writer.files.photos;
  }

  get sources(): Pick<SourceStore, 'details' | 'chunks' | 'bytes' | 'input' | 'describe'> {
    return this.storage.writer.files.sources;
  }

  /** Never rejects. Call it again to retry. */
  open(): Promise<VaultStatus> {
    return this.storage.open();
  }

  /** Removes the key and every file, other features' too, and opens a new empty vault. Works in any status but `otherTab`. */
  eraseEverything(): Promise<VaultStatus> {
    return this.storage.erase();
  }

  /** Empties the bin of what is due, and clears away what changes have replaced. Quick when there is nothing to do. */
  async tidy(): Promise<void> {
    if (ageBin(this.contents.bin, this.storage.now())) {
      await this.delete(({ bin }, now) => ({ bin: ageBin(bin, now) ?? bin }));
    }
    await this.storage.writer.tidy();
  }

  /** Rejects when the engine cannot run or the disk is full. The next call goes on from there. */
  drawWaitingPages(): Promise<void> {
    return drawWaitingPages(this.storage.writer, this.drawnSources);
  }

  dismissNotice(): void {
    this.storage.store.setState({ notice: null });
  }

  newId(): string {
    return this.storage.newId();
  }

  async createCollection(
    { name, color }: CollectionDetails,
    folderNames: string[] = [],
  ): Promise<Collection> {
    const id = this.newId();
    await this.change((contents, now) =>
      changes.inTurn(
        contents,
        (latest) => changes.putCollection(latest, { id, name, color, createdAt: now, updatedAt: now }),
        ...folderNames.map(
          (folder) => (latest: VaultContents) =>
            changes.putFolder(latest, { id: this.newId(), collectionId: id, name: folder, createdAt: now }),
        ),
      ),
    );
    return changes.getCollection(this.contents, id);
  }

  updateCollection(id: string, { name, color }: CollectionDetails): Promise<void> {
    return this.change((contents, now) =>
      changes.putCollection(contents, {
        ...changes.getCollection(contents, id),
        name,
        color,
        updatedAt: now,
      }),
    );
  }

  /** With its folders. Its documents go to the bin. */
  deleteCollection(id: string): Promise<void> {
    return this.delete((contents, now) => {
      const inside = contents.documents.filter(({ collectionId }) => collectionId === id);
      const ids = inside.map((document) => document.id);
      return changes.inTurn(
        contents,
        (latest) => moveToBin(latest, ids, now),
        (latest) => changes.removeCollection(latest, id),
      );
    });
  }

  async createFolder(collectionId: string, name: string): Promise<Folder> {
    const id = this.newId();
    await this.change((contents, createdAt) =>
      changes.putFolder(contents, { id, collectionId, name, createdAt }),
    );
    return changes.getFolder(this.contents, id);
  }

  renameFolder(id: string, name: string): Promise<void> {
    return this.change((contents) =>
      changes.putFolder(contents, { ...changes.getFolder(contents, id), name }),
    );
  }

  /** Its documents move to the collection's root. */
  deleteFolder(id: string): Promise<void> {
    return this.delete((contents, now) => changes.removeFolder(contents, id, now));
  }

  /** If the pages' source throws, nothing is saved. Saving the same id again gives the document that is there. */
  async saveDocument(details: NewDocument, pages: NewPages): Promise<Document> {
    const { writer } = this.storage;
    const isIn = ({ documents }: VaultContents) => documents.some(({ id }) => id === details.id);
    if (!isIn(writer.contents)) {
      changes.checkPlace(writer.contents, details);
      await writer.adding(async (files) => {
        const document = await newDocument(this.storage, details, await addPages(files, pages));
        await writer.commit((contents) =>
          isIn(contents)
            ? {}
            : { ...removeFromBin(contents, [details.id]), ...changes.addDocuments(contents, [document]) },
        );
      });
    }
    return changes.getDocument(writer.contents, details.id);
  }

  /** Adds what the vault lacks, takes newer versions and repairs damage, all or nothing. docs/backup.md has the rules. */
  restore(backup: Backup, options?: RestoreOptions): Promise<RestoreReport> {
    return restoreBackup(this.storage, backup, options);
  }

  /** A detail that is given as undefined or empty is cleared. */
  updateDocuments(ids: string[], details: Partial<DocumentDetails>): Promise<void> {
    return this.change((contents, now) => changes.reviseDocuments(contents, ids, checkDetails(details), now));
  }

  renameDocument(id: string, name: string): Promise<void> {
    return this.updateDocuments([id], { name });
  }

  moveDocuments(ids: string[], { collectionId, folderId }: Place): Promise<void> {
    return this.change((contents, now) => {
      changes.checkPlace(contents, { collectionId, folderId });
      return changes.reviseDocuments(contents, ids, { collectionId, folderId }, now);
    });
  }

  /** The first takes the pages of all, in this order, and the others are no more. */
  async mergeDocuments(ids: string[], name: string): Promise<Document> {
    const [first, ...others] = new Set(ids);
    if (first === undefined) throw new AppError('documentMissing');
    await this.change(async (contents, now) => {
      const parts = [first, ...others].map((id) => changes.getDocument(contents, id));
      const pages = await this.storage.writer.files.pages.asDocument(parts.flatMap(({ pageIds }) => pageIds));
      const merged = { ...joinDetails(parts), ...checkDetails({ name }), ...pages };
      return changes.inTurn(
        contents,
        (latest) => changes.reviseDocuments(latest, [first], merged, now),
        (latest) => changes.removeDocuments(latest, others),
      );
    });
    return changes.getDocument(this.contents, first);
  }

  /** Moves them to the bin. */
  deleteDocuments(ids: string[]): Promise<void> {
    return this.delete((contents, now) => moveToBin(contents, ids, now));
  }

  /** The caller sees to the free limit. */
  restoreFromBin(ids: string[]): Promise<void> {
    return this.change((contents) => restoreFromBin(contents, ids));
  }

  /** Of documents in the bin. */
  deleteForGood(ids: string[]): Promise<void> {
    return this.delete((contents) => removeFromBin(contents, ids));
  }

  /** In bytes. The total includes the photos. */
  async spaceUsed(): Promise<{ total: number; photos: number }> {
    return { total: await this.files.size(''), photos: await this.storage.writer.files.photos.size() };
  }

  /** After this, a saved page can be edited only from its own picture. */
  dropPhotos(): Promise<void> {
    return this.storage.writer.dropPhotos();
  }

  /** Decrypts that one picture and nothing else. Pages count from 0. */
  readPage(documentId: string, index: number, kind: PageKind = 'full'): Promise<Picture> {
    return this.reader.readPage(documentId, index, kind);
  }

  pageSizes(documentId: string): Promise<PageDetails[]> {
    return this.reader.pageSizes(documentId);
  }

  isWhole(documentId: string): Promise<boolean> {
    return this.reader.isWhole(documentId);
  }

  buildPdf(documentId: string): Promise<Uint8Array> {
    return this.reader.buildPdf(documentId);
  }

  private get contents(): VaultContents {
    return this.storage.writer.contents;
  }

  private async change(rule: Rule): Promise<void> {
    await this.storage.writer.commit((contents) => rule(contents, this.storage.now()));
  }

  private async delete(rule: Rule): Promise<void> {
    await this.storage.writer.commit((contents) => rule(contents, this.storage.now()), { deleting: true });
  }
}
