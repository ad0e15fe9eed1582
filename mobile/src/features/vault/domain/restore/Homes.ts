import type { Filing } from '../merge';
import type { Collection, Folder, Place, VaultContents } from '../model';
import { findByName } from '../names';

type Groups = Pick<Filing, 'collections' | 'folders'>;

/** Finds the vault's collection and folder for each of a backup's, and adds one only when it is asked for. */
export class Homes {
  private readonly collections: Collection[];
  private readonly folders: Folder[];
  private readonly joined: Map<string, string>;
  private readonly deleted: Set<string>;
  private readonly places = new Map<string, Place>();

  constructor(
    private readonly before: VaultContents,
    private readonly incoming: Groups,
  ) {
    this.collections = [...before.collections];
    this.folders = [...before.folders];
    this.joined = new Map(before.joinedGroups);
    this.deleted = new Set(before.deletedIds);
  }

  get change(): Pick<VaultContents, 'collections' | 'folders' | 'joinedGroups'> {
    return { collections: this.collections, folders: this.folders, joinedGroups: [...this.joined] };
  }

  /** A deleted collection comes back, since a document needs one. A deleted folder does not. */
  placeFor({ collectionId, folderId }: Place): Place {
    const key = JSON.stringify([collectionId, folderId]);
    let place = this.places.get(key);
    if (!place) {
      const home = this.collectionFor(collectionId);
      place = { collectionId: home, folderId: folderId && this.folderFor(folderId, home) };
      this.places.set(key, place);
    }
    return place;
  }

  /**
   * Adds the groups that are new to the vault. One that holds any of `elsewhere`, the documents that the vault already
   * knows, would be an empty twin. With `onlyNewCollections`, no folder is added to a collection that was here.
   */
  addNewGroups(elsewhere: Place[], onlyNewCollections: boolean): void {
    const held = new Set(elsewhere.flatMap(({ collectionId, folderId }) => [collectionId, folderId]));
    const wasHere = (id: string) => this.before.collections.some((own) => own.id === id);
    const isNew = (id: string) => !held.has(id) && !this.deleted.has(this.ownId(id));
    for (const { id } of this.incoming.collections) if (isNew(id)) this.collectionFor(id);
    for (const { id, collectionId } of this.incoming.folders) {
      const home = this.ownId(collectionId);
      const isOpen = this.collections.some((own) => own.id === home) && !this.deleted.has(home);
      if (isOpen && isNew(id) && !(onlyNewCollections && wasHere(collectionId))) this.folderFor(id, home);
    }
  }

  private ownId(id: string): string {
    return this.joined.get(id) ?? id;
  }

  private collectionFor(id: string): string {
    const own = this.collections.find((one) => one.id === id || one.id === this.ownId(id));
    if (own) return own.id;
    const collection = this.incoming.collections.find((one) => one.id === id);
    if (!collection) throw new Error('A document names a collection that is not in its backup.');
    return this.joinOrAdd(collection, this.collections, this.collections);
  }

  private folderFor(id: string, collectionId: string): string | null {
    const siblings = this.folders.filter((one) => one.collectionId === collectionId);
    const own = siblings.find((one) => one.id === this.ownId(id));
    if (own) return own.id;
    const folder = this.incoming.folders.find((one) => one.id === id);
    if (!folder || this.folders.some((one) => one.id === id)) return null;
    if (this.deleted.has(this.ownId(id)) && !findByName(siblings, folder.name)) return null;
    return this.joinOrAdd({ ...folder, collectionId }, siblings, this.folders);
  }

  private joinOrAdd<Group extends Collection | Folder>(group: Group, siblings: Group[], all: Group[]) {
    const namesake = findByName(siblings, group.name);
    if (namesake) this.joined.set(group.id, namesake.id);
    else {
      this.joined.delete(group.id);
      all.push(group);
    }
    return (namesake ?? group).id;
  }
}
