import { fileFormSchema } from './fileForm';

const FORM = {
  pages: [{ documentId: 'lease', pageId: 'first', blackOuts: [] }],
  watermark: '',
  format: 'onePdf',
  limit: 'typed',
  typedLimit: '600',
  unit: 'kilobytes',
  password: '',
};
const parse = (changes) => fileFormSchema.safeParse({ ...FORM, ...changes });

test.each([
  [' 600 ', 'kilobytes', 600_000],
  ['1,500', 'kilobytes', 1_500_000],
  ['1.5', 'megabytes', 1_500_000],
  ['0,5', 'megabytes', 500_000],
  ['1.5', 'kilobytes', undefined],
  ['0', 'megabytes', undefined],
  ['', 'kilobytes', undefined],
  ['-2', 'megabytes', undefined],
])('a limit of "%s" %s is %s bytes', (typedLimit, unit, bytes) => {
  expect(parse({ typedLimit, unit }).data?.options.maxBytes).toBe(bytes);
});

test('a password loses the spaces around it, and is refused for JPEGs', () => {
  expect(parse({ limit: 2, password: ' oak tree ' }).data.options).toEqual({
    format: 'onePdf',
    maxBytes: 2e6,
    password: 'oak tree',
  });
  expect(parse({ format: 'jpegs', password: 'oak' }).error.issues).toMatchObject([{ path: ['password'] }]);
});
