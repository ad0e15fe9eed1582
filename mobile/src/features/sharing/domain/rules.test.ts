import { TICKET_IDLE_MS } from '@pdf-scanner-vault/protocol';
import { initialLinkForm, linkFormSchema } from './linkForm';
import { pageRanges } from './pageRanges';
import { needsServing } from './shares';

const pages = [{ documentId: 'lease', pageId: 'first', blackOuts: [] }];
const parse = (typed) => linkFormSchema.safeParse({ ...initialLinkForm(pages, '4821'), ...typed });

test('the defaults are 24 hours and every page, with no limit, watermark or text', () => {
  expect(parse({}).data).toEqual({
    lifetimeMs: 86_400_000,
    pin: '4821',
    label: null,
    allowsText: false,
    pages,
    viewLimit: null,
    watermark: null,
  });
});

test('typed text is tidied', () => {
  const typed = { pin: ' ٠٨ ٢١ ', label: ' \u202eOak\n Lettings ', watermark: '\u200b' };
  expect(parse(typed).data).toMatchObject({
    pin: '0821',
    label: 'Oak Lettings',
    watermark: null,
  });
});

test.each([
  [{ pin: '' }, 'Use 4 to 6 digits.'],
  [{ pin: '1234567' }, 'Use 4 to 6 digits.'],
  [{ pages: [] }, 'Choose at least one page.'],
  [{ watermark: 'x'.repeat(61) }, 'Use 60 characters or fewer.'],
])('%j is refused with its cause', (typed, message) => {
  expect(parse(typed).error.issues).toMatchObject([{ message }]);
});

test.each(['label', 'watermark'])('a %s counts an emoji as one character', (field) => {
  expect(parse({ [field]: '👨‍👩‍👧‍👦'.repeat(60) }).success).toBe(true);
  expect(parse({ [field]: '👨‍👩‍👧‍👦'.repeat(61) }).success).toBe(false);
});

test('pages are written as ranges', () => {
  expect(pageRanges([0, 1, 2, 4, 8, 9])).toBe('1–3, 5, 9–10');
});

test('a used-up link is served for as long as its reader could come back', () => {
  const served = (link, now = 0) =>
    needsServing({ links: [{ viewerCount: 0, activity: [], ...link }], quickShares: [], contacts: [] }, now);
  const usedUp = { status: 'limit_reached', activity: [{ type: 'visit', at: 0, view: 1 }] };
  expect(['live', 'offline', 'locked', 'revoked', 'expired'].filter((status) => served({ status }))).toEqual([
    'live',
    'offline',
  ]);
  expect([served(usedUp, TICKET_IDLE_MS - 1), served(usedUp, TICKET_IDLE_MS)]).toEqual([true, false]);
  expect(served({ ...usedUp, viewerCount: 1 }, TICKET_IDLE_MS)).toBe(true);
});

test('an offer is served for its first half hour, and later while the friend reads it', () => {
  const served = (viewerCount, minutes) =>
    needsServing(
      { links: [], quickShares: [], contacts: [{ offers: [{ offeredAt: 0, viewerCount }] }] },
      minutes * 60_000,
    );
  expect([served(0, 29), served(0, 30), served(1, 600)]).toEqual([true, false, true]);
});
