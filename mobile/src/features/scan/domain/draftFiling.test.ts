import { numberedName, suggestName } from './draftFiling';

test('the suggested name has the date, and a number if it is taken', () => {
  const noon = new Date(2026, 2, 9, 12).getTime();
  expect(suggestName([], noon)).toBe('Scan 9 Mar 2026');
  expect(suggestName([{ name: 'scan 9 mar 2026' }, { name: 'Scan 9 Mar 2026 (2)' }], noon)).toBe(
    'Scan 9 Mar 2026 (3)',
  );
});

test('a name at the limit makes room for its number, between whole characters', () => {
  expect(numberedName('👩‍👩‍👧'.repeat(80), 12)).toBe(`${'👩‍👩‍👧'.repeat(75)} (12)`);
});
