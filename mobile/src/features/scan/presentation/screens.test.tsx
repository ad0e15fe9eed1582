import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Directory, Paths } from 'expo-file-system';
import { impactAsync } from 'expo-haptics';
import { Image } from 'expo-image';
import { Linking, ScrollView } from 'react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { FittedBox } from '@/components';
import { addDocument, testPages } from '@/features/vault/testing/testVault';
import { lens, nativeCameraModule, takePicture } from '@/infrastructure/camera/testing/nativeCamera';
import { isFinished } from '../domain/draft';
import { WHOLE_PHOTO } from '../domain/quad';
import {
  camera,
  cameraStarts,
  documents,
  find,
  moveTo,
  photograph,
  press,
  routes,
  savedWords,
  see,
  showScanFlow,
} from '../testing/scanScreens';
import { FOUND, photos, savedPages, saveDraft, textOf } from '../testing/testDraft';

function mockCamera() {
  return jest.requireActual('@/infrastructure/camera/testing/nativeCamera');
}
const mockPicked = [];

jest.mock('expo-camera/build/ExpoCamera', () => (props) => mockCamera().NativeCameraView(props));
jest.mock('expo-camera/build/ExpoCameraManager', () => mockCamera().nativeCameraModule);
jest.mock('expo-image-picker/src/ExponentImagePicker', () => ({
  launchImageLibraryAsync: async () => ({
    assets: mockPicked.splice(0).map((name) => ({ uri: name, fileName: name })),
  }),
}));
jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  impactAsync: jest.fn(async () => {}),
}));
jest.mock('expo-screen-capture');
jest.mock('../data/deviceDraft', () => ({}));

// The reorder grid asks for its scroll view's native tag, which React Native's stand-in lacks.
ScrollView.prototype.getScrollableNode = () => 1;

beforeEach(() => {
  jest.clearAllMocks();
  Object.assign(lens, { allowed: true, sees: 'page' });
});

async function rentFolder(vault) {
  await vault.createCollection({ name: 'Ben', color: '#4DABF7' });
  const { id: collectionId } = await vault.createCollection({ name: 'Maya', color: '#4DABF7' });
  return { collectionId, folderId: (await vault.createFolder(collectionId, 'Rent')).id };
}
const typeName = (name) => fireEvent.changeText(screen.getByLabelText('Name'), name);

describe('the Scanner', () => {
  test('with no collection and nothing typed, four taps lead to Share options', async () => {
    const app = await showScanFlow();
    await press('Scan');
    expect(await find('Take photo')).toBeDisabled();
    await photograph('lease');
    await find('1 page', 'heading');
    await waitFor(() => screen.getByTestId('found outline', { includeHiddenElements: true }));
    await press('Done');
    expect(camera()).toBeNull();
    await press('Share now');

    await see('Share options');
    expect(routes(app)).toEqual(['Home', 'Document']);
    expect(await savedWords(app)).toEqual(['lease.jpg colour 0']);
    expect(app.vault.store.getState().collections).toMatchObject([{ name: 'My papers' }]);
    expect(impactAsync).toHaveBeenCalledTimes(1);
    expect(new Directory(Paths.cache, 'Camera').list()).toEqual([]);
  });

  test('a refused camera is explained, import still works, and allowing it in Settings starts it', async () => {
    lens.allowed = false;
    await showScanFlow();
    await press('Scan');
    await see('Camera access is off');
    mockPicked.push('a.jpg', 'broken.png', 'c.jpg');
    await press('Import photos');
    await see(/“broken.png” cannot be opened/);
    await press('OK');
    await find('2 pages', 'heading');

    await press('Open Settings');
    expect(Linking.openSettings).toHaveBeenCalledTimes(1);
    await moveTo('active');
    expect(camera()).toBeNull();
    lens.allowed = true;
    await moveTo('active');
    await photograph('d');
    await find('3 pages', 'heading');
    expect(nativeCameraModule.requestCameraPermissionsAsync).toHaveBeenCalledTimes(1);
  });

  test('a camera that cannot start can be tried again, has a torch, and stops under the app lock', async () => {
    const { vault } = await showScanFlow();
    await press('Scan');
    await cameraStarts();
    await act(async () => camera().props.onMountError({ nativeEvent: { message: 'In use' } }));
    await see('No camera available');
    await press('Try again');
    await cameraStarts();
    await press('Torch', 'switch');
    expect(camera().props.enableTorch).toBe(true);

    await act(() => vault.preferences.update({ lockEnabled: true }));
    await moveTo('background');
    expect(camera()).toBeNull();
  });

  test('a blurred page says so, and its retake takes its place', async () => {
    const app = await showScanFlow();
    await press('Scan');
    await photograph('blurred');
    await see('This page looks blurred.');
    await press('Done');
    await see('Page 1 looks blurred.');
    await press('Close');
    await press('Add page');
    await press('Retake page');
    await find('Retake page 1', 'heading');
    await photograph('sharp');
    await find('1 page', 'heading');
    expect(screen.queryByText('This page looks blurred.')).toBeNull();
    expect(textOf(await app.draft.photo(app.pages()[0]))).toBe('sharp.jpg');
  });

  test('closing keeps the scan, which is then offered again, and discarded only after a question', async () => {
    const app = await showScanFlow();
    await press('Scan');
    await photograph('a');
    await press('Close');
    await see(/Your scan is kept/);
    await press('Scan');
    await press('Discard');
    await find('Discard this scan?', 'heading');
    expect(app.pages()).toHaveLength(1);
    await press('Discard');
    await find('No pages yet', 'heading');
  });

  test('the shutter refuses a 51st page', async () => {
    await showScanFlow({ pages: Array.from({ length: 50 }, (_, index) => `p${index}`) });
    await press('Scan');
    await press('Continue');
    await photograph('one more');
    await see(/A scan holds up to 50 pages/);
    expect(takePicture).not.toHaveBeenCalled();
  });
});

