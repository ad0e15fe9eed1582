import fc from 'fast-check';
import { AppError } from '@/infrastructure/errors/AppError';
import { orphansOf } from '../testing/describeVault';
import { testPages, TestPhone } from '../testing/testVault';

// Random operations are started together, on a disk with random delays. Some order of the ones that resolved,
// replayed on a plain model, must give what the vault holds.

const pick = (items, index) => items[index % items.length]?.id ?? 'none';
const placeIn = ({ collections, folders }, index) => {
  const folder = index % 2 ? folders[index % folders.length] : undefined;
  return { collectionId: folder?.collectionId ?? pick(collections, index), folderId: folder?.id ?? null };
};
const drop = (table, doomed) => {
  for (const [id, item] of table) if (doomed(item, id)) table.delete(id);
};

/** Each starts an operation on the vault, and resolves to what it does to the model. */
const operations = {
  async createCollection(vault, _state, { name }) {
    const { id } = await vault.createCollection({ name, color: 'red' });
    return (model) => model.collections.set(id, { name });
  },
  async createFolder(vault, state, { name, target }) {
    const { id, collectionId } = await vault.createFolder(pick(state.collections, target), name);
    return (model) => model.folders.set(id, { name, collectionId });
  },
  async save(vault, state, { name, target }) {
    const id = `document ${target % 5}`;
    const details = { id, name, source: 'scan', ...placeIn(state, target) };
    const saved = await vault.saveDocument(details, testPages(2, id));
    return (model) => {
      if (model.everSaved.has(saved.filePath)) return;
      model.everSaved.add(saved.filePath);
      const folderId = model.folders.has(details.folderId) ? details.folderId : null;
      model.documents.set(id, { name, collectionId: details.collectionId, folderId });
    };
  },
  async rename(vault, state, { name, target }) {
    const id = pick(state.documents, target);
    await vault.renameDocument(id, name);
    return (model) => Object.assign(model.documents.get(id), { name });
  },
  async move(vault, state, { target }) {
    const [id, place] = [pick(state.documents, target >> 2), placeIn(state, target)];
    await vault.moveDocuments([id], place);
    return (model) => Object.assign(model.documents.get(id), place);
  },
  async deleteDocument(vault, state, { target }) {
    const id = pick(state.documents, target);
    await vault.deleteDocuments([id]);
    return (model) => model.documents.delete(id);
  },
  async deleteFolder(vault, state, { target }) {
    const id = pick(state.folders, target);
    await vault.deleteFolder(id);
    return (model) => {
      model.folders.delete(id);
      for (const document of model.documents.values()) if (document.folderId === id) document.folderId = null;
    };
  },
  async deleteCollection(vault, state, { target }) {
    const id = pick(state.collections, target);
    await vault.deleteCollection(id);
    return (model) => {
      model.collections.delete(id);
      for (const table of [model.folders, model.documents]) drop(table, (item) => item.collectionId === id);
    };
  },
  async tidy(vault) {
    await vault.tidy();
    return () => {};
  },
  async share(vault, state, { target }) {
    const id = pick(state.documents, target);
    for (const [index, page] of testPages(2, id).entries()) {
      expect(await vault.readPage(id, index)).toEqual(page.full);
    }
    return () => {};
  },
};

const REFUSALS = /^(collection|folder|document)(Missing|NameTaken)$/;
const step = fc.record({
  operation: fc.constantFrom(
    ...Object.keys(operations),
    'save',
    'save',
    'save',
    'createFolder',
    'createCollection',
  ),
  name: fc.constantFrom('Maya', 'MAYA', 'Sam', 'IDs', 'Rent'),
  target: fc.nat(19),
});
const rounds = fc.array(fc.array(step, { minLength: 1, maxLength: 4 }), { minLength: 8, maxLength: 14 });

function expectToMatch(state, model) {
  for (const table of ['collections', 'folders', 'documents']) {
    expect(state[table].map(({ id }) => id).sort()).toEqual([...model[table].keys()].sort());
    for (const item of state[table]) expect(item).toMatchObject(model[table].get(item.id));
  }
  const groups = [...state.collections, ...state.folders];
  const keys = groups.map(({ collectionId, name }) => `${collectionId}/${name.toLowerCase()}`);
  expect(new Set(keys).size).toBe(keys.length);
  for (const { collectionId, folderId } of [...state.folders, ...state.documents]) {
    expect(model.collections.has(collectionId)).toBe(true);
    if (folderId) expect(model.folders.get(folderId).collectionId).toBe(collectionId);
  }
}

/** Every order of the items. */
const orders = (items) =>
  items.length < 2
    ? [items]
    : items.flatMap((item, at) => orders(items.toSpliced(at, 1)).map((rest) => [item, ...rest]));

/** The model after the effects in an order that explains the state, as if they had not overlapped. */
function explain(state, model, effects) {
  let mismatch;
  for (const order of orders(effects)) {
    const copy = { everSaved: new Set(model.everSaved) };
    for (const table of ['collections', 'folders', 'documents']) {
      copy[table] = new Map([...model[table]].map(([id, item]) => [id, { ...item }]));
    }
    try {
      for (const effect of order) effect(copy);
      expectToMatch(state, copy);
      return copy;
    } catch (error) {
      mismatch = error;
    }
  }
  throw mismatch;
}

test('overlapping random operations act as if run one after another, and survive a relaunch', async () => {
  const property = fc.asyncProperty(rounds, fc.infiniteStream(fc.nat(3)), async (plan, delays) => {
    const phone = new TestPhone();
    const slowed =
      (method) =>
      async (...parts) => {
        for (let turns = delays.next().value; turns > 0; turns--) await new Promise(setImmediate);
        return phone.disk[method](...parts);
      };
    const files = Object.fromEntries(['read', 'write', 'remove', 'list'].map((name) => [name, slowed(name)]));
    let vault = await phone.launch({ files });
    let model = { collections: new Map(), folders: new Map(), documents: new Map(), everSaved: new Set() };

    for (const [number, round] of plan.entries()) {
      const state = vault.store.getState();
      phone.wait();
      const results = await Promise.allSettled(
        round.map((one) => operations[one.operation](vault, state, one)),
      );
      for (const { reason } of results) {
        if (reason && !(reason instanceof AppError && REFUSALS.test(reason.code))) throw reason;
      }
      if (number % 3 === 2) vault = await phone.launch({ files });
      model = explain(
        vault.store.getState(),
        model,
        results.flatMap(({ value }) => value ?? []),
      );
      if (number % 2 === 1) continue;
      await phone.settle(vault);
      expect(orphansOf(phone, vault)).toEqual([]);
    }
    for (let target = 0; target < model.documents.size; target++) {
      await operations.share(vault, vault.store.getState(), { target });
    }
  });
  await fc.assert(property, { seed: 20270106, numRuns: 60 });
});
