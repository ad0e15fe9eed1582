import { formatDay } from '@/infrastructure/localization/formats';
import { daysUntil, expiring, reminderTime } from './expiry';
import { sortDocuments } from './lists';

const documents = ['2027-04-07', '2019-05-01', undefined, '2027-04-06', '2027-01-05', '2027-01-20'].map(
  (expiresOn) => ({ expiresOn, createdAt: 0 }),
);
const days = (list) => list.map(({ expiresOn }) => expiresOn);

test('what has expired or will within 90 days is listed, the nearest first', () => {
  expect(days(expiring(documents, '2027-01-06'))).toEqual([
    '2027-01-05',
    '2027-01-20',
    '2027-04-06',
    '2019-05-01',
  ]);
});

test('sorted by expiry, documents without one come last', () => {
  expect(days(sortDocuments(documents, 'expiry'))).toEqual([
    '2019-05-01',
    '2027-01-05',
    '2027-01-20',
    '2027-04-06',
    '2027-04-07',
    undefined,
  ]);
});

test('a day is counted and shown by the calendar', () => {
  expect([daysUntil('2027-03-29', '2027-03-27'), daysUntil('2027-03-26', '2027-03-27')]).toEqual([2, -1]);
  expect(formatDay('2031-05-01')).toBe('1 May 2031');
});

test.each([
  ['2031-05-31', '2031-05-01T09:00'],
  ['2027-01-20', '2027-01-13T09:00'],
  ['2027-01-09', '2027-01-08T09:00'],
  ['2027-01-07', '2027-01-06T14:15'],
])('the reminder for %s is at %s', (day, start) => {
  expect(reminderTime(day, new Date('2027-01-06T14:00')).start).toEqual(new Date(start));
});
