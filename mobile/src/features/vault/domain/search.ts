import { documentsByGroup, newestFirst, sortByName } from './lists';
import type { Filing } from './merge';
import type { Collection, Document, Folder } from './model';
import { searchKey, wordForms, wordsKey } from './searchKey';

export interface GroupMatch<Group> {
  group: Group;
  documents: Document[];
}

export interface SearchResults {
  /** The best matches first. */
  documents: Document[];
  people: GroupMatch<Collection>[];
  folders: GroupMatch<Folder>[];
}

/** A document that was found by what its pages say. */
export interface TextMatch {
  document: Document;
  /** The page that has most of the terms. */
  index: number;
  terms: string[];
}

interface Named {
  name: string;
  note?: string;
}

interface Keys {
  name: string;
  nameWords: string;
  noteWords: string;
}

// Items never change in place, so after an edit only the edited one is folded again.
const folded = new WeakMap<Named, Keys>();

function keysOf(item: Named): Keys {
  let keys = folded.get(item);
  if (!keys) {
    const name = searchKey(item.name);
    keys = { name, nameWords: wordsKey(name), noteWords: item.note ? wordsKey(searchKey(item.note)) : '' };
    folded.set(item, keys);
  }
  return keys;
}

/** Finds items by their name, and by words spread over their name, their note and the place that they are in. */
function matcher<Item extends Named>(items: Item[], placeOf: (item: Item) => string = () => '') {
  const entries = items.map((item) => {
    const { name, nameWords, noteWords } = keysOf(item);
    return { item, name: ` ${name}`, nameWords, allWords: `${nameWords}\n${placeOf(item)}\n${noteWords}` };
  });
  return (key: string, words: string[][]) => {
    const [atWordStart, inName, withContext]: [Item[], Item[], Item[]] = [[], [], []];
    const start = ` ${key}`;
    for (const { item, name, nameWords, allWords } of key === '' ? [] : entries) {
      if (name.includes(key)) (name.includes(start) ? atWordStart : inName).push(item);
      else if (hasAll(allWords, words)) (hasAll(nameWords, words) ? inName : withContext).push(item);
    }
    return { byName: atWordStart.concat(inName), withContext };
  };
}

const hasAll = (text: string, words: string[][]): boolean =>
  words.length > 0 && words.every((forms) => forms.some((form) => text.includes(form)));

/** Does the sorting and folding once, so that a keystroke only compares. */
export function prepareSearch(filing: Filing): (query: string) => SearchResults {
  const documents = newestFirst(filing.documents);
  const byGroup = documentsByGroup(documents);
  const withDocuments = <Group extends { id: string }>(group: Group) => ({
    group,
    documents: byGroup.get(group.id) ?? [],
  });
  const groupWords = new Map<string | null, string>(
    [...filing.collections, ...filing.folders].map((group) => [group.id, keysOf(group).nameWords]),
  );
  const wordsOf = (id: string | null) => groupWords.get(id) ?? '';
  const matchDocuments = matcher(
    documents,
    (item) => `${wordsOf(item.collectionId)}\n${wordsOf(item.folderId)}`,
  );
  const matchPeople = matcher(sortByName(filing.collections));
  const matchFolders = matcher(sortByName(filing.folders), (item) => wordsOf(item.collectionId));

  return (query) => {
    const key = searchKey(query);
    const words = wordForms(key);
    // What a matching collection or folder already lists is listed again only for its own name.
    const listed = new Set<string | null>();
    const isNew = (item: { collectionId: string; folderId?: string | null }) =>
      !listed.has(item.collectionId) && !listed.has(item.folderId ?? null);

    const people = matchPeople(key, words).byName;
    for (const { id } of people) listed.add(id);
    const inFolders = matchFolders(key, words);
    const folders = inFolders.byName.concat(inFolders.withContext.filter(isNew));
    for (const { id } of folders) listed.add(id);
    const found = matchDocuments(key, words);
    return {
      documents: found.byName.concat(found.withContext.filter(isNew)),
      people: people.map(withDocuments),
      folders: folders.map(withDocuments),
    };
  };
}
