import { addDocuments, checkPlace, getDocument, inTurn, reviseDocuments } from '../domain/changes';
import type { Document } from '../domain/model';
import type { StoredDraft } from './files/DraftRecords';
import { newDocument, type NewDocument } from './newDocuments';
import type { VaultStorage } from './VaultStorage';
import type { NewFiles } from './VaultWriter';

export type DraftKind = StoredDraft['kind'];

export interface DraftResult {
  /** `from` are the pages that the edit began with. Any that the document has gained since are kept, at its end. */
  edited?: { id: string; from: string[]; pageIds: string[] };
  added: (Omit<NewDocument, 'id'> & { pageIds: string[] })[];
}

/** Scans, edits and imports that are under way. A draft's pages are in the documents' store, so saving copies nothing. */
export class Drafts {
  constructor(private readonly storage: VaultStorage) {}

  /** Those of this kind that are neither saved nor discarded. */
  list(kind: DraftKind): { id: string; content: unknown }[] {
    return this.storage.writer.drafts.flatMap(([id, draft]) =>
      draft.kind === kind ? { id, content: draft.content } : [],
    );
  }

  keep(id: string, draft: StoredDraft): Promise<void> {
    return this.storage.writer.keepDraft(id, draft);
  }

  discard(id: string): Promise<void> {
    return this.storage.writer.discardDraft(id);
  }

  /** Runs a task that adds files, and keeps a draft that names them. */
  adding<Result>(task: (files: NewFiles) => Promise<Result>): Promise<Result> {
    return this.storage.writer.adding(task);
  }

  /** Ends the draft and changes the vault in one commit. Resolves to the edited document, then the added ones. */
  async save(draftId: string, { edited, added }: DraftResult): Promise<Document[]> {
    const { storage } = this;
    const { writer } = storage;
    const documents: Document[] = [];
    for (const { pageIds, ...details } of added) {
      checkPlace(writer.contents, details);
      documents.push(await newDocument(storage, { ...details, id: storage.newId() }, pageIds));
    }
    await writer.commit(
      async (contents) => {
        if (!edited) return addDocuments(contents, documents);
        const gained = getDocument(contents, edited.id).pageIds.filter((id) => !edited.from.includes(id));
        const pages = await writer.files.pages.asDocument([...edited.pageIds, ...gained]);
        return inTurn(
          contents,
          (latest) => reviseDocuments(latest, [edited.id], pages, storage.now()),
          (latest) => addDocuments(latest, documents),
        );
      },
      { draftId },
    );
    return [...(edited ? [edited] : []), ...documents].map(({ id }) => getDocument(writer.contents, id));
  }
}
