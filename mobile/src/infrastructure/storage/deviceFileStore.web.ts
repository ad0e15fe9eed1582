import { createStore, get, promisifyRequest } from 'idb-keyval';
import { AppError } from '../errors/AppError';
import type { FileStore } from './FileStore';

const files = createStore('vault-files', 'files');

const prefixOf = (folder: string) => (folder === '' ? '' : `${folder}/`);
const inside = (folder: string) => IDBKeyRange.bound(prefixOf(folder), `${prefixOf(folder)}\uffff`);

const pathsIn = (folder: string) =>
  files('readonly', (store) => promisifyRequest(store.getAllKeys(inside(folder))));

const change = (apply: (store: IDBObjectStore) => void) =>
  files('readwrite', (store) => {
    apply(store);
    return promisifyRequest(store.transaction);
  });

export const deviceFileStore: FileStore = {
  read: async (path) => (await get<Uint8Array>(path, files)) ?? null,
  async write(path, bytes) {
    try {
      await change((store) => store.put(bytes, path));
    } catch (cause) {
      const full = cause instanceof DOMException && cause.name === 'QuotaExceededError';
      throw full ? new AppError('storageFull', {}, { cause }) : cause;
    }
  },
  remove: (path) =>
    change((store) => {
      store.delete(path);
      store.delete(inside(path));
    }),
  async list(folder) {
    const start = prefixOf(folder).length;
    return [...new Set((await pathsIn(folder)).flatMap((path) => String(path).slice(start).split('/', 1)))];
  },
  async size(folder) {
    let bytes = 0;
    // IndexedDB tells a value's size only by loading it, so they are taken one at a time.
    for (const path of await pathsIn(folder)) bytes += (await get<Uint8Array>(path, files))?.length ?? 0;
    return bytes;
  },
};
