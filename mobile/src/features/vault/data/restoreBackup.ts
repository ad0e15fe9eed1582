import { merge, type Filing } from '../domain/merge';
import { collectionSchema, folderSchema, type Document, type DocumentPages } from '../domain/model';
import { checkGroupName } from '../domain/names';
import { addPages, newDocument, type NewDocument, type NewPages } from './newDocuments';
import type { VaultStorage } from './VaultStorage';

export interface Backup extends Pick<Filing, 'collections' | 'folders'> {
  /** `pages` is called only for a document that is lacking or damaged, and for one document at a time. */
  documents: (NewDocument & { pages: () => NewPages })[];
}

const named = <Group extends { name: string }>(group: Group) => ({
  ...group,
  name: checkGroupName(group.name),
});

export async function restoreBackup(storage: VaultStorage, backup: Backup): Promise<Document[]> {
  const { writer } = storage;
  const { pages: store } = writer.files;
  const collections = backup.collections.map((collection) => named(collectionSchema.parse(collection)));
  const folders = backup.folders.map((folder) => named(folderSchema.parse(folder)));
  const present = new Map(writer.contents.documents.map((document) => [document.id, document]));
  const added = new Map<string, Document>();
  const repaired = new Map<string, DocumentPages>();

  await writer.adding(async (files) => {
    for (const { pages, ...details } of backup.documents) {
      const own = present.get(details.id);
      if (added.has(details.id) || (own && (await store.areWhole(own.pageIds)))) continue;
      const pageIds = await addPages(files, pages());
      if (own) repaired.set(own.id, await store.asDocument(pageIds));
      else added.set(details.id, await newDocument(storage, details, pageIds));
    }
    await writer.commit((contents) => {
      const documents = contents.documents.map((document) => {
        const pages = repaired.get(document.id);
        return pages ? { ...document, ...pages, revision: document.revision + 1 } : document;
      });
      // A twin in the bin stays there, as a document of its own.
      const bin = contents.bin.map((entry) =>
        added.has(entry.document.id)
          ? { ...entry, document: { ...entry.document, id: storage.newId() } }
          : entry,
      );
      return {
        ...merge({ ...contents, documents }, { collections, folders, documents: [...added.values()] }),
        bin,
      };
    });
  });
  return writer.contents.documents.filter(({ id }) => added.has(id) || repaired.has(id));
}
