import { Image } from 'expo-image';
import { ImageManipulator } from 'expo-image-manipulator';

import { readPhoto } from './readPhoto';

// Stand-ins for the native modules, which count what is still held in memory and in the cache.
const mockPhone = { photos: {}, file: null, held: new Set(), cache: new Map() };
const mockHold = (fields) => {
  const object = { ...fields, release: () => mockPhone.held.delete(object) };
  mockPhone.held.add(object);
  return object;
};

jest.mock('./loadSkia', () => ({ loadSkia: async () => ({}) }));
jest.mock('./SkiaScope', () => ({ withSkia: async () => ({ jpeg: 'laid on white', width: 1, height: 1 }) }));
jest.mock('expo-file-system', () => ({
  File: jest.fn((uri) => ({
    bytes: async () => mockPhone.cache.get(uri) ?? mockPhone.file,
    delete: () => mockPhone.cache.delete(uri),
  })),
}));
jest.mock('expo-image', () => ({
  Image: {
    loadAsync: jest.fn(async (uri, { maxWidth }) => {
      mockPhone.cache.set('disk cache', uri);
      return mockHold({ width: maxWidth, height: Math.round(maxWidth * 0.75) });
    }),
    clearDiskCache: async () => mockPhone.cache.delete('disk cache'),
  },
}));
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
  ImageManipulator: {
    manipulate: jest.fn((source) => {
      let size = typeof source === 'string' ? mockPhone.photos[source] : source;
      const saveAsync = async ({ format }) => {
        const uri = `cache/${size.width}.${format}`;
        mockPhone.cache.set(uri, format);
        return { uri };
      };
      const context = mockHold({
        resize: (wanted) => ((size = wanted), context),
        rotate: (degrees) => (
          (size = degrees % 180 ? { width: size.height, height: size.width } : size),
          context
        ),
        renderAsync: async () => {
          if (!size) throw new Error('Could not load the image');
          return mockHold({ width: size.width, height: size.height, saveAsync });
        },
      });
      return context;
    }),
  },
}));

const JPEG = [0xff, 0xd8, 0xff];
const PNG = [0x89, 0x50, 0x4e, 0x47];
/** One directory, of 200 by 100 pixels to the inch, and where the next one starts. */
const tiff = (next) => [
  ...[0x49, 0x49, 42, 0, 8, 0, 0, 0, 2, 0],
  ...[26, 1, 5, 0, 1, 0, 0, 0, 38, 0, 0, 0, 27, 1, 5, 0, 1, 0, 0, 0, 46, 0, 0, 0],
  ...[next, 0, 0, 0, 200, 0, 0, 0, 1, 0, 0, 0, 100, 0, 0, 0, 1, 0, 0, 0, 0, 0, 0, 0, 0, 0],
];

const read = (uri, size, file = JPEG) => {
  Object.assign(mockPhone, { photos: { [uri]: size }, file: Uint8Array.from(file) });
  return readPhoto({ uri, name: 'Passport', ...size });
};

beforeEach(() => jest.clearAllMocks());
afterEach(() => expect([mockPhone.held.size, mockPhone.cache.size]).toEqual([0, 0]));

test('a 12 MP photo is kept whole beside a screen copy, and no clear file is left', async () => {
  expect(await read('a.jpg', { width: 4000, height: 3000 })).toEqual({
    original: { jpeg: 'jpeg', width: 4000, height: 3000 },
    screen: { jpeg: 'jpeg', width: 1414, height: 1061 },
  });
  expect(Image.loadAsync).not.toHaveBeenCalled();
});

test.each([
  [24, 5712, 4284],
  [200, 16_320, 12_240],
])('a %i MP photo is never decoded whole', async (_, width, height) => {
  expect((await read('a.jpg', { width, height })).original.width).toBe(4320);
  expect(ImageManipulator.manipulate).not.toHaveBeenCalledWith('a.jpg');
});

test('a file that may be transparent does not go through the phone’s JPEG encoder', async () => {
  expect((await read('a.png', { width: 400, height: 300 }, PNG)).original.jpeg).toBe('laid on white');
});

test('a capture is turned to match its preview', async () => {
  const { original } = await read('a.jpg', { width: 4000, height: 3000, turn: 90 });
  expect(original).toMatchObject({ width: 3000, height: 4000 });
});

test('a fax gets square pixels, and a TIFF of several pages is refused rather than cut to its first', async () => {
  const size = { width: 800, height: 500 };
  await read('a.tif', size, tiff(0));
  const rendered = ImageManipulator.manipulate.mock.results.at(-1).value.renderAsync();
  expect(await rendered).toMatchObject({ width: 800, height: 1000 });
  (await rendered).release();
  await expect(read('a.tif', size, tiff(54))).rejects.toMatchObject({ code: 'photoHasPages' });
  await expect(read('a.tif', undefined, tiff(0))).rejects.toMatchObject({ code: 'photoKindUnread' });
});

test('a broken or outsized file is refused by name', async () => {
  await expect(read('a.jpg', undefined)).rejects.toMatchObject({
    code: 'photoDamaged',
    details: { name: 'Passport', format: 'JPEG' },
  });
  await expect(read('a.jpg', { width: 30_000, height: 30_000 })).rejects.toMatchObject({
    code: 'photoTooLarge',
  });
});
