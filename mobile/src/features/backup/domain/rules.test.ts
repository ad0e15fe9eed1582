import fc from 'fast-check';
import { isReminderDue, notBackedUp, revisionMark } from './coverage';
import { codeOf, grouped, readCode, secretOf } from './recoveryCode';

const secrets = fc.uint8Array({ minLength: 16, maxLength: 16 });
const DAY = 86_400_000;

test('a code is read as people type it', () => {
  const property = fc.property(secrets, (secret) => {
    const code = codeOf(secret);
    const typed = ` ${grouped(code).toLowerCase().replaceAll('-', ' – ').replaceAll('0', 'O').replaceAll('1', 'ı')}\n`;
    expect([readCode(typed), secretOf(code)]).toEqual([code, secret]);
  });
  fc.assert(property, { seed: 1 });
});

test('every wrong character, and every swap of two neighbours, is found as a typo', () => {
  for (const secret of fc.sample(secrets, { seed: 2, numRuns: 3 })) {
    const code = codeOf(secret);
    for (let at = 0; at < code.length; at++) {
      const wrong = [...'0123456789ABCDEFGHJKMNPQRSTVWXYZЖ'].map(
        (other) => code.slice(0, at) + other + code.slice(at + 1),
      );
      const swapped = code.slice(0, at) + (code[at + 1] ?? '') + code[at] + code.slice(at + 2);
      for (const typed of [...wrong, swapped])
        if (typed !== code) expect(() => readCode(typed)).toThrow('codeTypo');
    }
    expect(() => readCode(code.slice(1))).toThrow('codeLength');
  }
});

test('only the very revision that was saved counts as backed up', () => {
  const saved = { id: 'a', revision: 1, updatedAt: 5 };
  const others = [
    { ...saved, revision: 2 },
    { ...saved, id: 'b' },
    { ...saved, updatedAt: 4 },
  ];
  expect(notBackedUp([saved, ...others], [revisionMark(saved)])).toEqual(others);
});

test.each([
  [4, 13, null, false],
  [5, 0, null, true],
  [1, 14, null, true],
  [0, 99, null, false],
  [9, 20, { at: 10 * DAY, count: 5 }, false],
  [10, 20, { at: 10 * DAY, count: 5 }, true],
  [5, 24, { at: 10 * DAY, count: 5 }, true],
])(
  'with %d documents waiting for %d days and dismissal %j, the reminder is %s',
  (count, days, dismissal, due) => {
    expect(isReminderDue(Array(count).fill({ updatedAt: 0 }), dismissal, days * DAY)).toBe(due);
  },
);