describe('the editor', () => {
  async function edit(...pages) {
    const app = await showScanFlow({ pages });
    await press('Continue');
    return app;
  }

  test('pages are turned, filtered, reordered and deleted, and no picture may be cached', async () => {
    const app = await edit('a', 'b', 'c', 'd');
    await press('Rotate right');
    await press('Filter');
    await press('Greyscale', 'radio');
    await press('Use for all pages');
    await press('Black and white', 'radio');
    await press('Filter');
    await press('Page 2', 'radio');
    await press('Delete page');
    await press('Delete');
    await find('Page 2 of 3', 'heading');
    expect(nativeCameraModule.requestCameraPermissionsAsync).not.toHaveBeenCalled();

    await press('Reorder');
    await press('Move earlier');
    await waitFor(() => expect(screen.getByRole('button', { name: 'Move earlier' })).toBeDisabled());
    const drop = { key: app.pages()[2].id, fromIndex: 2, toIndex: 1 };
    await act(async () => screen.UNSAFE_getByProps({ columns: 3 }).props.onDragEnd(drop));
    await waitFor(() => expect(app.pages()[1].id).toBe(drop.key));
    await press('Page 3', 'radio');
    await press('Done');
    await find('Page 3 of 3', 'heading');
    await waitFor(() => expect(app.pages().every(isFinished)).toBe(true));
    expect(new Set(screen.UNSAFE_getAllByType(Image).map(({ props }) => props.cachePolicy))).toEqual(
      new Set(['none']),
    );

    await press('Done');
    await press('Save');
    await see('The document');
    expect(await savedWords(app)).toEqual(['c greyscale 0', 'd greyscale 0', 'a bw 90']);
  });

  test('a corner moved on a turned photo lands in the capture’s own frame', async () => {
    const app = await edit('a');
    await press('Rotate left');
    await press('Rotate right');
    await press('Rotate right');
    await press('Crop');
    const label = 'Top left corner, 20% across, 10% down';
    await find(label, 'radio');
    const [room] = screen
      .UNSAFE_getAllByType(FittedBox)
      .at(-1)
      .findAll(({ props }) => props.onLayout);
    await act(async () =>
      fireEvent(room, 'layout', { nativeEvent: { layout: { width: 400, height: 283 } } }),
    );
    const finger = (phase, absoluteX) =>
      act(async () => getByGestureTestId(label).handlers[phase]({ absoluteX, absoluteY: 500 }));
    await finger('onBegin', 100);
    expect(screen.getByTestId('magnifier', { includeHiddenElements: true })).toHaveStyle({ opacity: 1 });
    await finger('onUpdate', 140);
    await press('Move corner down');
    await find('Top left corner, 30% across, 11% down', 'radio');
    await press('Apply crop');

    await find('Page 1 of 1', 'heading');
    expect(app.pages()[0].crop[3]).toEqual({ x: expect.closeTo(0.11), y: expect.closeTo(0.7) });
  });

  test('Whole photo and Detect again set the corners', async () => {
    const app = await edit('a');
    for (const [action, crop] of [
      ['Whole photo', WHOLE_PHOTO],
      ['Detect again', FOUND],
    ]) {
      await press('Crop');
      await press(action);
      await find(`Top left corner, ${crop[0].x * 100}% across, ${crop[0].y * 100}% down`, 'radio');
      await press('Apply crop');
      await waitFor(() => expect(app.pages()[0].crop).toEqual(crop));
    }
  });

  test('Back asks before it drops moved corners', async () => {
    const app = await edit('a');
    await press('Crop');
    await press('Move corner down');
    await press('Back');
    await press('Cancel');
    await find('Top left corner, 10% across, 11% down', 'radio');
    await press('Back');
    await press('Discard');
    await find('Page 1 of 1', 'heading');
    expect(app.pages()[0].crop).toEqual(FOUND);
  });

  test('Reorder opens on the chosen page, however far down it is, and no quick tap is lost', async () => {
    await edit(...Array.from({ length: 9 }, (_, index) => `p${index}`));
    await press('Page 9', 'radio');
    await press('Reorder');
    const grid = screen.UNSAFE_getAllByType(ScrollView).at(-1);
    await act(async () => grid.props.onLayout({ nativeEvent: { layout: { width: 326, height: 200 } } }));
    // The third row of 120-point tiles ends 400 points down.
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 200, animated: false });

    const [earlier, done] = [await find('Move earlier'), await find('Done')];
    await act(async () => [earlier, earlier, done].forEach((button) => fireEvent.press(button)));
    await find('Page 7 of 9', 'heading');
  });

  test('a photo with no page in it invites a crop', async () => {
    await edit('no page');
    await press('Crop page');
    await press('Detect again');
    await see(/No page edges found/);
  });
});

