import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import ShareSeveral from 'react-native-share';
import { systemShareSheet } from './systemShareSheet';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const pdf = { name: 'Rent 03/2027', extension: 'pdf', bytes: Uint8Array.of(37, 80, 68, 70) };
const lastFile = () => new File(shareAsync.mock.lastCall[0]);

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('the sheet gets a file named after the document, which goes once the chosen app has had its chance', async () => {
  let handed;
  shareAsync.mockImplementation(async (uri, options) => {
    handed = { name: decodeURI(uri.split('/').at(-1)), bytes: await new File(uri).bytes(), ...options };
  });
  await systemShareSheet.sendFile(pdf);
  expect(handed).toEqual({ name: 'Rent 03-2027.pdf', bytes: pdf.bytes, mimeType: 'application/pdf' });

  expect(lastFile().exists).toBe(true);
  jest.runAllTimers();
  expect(lastFile().exists).toBe(false);
});

test('several files go in one sheet, under names of their own, and all are removed', async () => {
  const page = { ...pdf, extension: 'jpg' };
  await systemShareSheet.sendFile(page, { ...page, name: 'rent 03:2027' });
  const [{ urls, ...options }] = ShareSeveral.open.mock.lastCall;
  expect(options).toEqual({ type: 'image/jpeg', failOnCancel: false });
  expect(urls.map((uri) => decodeURI(uri.split('/').at(-1)))).toEqual([
    'Rent 03-2027.jpg',
    'rent 03-2027 (2).jpg',
  ]);

  const kept = () => urls.filter((uri) => new File(uri).exists).length;
  expect(kept()).toBe(2);
  jest.runAllTimers();
  expect(kept()).toBe(0);
});

test('any name makes an address that java.net.URI accepts', async () => {
  shareAsync.mockImplementation(async () => {});
  await systemShareSheet.sendFile({ ...pdf, name: 'Zoë [copy] 100% #1 {a^b}`' });
  const [uri] = shareAsync.mock.lastCall;
  expect(uri).toMatch(/^file:([\w\-!.~'()*,;:$&+=/@]|%[\dA-F]{2})+$/);
  expect(decodeURIComponent(uri.split('/').at(-1))).toBe('Zoë [copy] 100% #1 {a^b}`.pdf');
});

test('a sheet that fails to open leaves no clear copy', async () => {
  shareAsync.mockRejectedValue(new Error('Another share request is being processed now.'));
  await expect(systemShareSheet.sendFile(pdf)).rejects.toThrow('Another share');
  expect(lastFile().exists).toBe(false);
});
