import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { addDays } from 'date-fns/addDays';
import { Platform } from 'react-native';
import { offerEvent } from '@/infrastructure/calendar/offerEvent';
import { dayOf, formatDay } from '@/infrastructure/localization/formats';
import { addDocument, TestPhone } from '../testing/testVault';
import { find, listed, press, see, showVault, type } from '../testing/vaultScreens';

jest.mock('@/infrastructure/calendar/offerEvent', () => ({ offerEvent: jest.fn() }));

let phone, setUp, lease, passport, visa;
const hold = async (name) => fireEvent(await find(name), 'longPress');
const inDays = (days) => dayOf(addDays(Date.now(), days));

beforeEach(async () => {
  phone = new TestPhone();
  setUp = await phone.launch();
  lease = await addDocument(setUp, 'Lease', { createdAt: 1 });
  passport = await addDocument(setUp, 'Passport', { createdAt: 2 });
  visa = await addDocument(setUp, 'Visa', { createdAt: 3 });
});

test('a selection gathered over two searches is shared, then moved into a collection with ready-made folders', async () => {
  const vault = await showVault(phone);
  type('Search the vault', 'lease maya');
  await hold(/^Lease,/);
  type('Search the vault', 'visa');
  await press(/^Visa,/, 'Share');
  await see(`Sharing ${lease.id},${visa.id}`);

  await press('Move', 'New collection');
  type('Name', 'Tom');
  fireEvent.press(await find('IDs', 'checkbox'));
  await press('Create');
  fireEvent.press(await find('IDs', 'radio'));
  await press('Move');
  await see('Moved to Tom › IDs');
  expect(vault.store.getState().documents.map(({ folderId }) => folderId !== null)).toEqual([
    true,
    false,
    true,
  ]);
  expect(screen.queryByText('2 selected')).toBeNull();
});

test('documents are merged in the order shown', async () => {
  const vault = await showVault(phone);
  await press('More for Lease', 'Select', 'Select all', 'Merge', 'Move Passport up');
  type('Name', 'All of it');
  await press('Merge');
  await see('Merged into “All of it”');
  expect(vault.store.getState().documents).toMatchObject([
    { pageIds: [lease, passport, visa].flatMap(({ pageIds }) => pageIds) },
  ]);
});

test('deleting asks only for a shared document, and the bin restores or deletes for good', async () => {
  const vault = await showVault(phone, { anyShared: (ids) => ids.includes(visa.id) });
  await press('More for Lease', 'Delete document');
  await see('Deleted “Lease”');
  await press('More for Visa', 'Delete document');
  await see(/It leaves every share/);
  await press('Delete', 'Recently deleted (2)');
  expect(listed()).toEqual(['Visa', 'Lease']);

  await press(/^Lease, Maya, 2 pages · 30 days left/, 'Restore');
  await see('Restored “Lease”');
  await hold(/^Visa,/);
  await press('Delete now', 'Delete');
  await see('Nothing here');
  expect(vault.store.getState().documents.map(({ name }) => name)).toEqual(['Passport', 'Lease']);
});

test('Undo goes back to a vault that was over the free limit, but not past it', async () => {
  const vault = await showVault(phone, { hasRoom: () => false });
  await press('More for Lease', 'Delete document', 'Undo', 'More for Lease', 'Delete document');
  await see('Deleted “Lease”');
  await act(() => addDocument(vault, 'Bill'));
  await press('Undo');
  await see(/The free vault is full/);
  expect(vault.store.getState().bin).toHaveLength(1);
});

test('Home shows what is pinned and what expires, and each list remembers its own order', async () => {
  await setUp.updateDocuments([visa.id], { expiresOn: inDays(12) });
  await setUp.updateDocuments([passport.id], { expiresOn: inDays(-40) });
  await setUp.updateDocuments([lease.id], { expiresOn: inDays(90) });
  await showVault(phone);
  await find('Visa, Maya · Expires in 12 days');
  await press('More for Lease', 'Pin to Home');
  await waitFor(() => expect(listed()).toEqual(['Lease', 'Visa', 'Passport', 'Lease']));
  await press('Show all 3');
  expect(listed()).toEqual(['Passport', 'Visa', 'Lease']);

  await press('Back', 'All documents');
  fireEvent.press(await find('Name', 'radio'));
  await waitFor(() => expect(listed()).toEqual(['Lease', 'Passport', 'Visa']));
  screen.unmount();
  await showVault(phone);
  await press('All documents');
  expect(listed()).toEqual(['Lease', 'Passport', 'Visa']);
  await press('Back', 'Maya, 3 documents');
  expect(listed()).toEqual(['Visa', 'Passport', 'Lease']);
});

test('a document takes a note and an expiry date from the system’s picker, and opens the editor', async () => {
  const day = addDays(Date.now(), 200);
  if (Platform.OS === 'android')
    jest
      .spyOn(DateTimePickerAndroid, 'open')
      .mockImplementation(({ onValueChange }) => onValueChange({}, day));
  await showVault(phone);
  await press(/^Passport,/, 'Add a note');
  type('Note', 'In the blue drawer');
  await press('Close', 'Cancel', 'Save');
  await find('Note, In the blue drawer');

  await press('Add an expiry date');
  if (Platform.OS === 'android') await press('Choose a date');
  else fireEvent(screen.getByLabelText('Expiry date'), 'valueChange', {}, day);
  await press('Save', 'Remind me');
  expect(offerEvent.mock.lastCall[0].title).toBe(`Passport (Maya) expires on ${formatDay(dayOf(day))}`);
  await press(/^Expiry date,/, 'Remove date');
  await find('Add an expiry date');

  await press('Edit pages');
  await see(JSON.stringify({ documentId: passport.id }));
});
