import { forCapitals, formatDay, formatSize, formatSpan, nameOrder } from './formats';
import { appLanguage, LANGUAGES, speak } from './language';
import { t, TEXTS } from './translate';

const placeholders = (table: object, prefix = '') =>
  Object.entries(table).flatMap(([key, text]) =>
    typeof text === 'string'
      ? [`${prefix}${key}: ${[...new Set(text.match(/%\{\w+\}/g))].sort().join(' ')}`]
      : placeholders(text, `${prefix}${key}.`),
  );

afterEach(() => speak('en', []));

test.each(LANGUAGES.filter((language) => language !== 'en'))(
  '%s has the keys and placeholders of English, and no others',
  (language) => {
    expect(placeholders(TEXTS[language]).sort()).toEqual(placeholders(TEXTS.en).sort());
  },
);

test.each([
  ['en', '0 pages, 1 page, 2 pages, 5 pages', '5 Dec 2026', '1.5 MB', '2 hours', 'Çay Cuma Ñame Nube'],
  [
    'de',
    '0 Seiten, 1 Seite, 2 Seiten, 5 Seiten',
    '5. Dez. 2026',
    '1,5 MB',
    '2 Stunden',
    'Çay Cuma Ñame Nube',
  ],
  [
    'es',
    '0 páginas, 1 página, 2 páginas, 5 páginas',
    '5 dic 2026',
    '1,5 MB',
    '2 horas',
    'Çay Cuma Nube Ñame',
  ],
  ['tr', '0 sayfa, 1 sayfa, 2 sayfa, 5 sayfa', '5 Ara 2026', '1,5 MB', '2 saat', 'Cuma Çay Ñame Nube'],
])('%s has its own plurals, dates, sizes, spans and order', (language, plurals, day, size, span, order) => {
  speak(language, []);
  expect([0, 1, 2, 5].map((count) => t('common.pages', { count })).join(', ')).toBe(plurals);
  expect(formatDay('2026-12-05')).toBe(day);
  expect(formatSize(1_500_000)).toBe(size);
  expect(formatSpan(7_200_000, {})).toBe(span);
  expect(['Nube', 'Ñame', 'Cuma', 'Çay'].sort(nameOrder()).join(' ')).toBe(order);
});

test('the owner’s choice comes first, then the first of the phone’s languages that the app has', () => {
  speak('tr', ['de']);
  expect(appLanguage.getState()).toBe('tr');
  speak(null, ['fr', 'de', 'en']);
  expect(appLanguage.getState()).toBe('de');
});

test('a Turkish i keeps its dot in capitals', () => {
  expect(forCapitals('Security').toUpperCase()).toBe('SECURITY');
  speak('tr', []);
  expect(forCapitals('Paylaşım ve güvenlik').toUpperCase()).toBe('PAYLAŞIM VE GÜVENLİK');
});