describe('the Save sheet', () => {
  async function openSheet(options) {
    const app = await showScanFlow({ pages: ['a'], ...options });
    await press('Scan');
    await press('Continue');
    await press('Done');
    return app;
  }

  test('a scan that is finished later, from Home, is still offered the folder where it began', async () => {
    const app = await showScanFlow({ prepare: rentFolder });
    await press('Scan');
    await photograph('lease');
    await waitFor(() => expect(app.draft.store.getState().filing.place).toBeDefined());
    await press('Close');
    await press('Continue');
    await press('Done');
    expect(await find('Rent', 'radio')).toBeChecked();
  });

  test('"Scan here" says where an unfinished scan was going, and files it here unless told otherwise', async () => {
    const app = await showScanFlow({ pages: ['a'], prepare: rentFolder });
    const [ben] = app.vault.store.getState().collections;
    await act(() => app.draft.keepFiling({ place: { collectionId: ben.id, folderId: null } }));
    await press('Scan');
    await see('This scan was started in “Ben”.');
    expect(await find('Maya › Rent', 'radio')).toBeChecked();
    await press('Continue');
    await press('Done');
    expect(await find('Rent', 'radio')).toBeChecked();
    await press('Ben', 'radio');
    await waitFor(() => expect(app.draft.store.getState().filing.place.collectionId).toBe(ben.id));
  });

  test('Save waits until every page is checked, names the doubtful ones, and enlarges them', async () => {
    const app = await showScanFlow({ pages: ['a', 'no page'] });
    await waitFor(() => expect(app.pages().every(isFinished)).toBe(true));
    const resume = app.draft.pause();
    await act(() => app.draft.add(photos('blurred'), 'scan'));
    await press('Continue');
    await press('Done');
    await see('Checking page 3 of 3');
    expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
    resume();
    await see(/Page 3 looks blurred.\sNo edges were found on page 2/);

    await press('Page 2, Not cropped');
    await find('Page 2 of 3', 'img');
    await press('Edit this page');
    await find('Rotate left');
    await find('Page 2 of 3', 'heading');
  });

  test('it starts in the folder scanned into, explains a bad name, and keeps a typed one while editing', async () => {
    const app = await openSheet({ prepare: rentFolder });
    expect(await find('Rent', 'radio')).toBeChecked();
    for (const [name, cause] of [
      [' ', 'Enter a name.'],
      ['x'.repeat(81), 'Use 80 characters or fewer.'],
    ]) {
      typeName(name);
      await press('Save');
      await see(cause);
    }
    await act(async () => typeName('Lease'));
    await waitFor(() => expect(app.draft.store.getState().filing.name).toBe('Lease'));
    await press('Edit pages');
    await press('Done');
    await press('Save');
    await see('The document');
    expect(documents(app)).toMatchObject([
      { name: 'Lease', folderId: app.vault.store.getState().folders[0].id },
    ]);
  });

  test('a full disk and a veto both keep the draft, and a double tap then saves once', async () => {
    const guard = jest.fn(() => true);
    const app = await openSheet({ guard });
    await waitFor(() => expect(isFinished(app.pages()[0])).toBe(true));
    app.phone.disk.capacity = 0;
    await press('Save');
    await see('Not enough storage');
    app.phone.disk.restart();
    guard.mockReturnValueOnce(false);
    await press('Save');
    await waitFor(() => expect(guard).toHaveBeenCalledTimes(2));
    expect(documents(app)).toEqual([]);

    const save = await find('Save');
    await act(async () => [fireEvent.press(save), fireEvent.press(save)]);
    await see('The document');
    expect(documents(app)).toHaveLength(1);
  });
});

