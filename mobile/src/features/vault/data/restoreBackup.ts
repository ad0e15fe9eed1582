import { t } from '@/infrastructure/localization/translate';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { Filing } from '../domain/merge';
import { collectionSchema, folderSchema, type Document, type Version } from '../domain/model';
import { checkGroupName } from '../domain/names';
import { Homes } from '../domain/restore/Homes';
import { Restoration, shortened, type Arrival, type RestoreChange } from '../domain/restore/Restoration';
import { copyId, leads, standingOf } from '../domain/restore/standing';
import { copyIdOf, includes, versionsOn } from '../domain/versions';
import type { SourceDetails } from './files/SourceStore';
import { newDocument, type NewDocument, type NewPages } from './newDocuments';
import { storeBeside } from './storeBeside';
import type { VaultStorage } from './VaultStorage';
import type { NewFiles } from './VaultWriter';

interface BackupDocument extends NewDocument {
  /** The first release's exports have none. */
  version?: Version;
  /** It was damaged when it was backed up, and only some of its pages are here. */
  incomplete?: boolean;
  /** Called only if they are needed, and for one document at a time. If they throw `documentDamaged`, it is left out. */
  pages: (files: NewFiles) => NewPages;
}

export interface Backup extends Pick<Filing, 'collections' | 'folders'> {
  documents: BackupDocument[];
}

export interface RestoreOptions {
  /** Also adds the documents that were deleted from this vault. */
  bringBack?: boolean;
  /** Awaited before each document, and after the last, with how many are done. To cancel, throw from it or from `pages`. */
  between?: (done: number) => Promise<void>;
}

export interface RestoreReport {
  changes: RestoreChange[];
  /** The names of documents that were left out because the owner has deleted them. */
  deleted: string[];
  /** The names of documents that the vault needs and the backup could not give. */
  unreadable: string[];
  /** The page that stands for each damaged one, by their ids. */
  replaced: Map<string, string>;
}

const named = <Group extends { name: string }>(group: Group) => ({
  ...group,
  name: checkGroupName(group.name),
});

/** Becomes a document of its own, so that it can never take the place of a whole one, on this phone or another. */
const asFragment = (document: BackupDocument): BackupDocument => ({
  ...document,
  id: copyIdOf(`part of ${document.id}`, document.version ?? {}),
  name: t('backup.incomplete', { name: shortened(document.name) }),
  version: {},
});

/** The documents that one PDF was split into each add it, with the very same `details` object. */
function addingSourcesOnce(files: NewFiles): NewFiles {
  const added = new Map<SourceDetails, Promise<string>>();
  return {
    ...files,
    addSource(details, chunks) {
      const adding = added.get(details) ?? files.addSource(details, chunks);
      added.set(details, adding);
      return adding;
    },
  };
}

/** Reads and stores what the vault needs of a backup, and commits nothing. */
class Gathering {
  readonly arrivals: Arrival[] = [];
  readonly report: Omit<RestoreReport, 'changes'> = { deleted: [], unreadable: [], replaced: new Map() };
  private readonly present: Map<string, Document>;
  private readonly deleted: Set<string>;
  private readonly seen = new Set<string>();
  private readonly versionOf: (document: Document) => Version;

  constructor(
    private readonly storage: VaultStorage,
    private readonly files: NewFiles,
    private readonly bringBack: boolean,
  ) {
    const { documents, bin, deletedIds, settings } = storage.writer.contents;
    this.present = new Map(documents.map((document) => [document.id, document]));
    this.deleted = new Set([...deletedIds, ...bin.map(({ document }) => document.id)]);
    this.versionOf = versionsOn(settings);
  }

  knows(id: string): boolean {
    return this.present.has(id) || this.deleted.has(id);
  }

  async consider(listed: BackupDocument): Promise<void> {
    const whole = listed.incomplete && this.present.get(listed.id);
    if (whole && includes(this.versionOf(whole), listed.version ?? {})) return;
    const incoming = listed.incomplete ? asFragment(listed) : listed;
    if (this.seen.has(incoming.id)) return;

    const own = this.present.get(incoming.id);
    const wasDeleted = !own && (this.deleted.has(incoming.id) || (!whole && this.deleted.has(listed.id)));
    if (wasDeleted && !this.bringBack) this.report.deleted.push(listed.name);
    else if (!own || (await this.needs(own, incoming))) {
      const arrival = await this.store(incoming, own).catch(ignoreCode('documentDamaged'));
      if (!arrival) return void this.report.unreadable.push(listed.name);
      this.arrivals.push(arrival);
    }
    this.seen.add(incoming.id);
  }

  private async needs(own: Document, { id, version = {}, updatedAt = 0 }: BackupDocument): Promise<boolean> {
    const [theirs, ours] = [
      { id, version, updatedAt },
      { ...own, version: this.versionOf(own) },
    ];
    const standing = standingOf(theirs, ours);
    if (standing === 'newer' || (standing === 'apart' && leads(theirs, ours))) return true;
    if (standing !== 'same' && this.knows(copyId(theirs))) return false;
    return standing === 'apart' || !(await this.pages.areWhole(own.pageIds));
  }

  private async store(incoming: BackupDocument, own?: Document): Promise<Arrival> {
    const { pages, version = {}, note, ...details } = incoming;
    const ownIds = own?.pageIds ?? [];
    const { pageIds, successors } = await storeBeside(this.storage.writer.files, this.files, ownIds, pages);
    for (const [damaged, whole] of successors) this.report.replaced.set(damaged, whole);
    const mendedIds = ownIds.map((pageId) => successors.get(pageId) ?? pageId);
    const arrived = new Set(pageIds);
    return {
      // A merge joins notes, so a stored one may be longer than one that is typed.
      document: { ...(await newDocument(this.storage, details, pageIds)), note },
      version,
      mended: successors.size > 0 ? await this.pages.asDocument(mendedIds) : undefined,
      staysDamaged: !(await this.pages.areWhole(mendedIds.filter((pageId) => !arrived.has(pageId)))),
    };
  }

  private get pages() {
    return this.storage.writer.files.pages;
  }
}

export function restoreBackup(
  storage: VaultStorage,
  { documents, ...groups }: Backup,
  { bringBack = false, between }: RestoreOptions = {},
): Promise<RestoreReport> {
  return storage.writer.adding(async (files) => {
    const collections = groups.collections.map((collection) => named(collectionSchema.parse(collection)));
    const folders = groups.folders.map((folder) => named(folderSchema.parse(folder)));
    const gathering = new Gathering(storage, addingSourcesOnce(files), bringBack);
    for (const [position, document] of documents.entries()) {
      await between?.(position);
      await gathering.consider(document);
    }
    await between?.(documents.length);

    let changes: RestoreChange[] = [];
    await storage.writer.commit((contents) => {
      const homes = new Homes(contents, { collections, folders });
      // The first release did not note which folders it deleted.
      const isFirstRelease = documents.some(({ version }) => !version);
      homes.addNewGroups(
        documents.filter(({ id }) => gathering.knows(id)),
        isFirstRelease,
      );
      const restoration = new Restoration(contents, homes, storage.now(), () => storage.newId());
      for (const arrival of gathering.arrivals) restoration.take(arrival);
      changes = restoration.changes;
      return restoration.change;
    });
    return { ...gathering.report, changes };
  });
}
