import { testPages } from '@/features/vault/testing/testVault';
import { AppError } from '@/infrastructure/errors/AppError';
import { ScanDraft } from '../data/ScanDraft';

export const FOUND = [
  { x: 0.1, y: 0.1 },
  { x: 0.9, y: 0.1 },
  { x: 0.9, y: 0.8 },
  { x: 0.1, y: 0.8 },
];

/** Shaped like a bank card, on a photo of this size. */
const cardOn = ({ width, height }) => {
  const bottom = 0.1 + (0.5 * width) / height / 1.586;
  return FOUND.map(({ x, y }) => ({ x: x < 0.5 ? 0.1 : 0.6, y: y < 0.5 ? 0.1 : bottom }));
};

export const textOf = ({ jpeg }) => /JFIF (.*) 0 [a-z]/.exec(Buffer.from(jpeg).toString('latin1'))[1];

/**
 * For tests that need many pages or run without Skia. Its pictures spell out the photo's name and edits, and the
 * name says what is found: "broken", "blurred", "no page", "card".
 */
export const wordPipeline = () => {
  const draw = (photo, { filter, rotation }) => testPages(1, `${textOf(photo)} ${filter} ${rotation}`)[0];
  return {
    warmUp: jest.fn(),
    takeIn: jest.fn(async ({ uri, name }) => {
      if (name.includes('broken')) throw new AppError('photoUnreadable', { name });
      const [{ full, thumbnail }] = testPages(1, uri.split('/').at(-1));
      return { original: full, screen: thumbnail };
    }),
    inspect: jest.fn(async (screen, original) => ({
      corners: textOf(screen).includes('no page')
        ? null
        : textOf(screen).includes('card')
          ? cardOn(original)
          : FOUND,
      flaws: textOf(screen).includes('blurred') ? ['blurred'] : [],
    })),
    renderCardSheet: jest.fn(async (sides) => testPages(1, sides.map(textOf).join(' and '))[0]),
    renderQuick: jest.fn(async (screen, edits) => draw(screen, edits).thumbnail),
    render: jest.fn(async ({ original }, edits) => draw(original, edits)),
  };
};

export const photos = (...names) => names.map((name) => ({ uri: name, name }));

export const emptyInbox = () => ({
  choose: jest.fn(async () => []),
  recover: jest.fn(async () => []),
  release: jest.fn(async () => undefined),
});

const opened = [];
afterEach(() => opened.splice(0).forEach((draft) => draft.close()));

/** Starts the app on a test phone, which ends the run before. */
export async function launchDraft(phone, { pipeline = wordPipeline(), inbox = emptyInbox() } = {}) {
  opened.splice(0).forEach((draft) => draft.close());
  const vault = await phone.launch();
  const draft = new ScanDraft(vault, pipeline, inbox);
  const edit = new ScanDraft(vault, pipeline, inbox, 'edit');
  opened.push(draft, edit);
  await Promise.all([draft.open(), edit.open()]);
  return { vault, draft, edit, pipeline, inbox, pages: () => draft.store.getState().pages };
}

export async function saveDraft({ vault, draft }, name = 'Lease') {
  const collection =
    vault.store.getState().collections[0] ??
    (await vault.createCollection({ name: 'Maya', color: '#4DABF7' }));
  return draft.save({ name, collectionId: collection.id, folderId: null }, () => undefined);
}

export const savedPages = (vault, { id, pageCount }) =>
  Promise.all(Array.from({ length: pageCount }, (_, index) => vault.readPage(id, index)));

export const whenState = (draft, wanted) =>
  new Promise((resolve) => {
    const check = (state) => {
      if (!wanted(state)) return;
      stop();
      resolve(state);
    };
    const stop = draft.store.subscribe(check);
    check(draft.store.getState());
  });