describe('saving several', () => {
  const names = (app) => documents(app).map(({ name }) => name);

  test('photos picked together can be one document each, if the guard has room for all', async () => {
    const guard = jest.fn(() => true);
    const app = await showScanFlow({ guard });
    await press('Scan');
    mockPicked.push('a.jpg', 'b.jpg', 'c.jpg');
    await press('Import photos');
    await press('Done');
    await press('One each', 'radio');
    await act(async () => typeName('Payslip'));
    await press('Save 3 documents');
    await see('3 documents saved');
    expect(guard).toHaveBeenCalledWith(expect.anything(), 3);
    expect([names(app), routes(app)]).toEqual([['Payslip (1)', 'Payslip (2)', 'Payslip (3)'], ['Home']]);
  });

  test('"Save and scan another" leads to an empty Scanner for the same folder', async () => {
    const app = await showScanFlow({ pages: ['a', 'b'], prepare: rentFolder });
    await press('Continue');
    await press('Done');
    await press('Maya', 'radio');
    await press('Rent', 'radio');
    expect(screen.queryByRole('radio', { name: 'One each' })).toBeNull();
    await see('Goes in “Maya › Rent”');
    await press('Save and scan another');
    await find('No pages yet', 'heading');
    await photograph('c');
    await press('Done');
    expect(await find('Rent', 'radio')).toBeChecked();
    expect([documents(app).length, routes(app)]).toEqual([1, ['Home', 'Scanner', 'ScanPages']]);
  });

  test('two cards are offered one sheet, which is drawn once, shown and saved', async () => {
    const app = await showScanFlow({ pages: ['card front', 'card back'] });
    await press('Continue');
    await press('Done');
    await press('One sheet', 'radio');
    await find('Both sides on one sheet');
    await press('Save');
    await see('The document');
    expect(await savedWords(app)).toEqual(['card front colour 0 and card back colour 0']);
    expect([app.pages(), app.pipeline.renderCardSheet.mock.calls.length]).toEqual([[], 1]);
  });
});

