import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { Image } from 'expo-image';
import { Platform } from 'react-native';
import { addPdf } from '../testing/addPdf';
import { addDocument, pathOfPage, testPages, TestPhone } from '../testing/testVault';
import { find, listed, press, see, showVault, type } from '../testing/vaultScreens';

let phone, vault, ids, passport;

const show = async () => (vault = await showVault(phone));

beforeEach(async () => {
  phone = new TestPhone();
  const setUp = await phone.launch();
  const lease = await addDocument(setUp, 'Lease', { createdAt: 1 });
  ids = await setUp.createFolder(lease.collectionId, 'IDs');
  passport = await addDocument(setUp, 'Passport', { folderId: ids.id, createdAt: Date.UTC(2026, 2, 9, 12) });
  await addDocument(setUp, 'Visa', { folderId: ids.id }, testPages(1));
});

test('an empty vault asks for its first collection, and a bad name is explained and kept', async () => {
  phone = new TestPhone();
  await show();
  await see('Create your first collection');
  await press('New collection', 'Create');
  await see('Enter a name.');
  type('Name', 'Maya');
  fireEvent.press(await find('Green', 'radio'));
  await press('Create');
  await find('Maya, No documents');
  expect(vault.store.getState().collections).toMatchObject([{ color: '#34C759' }]);

  await press('Add', /^New collection/);
  type('Name', 'maya');
  await press('Create');
  await see('A collection with this name already exists.');
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('maya');
});

test('Home lists the five newest documents, decrypting only their thumbnails and caching none on disk', async () => {
  const setUp = await phone.launch();
  for (const name of ['A', 'B', 'C']) await addDocument(setUp, name);
  phone.disk.log.length = 0;
  await show();
  await find('Maya, 6 documents');
  expect(listed()).toEqual(['C', 'B', 'A', 'Visa', 'Passport']);
  await waitFor(() =>
    expect(screen.UNSAFE_getAllByType(Image).map(({ props }) => props.cachePolicy)).toEqual(
      Array(5).fill('memory'),
    ),
  );
  const read = phone.disk.log.filter((line) => line.startsWith('read pages'));
  expect(read).toEqual(Array(5).fill(expect.stringMatching(/thumbnail$/)));
});

test('search lists a folder with its documents, or says that nothing was found', async () => {
  await show();
  type('Search the vault', ' ids');
  await find('IDs, Maya · 2 documents');
  expect(listed()).toEqual(['Visa', 'Passport']);
  type('Search the vault', 'zebra');
  await see('Nothing found');
});

test('a folder sorts by date or name, and scans into itself', async () => {
  await show();
  await press('Maya, 3 documents', 'IDs, 2 documents');
  expect(listed()).toEqual(['Visa', 'Passport']);
  fireEvent.press(await find('Name', 'radio'));
  await waitFor(() => expect(listed()).toEqual(['Passport', 'Visa']));
  await press('Scan here');
  await see(JSON.stringify({ collectionId: ids.collectionId, folderId: ids.id }));
});

test('a document shows its details, and is renamed, moved into a new folder and shared', async () => {
  await show();
  await press(/^Passport,/);
  for (const fact of ['Maya', 'IDs', '2 KB', '9 Mar 2026']) await see(fact);

  await press('More for Passport', 'Rename');
  type('Name', 'Old passport');
  await press('Save', 'More for Old passport', 'Move', 'New folder');
  type('Name', 'Expired');
  await press('Create');
  await waitFor(() =>
    expect(within(screen.getByLabelText('Folder')).getByLabelText('Expired')).toBeChecked(),
  );
  await press('Move');
  await see('Moved to Maya › Expired');
  await press('Share');
  await see('Share options');
});

test('deleting a collection asks first, and returns to Home', async () => {
  await show();
  await press('Maya, 3 documents', 'More for Maya', 'Delete collection');
  await see(/its 3 documents will go to Recently deleted/);
  await press('Delete');
  await see('Create your first collection');
});

test('the reader names the page tapped, and draws the one before it too', async () => {
  await show();
  await press(/^Passport,/, 'Open page 2 of 2');
  await screen.findByLabelText('Page 1 of 2');
  expect(screen.getByText('Page 2 of 2')).toBeOnTheScreen();
});

test('on iOS an imported PDF is read in the system’s view, from a copy that goes when it closes', async () => {
  const { bytes } = await addPdf(await phone.launch(), 'Policy', 2, { password: 'open' });
  await show();
  await press(/^Policy,/, 'Open page 2 of 2');
  if (Platform.OS === 'android') return expect(await screen.findByLabelText('Page 1 of 2')).toBeOnTheScreen();
  const { source, ...props } = await waitFor(() => screen.UNSAFE_getByType('Pdf').props);
  expect([await new File(source.uri).bytes(), props]).toEqual([
    bytes,
    expect.objectContaining({ password: 'open', page: 2 }),
  ]);
  screen.unmount();
  await waitFor(() => expect(new File(source.uri).exists).toBe(false));
});

test('a damaged index and a damaged document each say so', async () => {
  phone.disk.damage(`index/${(await phone.disk.list('index')).at(-1)}`);
  phone.disk.damage(pathOfPage(passport, 1));
  await show();
  await see(/the one before was used/);
  await press('Got it');
  expect(screen.queryByText(/the one before was used/)).toBeNull();
  await press(/^Passport,/);
  await see('This document is damaged and cannot be read in full.');
});

test('a missing key shows recovery and not Home, and erases only after a question', async () => {
  phone.secret = null;
  await show();
  await see('This vault’s key is missing');
  await press('Start a new vault');
  expect(await phone.disk.list('documents')).toHaveLength(3);
  await press('Erase');
  await see('Create your first collection');
});

test('a key store that throws offers another try', async () => {
  const load = jest.spyOn(phone.keys, 'load').mockRejectedValue(new Error('Locked'));
  await show();
  await see('The vault could not be opened');
  load.mockRestore();
  await press('Try again');
  await find('Maya, 3 documents');
});
