import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';
import { AppState, Linking, Platform } from 'react-native';
import { deviceFileInbox } from './deviceFileInbox';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ getSharedPayloads: jest.fn(() => []), clearSharedPayloads: jest.fn() }));

const IOS = Platform.OS === 'ios';
const textOf = async (file) => Buffer.from(await file.read(1, 100)).toString();

/** iOS copies a file into the app's inbox. Android gives the address of the original. */
function sent(name) {
  const file = IOS ? new File(Paths.document, 'Inbox', name) : new File(`content://mail/${name}`);
  file.create({ intermediates: true, overwrite: true });
  file.write(` ${name}`);
  return file.uri;
}

function watch(initialUrl) {
  Linking.getInitialURL.mockResolvedValueOnce(initialUrl);
  const waiting = [];
  deviceFileInbox.watch((files) => waiting.shift()(files));
  return () => new Promise((resolve) => waiting.push(resolve));
}

test('a file that starts the app is read once under its name, and only the app’s copy of it is removed', async () => {
  const uri = sent('Policy.pdf');
  const [file, ...others] = await watch(uri)();
  expect([file.name, await textOf(file), others]).toEqual(['Policy.pdf', 'Policy.pdf', []]);
  file.release();
  expect([new File(file.uri).exists, new File(uri).exists]).toEqual([false, !IOS]);
});

test('files come in while it runs: several from the share sheet on Android, and what is in the inbox on iOS', async () => {
  const next = watch(null);
  await Promise.resolve();
  const uris = ['a.pdf', 'b.jpg'].map(sent);
  getSharedPayloads.mockReturnValueOnce(uris.map((value) => ({ value })));
  const arriving = next();
  if (IOS) Linking.addEventListener.mock.lastCall[1]({ url: uris[0] });
  else AppState.addEventListener.mock.lastCall[1]('active');
  expect((await arriving).map(({ name }) => name)).toEqual(['a.pdf', 'b.jpg']);
  expect(IOS ? new Directory(Paths.document, 'Inbox').list() : clearSharedPayloads.mock.calls).toEqual(
    IOS ? [] : [[]],
  );
});

test('an address of another kind is passed over', async () => {
  const own = new File(Paths.document, 'own.pdf');
  own.create({ overwrite: true });
  const arriving = watch(IOS ? 'exp+vault://launch' : own.uri)();
  await Promise.resolve();
  Linking.addEventListener.mock.lastCall[1]({ url: sent('c.pdf') });
  expect([(await arriving).map(({ name }) => name), own.exists]).toEqual([['c.pdf'], true]);
});

test('a chosen file that cannot be read comes as an empty one, beside the others', async () => {
  const assets = [
    { uri: sent('d.pdf'), name: 'Lease.pdf' },
    { uri: 'content://gone/1', name: 'Gone.pdf' },
  ];
  getDocumentAsync.mockResolvedValueOnce({ assets });
  expect(await deviceFileInbox.choose()).toMatchObject([
    { name: 'Lease.pdf', size: 6 },
    { name: 'Gone.pdf', size: 0 },
  ]);
});