describe('editing a saved document', () => {
  async function editLease(options) {
    const app = await showScanFlow({ pages: ['a', 'b', 'c'], ...options });
    const lease = await act(() => saveDraft(app));
    const open = async (documentId = lease.id) => {
      await act(async () => app.navigation.navigate('EditDocument', { documentId }));
    };
    return { ...app, lease, open };
  }
  const allWords = (app) =>
    Promise.all(documents(app).map(async (one) => (await savedPages(app.vault, one)).map(textOf)));
  const isOver = (app) =>
    waitFor(() => expect([routes(app), app.edit.store.getState().editing]).toEqual([['Home'], null]));

  test('a missing page is added in its place, beside a scan that is left alone', async () => {
    const app = await editLease();
    await act(() => app.draft.add(photos('other'), 'scan'));
    await app.open();
    await press('Rotate left');
    await press('Page 2', 'radio');
    await press('Add page');
    await press('After page 2');
    await photograph('d');
    await find('4 pages', 'heading');
    await press('Done');
    await find('Page 3 of 4', 'heading');
    await press('Done');
    await see('1 page is changed. 1 page is added.');
    await find('Page 3');
    await press('Save');
    await isOver(app);
    expect(await savedWords(app)).toEqual(['a colour 270', 'b colour 0', 'd.jpg colour 0', 'c colour 0']);
    expect(app.pages()).toHaveLength(1);
  });

  test('Reorder lays out a long document a stretch at a time, and a drop lands within it', async () => {
    const app = await editLease();
    await app.open((await act(() => addDocument(app.vault, 'Long', {}, testPages(100)))).id);
    await press('Reorder');
    await see('1 to 60 of 100');
    await press('Show later pages');
    await see('31 to 90 of 100');
    const { data, onDragEnd } = screen.UNSAFE_getByProps({ columns: 3 }).props;
    expect(data).toHaveLength(60);
    await act(async () => onDragEnd({ key: data[5].id, fromIndex: 5, toIndex: 1 }));
    await waitFor(() => expect(app.edit.store.getState().pages[31].id).toBe(data[5].id));
  });

  test('leaving asks only when something was changed, and then changes nothing', async () => {
    const app = await editLease();
    await app.open();
    await press('Done');
    await isOver(app);
    await app.open();
    await press('Delete page');
    await press('Delete');
    await find('Page 1 of 2', 'heading');
    await press('Back');
    await press('Cancel');
    await press('Back');
    await press('Discard');
    await isOver(app);
    expect(documents(app)).toEqual([app.lease]);
  });

  test('an edit that was cut short waits on Home, and before the edit of another document', async () => {
    const app = await editLease();
    const other = await act(async () => {
      await app.edit.openEdit(app.lease.id);
      await app.edit.rotate(app.edit.store.getState().pages[0].id);
      await app.draft.add(photos('z'), 'scan');
      return saveDraft(app, 'Other');
    });
    await see('Your changes to “Lease” are not saved yet.');
    await app.open(other.id);
    await see(/Another document is still being edited/);
    await press('Continue');
    await press('Done');
    await press('Save');
    await isOver(app);
    expect(await allWords(app)).toEqual([['a colour 90', 'b colour 0', 'c colour 0'], ['z colour 0']]);
  });

  test('pages that were photographed for a document outlive its deletion, and its own pages do not', async () => {
    const app = await editLease();
    await act(async () => {
      await app.edit.openEdit(app.lease.id);
      await app.edit.add(photos('b again'), 'scan', { replacing: app.edit.store.getState().pages[1].id });
      await app.edit.add(photos('d'), 'scan');
      await app.vault.deleteDocuments([app.lease.id]);
      await app.vault.deleteForGood([app.lease.id]);
    });
    await see(/You added 2 pages to a document that is gone/);
    await waitFor(() => expect(app.edit.store.getState().pages).toHaveLength(2));
    await press('Save');
    await isOver(app);
    expect(await allWords(app)).toEqual([['b again colour 0', 'd colour 0']]);
  });

  test('pages are split off under a name, but never all of them', async () => {
    const guard = jest.fn(() => true);
    const app = await editLease({ guard });
    await app.open();
    await press('Split off pages');
    for (const page of [1, 2, 3]) await press(`Page ${page}`, 'checkbox');
    expect(await find('Split off 3 pages')).toBeDisabled();
    await press('Page 2', 'checkbox');
    await press('Split off 2 pages');
    await act(async () => typeName('Annex'));
    await press('Save');
    await isOver(app);
    expect(guard).toHaveBeenCalledWith(expect.anything(), 1);
    expect(documents(app).map(({ name }) => name)).toEqual(['Lease', 'Annex']);
    expect(await allWords(app)).toEqual([['b colour 0'], ['a colour 0', 'c colour 0']]);
  });

  test('a page without its photo says so, also once it has been edited, and a link is updated only when asked', async () => {
    const link = { kind: 'link', label: 'Landlord', createdAt: 0, blackedOut: 0, hasNoOthers: false };
    const shares = {
      find: (_id, pageIds) => [{ ...link, pages: pageIds.length }],
      updateInPlace: jest.fn((save) => save()),
    };
    const app = await editLease({ shares });
    await app.phone.settle(app.vault);
    await act(() => app.vault.dropPhotos());
    for (const [filter, answer, updates] of [
      ['Greyscale', 'Save without updating', 0],
      ['Black and white', 'Save and update shares', 1],
    ]) {
      await app.open();
      await press('Filter');
      await see(/No photo of this page is kept/);
      await press(filter, 'radio');
      await waitFor(() => expect(screen.getByRole('radio', { name: filter })).toBeChecked());
      await press('Done');
      await see('1 of its pages is changed. It loses that page unless you update it.');
      await press(answer);
      await isOver(app);
      expect(shares.updateInPlace).toHaveBeenCalledTimes(updates);
    }
    expect((await savedWords(app))[0]).toBe('a colour 0 bw 0');
  });
});
