import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { t } from '@/infrastructure/localization/translate';
import { withGroups, type Change } from '../changes';
import type { BinnedDocument, Document, DocumentPages, VaultContents, Version } from '../model';
import { DOCUMENTS_FOLDER } from '../pageIds';
import { joinVersions, versionsOn } from '../versions';
import type { Homes } from './Homes';
import { copyId, leads, standingOf } from './standing';

/** A backup's document with its pages stored. A page that the vault's own version has too goes by the same id. */
export interface Arrival {
  document: Document;
  version: Version;
  /** The pages of the vault's own version, with a whole one in place of each damaged one that the backup has. */
  mended?: DocumentPages;
  /** The vault's own version has a damaged page that the backup lacks. */
  staysDamaged: boolean;
}

export interface RestoreChange {
  /** `updated`: what it replaced is in the bin. `keptBoth`: `document` is the copy beside the other version. */
  kind: 'added' | 'updated' | 'repaired' | 'keptBoth';
  document: Document;
}

/** Leaves room for a few words within the longest name. */
export const shortened = (name: string): string => [...splitGraphemes(name)].slice(0, 50).join('');

const samePages = (one: Document, other: Document) => one.pageIds.join() === other.pageIds.join();

const SHOWN = ['name', 'note', 'expiresOn', 'pinned', 'collectionId', 'folderId'] as const;
const looksSame = (one: Document, other: Document) =>
  samePages(one, other) && SHOWN.every((field) => one[field] === other[field]);

/** Whether one document can hold all that both say. */
const fitTogether = (one: Document, other: Document) =>
  samePages(one, other) &&
  (['note', 'expiresOn'] as const).every(
    (field) => !one[field] || !other[field] || one[field] === other[field],
  );

/** Works out what a restore changes, one document after another. Nothing that the vault holds is dropped. */
export class Restoration {
  readonly changes: RestoreChange[] = [];
  private readonly documents: Map<string, Document>;
  private readonly binned: BinnedDocument[] = [];
  private readonly versionOf: (document: Document) => Version;

  constructor(
    private readonly before: VaultContents,
    private readonly homes: Homes,
    private readonly now: number,
    private readonly newId: () => string,
  ) {
    this.documents = new Map(before.documents.map((document) => [document.id, document]));
    this.versionOf = versionsOn(before.settings);
  }

  get change(): Change {
    // A twin in the bin stays there, as a document of its own.
    const bin = this.before.bin.map((entry) =>
      this.documents.has(entry.document.id)
        ? { ...entry, document: { ...entry.document, id: this.newId() } }
        : entry,
    );
    return { ...this.homes.change, documents: [...this.documents.values()], bin: [...bin, ...this.binned] };
  }

  take({ document, version, mended, staysDamaged }: Arrival): void {
    const found = this.documents.get(document.id);
    if (!found) return this.add('added', this.filed(document), version);

    const ownVersion = this.versionOf(found);
    const [theirs, ours] = [
      { ...document, version },
      { ...found, version: ownVersion },
    ];
    const standing = standingOf(theirs, ours);
    const own = mended ? this.revise(found, { ...found, ...mended }, ownVersion) : found;
    if (mended) this.changes.push({ kind: 'repaired', document: own });

    if (standing === 'newer' || (standing === 'same' && staysDamaged)) {
      this.replace(own, this.filed(document), version);
    } else if (standing === 'apart' && fitTogether(own, document)) {
      const { name, updatedAt } = leads(theirs, ours) ? document : own;
      const { note = document.note, expiresOn = document.expiresOn, pinned = document.pinned } = own;
      this.replace(
        own,
        { ...own, name, updatedAt, note, expiresOn, pinned },
        joinVersions(ownVersion, version),
      );
    } else if (standing === 'apart' && leads(theirs, ours)) {
      if (!this.addCopy(this.twinOf(own), copyId(ours))) this.bin(own);
      this.revise(own, this.filed(document), version);
    } else if (standing === 'apart' || staysDamaged) {
      const { collectionId, folderId } = own;
      this.addCopy({ ...document, collectionId, folderId }, copyId(theirs));
    }
  }

  private filed(document: Document): Document {
    return { ...document, ...this.homes.placeFor(document) };
  }

  private add(kind: RestoreChange['kind'], details: Document, version: Version): void {
    const isFirst = Object.keys(version).length === 0;
    const document = { ...details, revision: 0, restored: isFirst ? undefined : { version, revision: 0 } };
    this.documents.set(document.id, document);
    this.changes.push({ kind, document });
  }

  /** False when that copy is here already. */
  private addCopy(document: Document, id: string): boolean {
    if (this.documents.has(id)) return false;
    const name = t('backup.otherVersion', { name: shortened(document.name) });
    this.add('keptBoth', { ...document, id, name }, {});
    return true;
  }

  private replace(own: Document, next: Document, version: Version): void {
    const document = this.revise(own, next, version);
    if (looksSame(own, next)) return;
    this.bin(own);
    this.changes.push({ kind: 'updated', document });
  }

  /** A new revision that is no change of this phone's making. */
  private revise(own: Document, next: Document, version: Version): Document {
    const revision = own.revision + 1;
    const document = { ...next, filePath: own.filePath, revision, restored: { version, revision } };
    this.documents.set(own.id, document);
    return document;
  }

  private bin(own: Document): void {
    this.binned.push({ ...withGroups(this.before, this.twinOf(own)), deletedAt: this.now });
  }

  private twinOf(own: Document): Document {
    return { ...own, id: this.newId(), filePath: `${DOCUMENTS_FOLDER}/${this.newId()}` };
  }
}
