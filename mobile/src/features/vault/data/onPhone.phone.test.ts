import { portableCryptography } from '@pdf-scanner-vault/protocol';
import { Directory, File, Paths } from 'expo-file-system';
import { printAsync } from 'expo-print';
import { AppState, Platform } from 'react-native';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { writeClearCopy } from '@/infrastructure/storage/clearCopies';
import { deviceFileStore } from '@/infrastructure/storage/deviceFileStore';
import { keychain, nativeBlobUtil } from '@/testing/nativeStorage';
import { addDocument, testPages } from '../testing/testVault';
import { createDeviceVault } from './createDeviceVault';
import { printDocument } from './printDocument';

// The phone's own adapters and the Expo packages' JavaScript, over stand-ins for the native modules.

jest.mock('expo-print', () => ({ printAsync: jest.fn() }));

const spies = [];
const spyOn = (...target) => spies[spies.push(jest.spyOn(...target)) - 1];

async function launch() {
  const vault = createDeviceVault();
  await vault.open();
  return vault;
}

const filesIn = (folder) =>
  folder.list().flatMap((entry) => (entry instanceof Directory ? filesIn(entry) : entry));

beforeEach(async () => {
  await deviceFileStore.remove('');
  keychain.items.clear();
  keychain.locked = false;
});
afterEach(() => {
  for (const spy of spies.splice(0)) spy.mockRestore();
});

test('native AES-GCM and the viewer’s open each other’s messages', async () => {
  const [key, nonce, text, bound] = [32, 12, 5000, 9].map(cryptography.randomBytes);
  const [native, portable] = [await cryptography.importKey(key), await portableCryptography.importKey(key)];
  const sealed = await native.seal(nonce, text, bound);
  expect(sealed).toEqual(await portable.seal(nonce, text, bound));
  expect(await native.open(nonce, sealed, bound)).toEqual(text);
  await expect(native.open(nonce, sealed, bound.slice(1))).rejects.toThrow();
  await expect(native.open(nonce, sealed.slice(0, 3), bound)).rejects.toThrow();
});

test('a document outlives a relaunch, under a key that stays on this phone, and its files go with it', async () => {
  const pages = testPages(2);
  const { id } = await addDocument(await launch(), 'Lease', {}, pages);
  const vault = await launch();
  expect(await vault.readPage(id, 1)).toEqual(pages[1].full);
  expect([...keychain.items.values()]).toMatchObject([
    { keychainAccessible: 'after first unlock, this device only' },
  ]);

  await vault.deleteDocuments([id]);
  await vault.deleteForGood([id]);
  const folders = new Set(filesIn(Paths.document).map((file) => file.parentDirectory.name));
  expect([...folders]).toEqual(['index', 'settings']);
});

test('a key store that throws, or has dropped the key, never leads to a new key', async () => {
  await addDocument(await launch(), 'Lease');
  keychain.locked = true;
  expect(await createDeviceVault().open()).toBe('unavailable');
  keychain.locked = false;
  keychain.items.clear();
  expect(await createDeviceVault().open()).toBe('keyGone');
  expect(keychain.items.size).toBe(0);
});

describe('a write', () => {
  const write = () => deviceFileStore.write('a/b', new Uint8Array(100));
  const refuse = () =>
    spyOn(File.prototype, 'write').mockImplementation(() => {
      throw new Error('Impossible d’enregistrer le fichier');
    });

  test('that throws on a full disk is "storageFull" in any language', async () => {
    refuse();
    spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValue(4096);
    await expect(write()).rejects.toMatchObject({ code: 'storageFull' });
  });

  test('that throws with room to spare keeps its own cause', async () => {
    refuse();
    await expect(write()).rejects.toThrow('Impossible');
  });

  test('that is cut short without an error is "storageFull"', async () => {
    const writeAll = File.prototype.write;
    spyOn(File.prototype, 'write').mockImplementation(function (bytes) {
      writeAll.call(this, bytes.subarray(0, 50));
    });
    await expect(write()).rejects.toMatchObject({ code: 'storageFull' });
  });
});

describe('a clear copy', () => {
  test('that a killed app left is swept at launch', async () => {
    writeClearCopy('Lease.pdf', Uint8Array.of(1));
    expect(filesIn(Paths.cache)).toHaveLength(1);
    await launch();
    expect(filesIn(Paths.cache)).toEqual([]);
  });

  test('for printing lasts as long as the system reads it', async () => {
    const vault = await launch();
    let printed;
    printAsync.mockImplementation(async ({ uri }) => void (printed = await new File(uri).text()));
    await printDocument(vault, await addDocument(vault, 'Lease'));
    expect(printed).toMatch(/^%PDF/);
    expect(filesIn(Paths.cache)).toHaveLength(Platform.OS === 'android' ? 1 : 0);

    for (const [, listener] of AppState.addEventListener.mock.calls) listener('active');
    expect(filesIn(Paths.cache)).toEqual([]);
  });

  test('goes, with no error, when printing is cancelled', async () => {
    const vault = await launch();
    printAsync.mockRejectedValue(
      Object.assign(new Error('Printing did not complete'), { code: 'ERR_PRINT_INCOMPLETE' }),
    );
    await printDocument(vault, await addDocument(vault, 'Lease'));
    expect(filesIn(Paths.cache)).toEqual([]);
  });
});

test('iOS is told to leave the vault out of backups, also the one that follows an erase', async () => {
  const marks =
    Platform.OS === 'ios' ? [[expect.stringMatching(/^file:\/\/\/mock\/document\/vault\/?$/)]] : [];
  nativeBlobUtil.excludeFromBackupKey.mockClear();
  await addDocument(await launch(), 'Lease');
  expect(nativeBlobUtil.excludeFromBackupKey.mock.calls).toEqual(marks);

  await deviceFileStore.remove('');
  await launch();
  expect(nativeBlobUtil.excludeFromBackupKey.mock.calls).toEqual([...marks, ...marks]);
});
