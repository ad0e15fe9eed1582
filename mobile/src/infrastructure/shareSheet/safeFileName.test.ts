import fc from 'fast-check';
import { withFileNames } from './safeFileName';

const fileNameOf = (name, extension) => withFileNames([{ name, extension }])[0].fileName;

test.each([
  ['Lease', 'Lease.pdf'],
  ['Lease.PDF', 'Lease.pdf'],
  ['Rent 03/2027: flat #2 (50%)', 'Rent 03-2027- flat #2 (50%).pdf'],
  ['../../key', '-..-key.pdf'],
  ['..', 'Document.pdf'],
  ['con', 'con_.pdf'],
  ['Contract', 'Contract.pdf'],
  ['جواز سفر 👨‍👩‍👧', 'جواز سفر 👨‍👩‍👧.pdf'],
  ['bill\u202efdp.exe', 'billfdp.exe.pdf'],
])('%j becomes %j', (name, expected) => {
  expect(fileNameOf(name, 'pdf')).toBe(expected);
});

test('any name gives one visible file of under 255 bytes', () => {
  const names = fc.oneof(
    ...['binary', 'grapheme', 'binary-ascii'].map((unit) => fc.string({ unit, maxLength: 200, size: 'max' })),
  );
  fc.assert(
    fc.property(names, (name) => {
      const fileName = fileNameOf(name, 'pdf');
      expect(fileName).toMatch(/^[^\s./\\][^/\\:\p{Cc}]*\.pdf$/u);
      expect(Buffer.byteLength(fileName.normalize('NFD'))).toBeLessThan(250);
    }),
    { seed: 1, numRuns: 300 },
  );
});
