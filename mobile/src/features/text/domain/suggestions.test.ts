import { plainText } from '@/infrastructure/text/pageText';
import { textOn } from '@/infrastructure/text/testing/textOn';
import { sensitiveWords } from './sensitive';
import { suggestionsFrom } from './suggestions';

// The specimens of ICAO 9303.
const PASSPORT = 'P<UTOERIKSSON<<ANNA<MARIA<<<<<<<<<<<<<<<<<<<\nL898902C36UTO7408122F1204159ZE184226B<<<<<10';
const CARD = 'I<UTOD231458907<<<<<<<<<<<<<<<\n7408122F1204159UTO<<<<<<<<<<<6\nERIKSSON<<ANNA<MARIA<<<<<<<<<<';
const PEOPLE = ['Anna', 'İrem', 'Ann', '🐶'].map((name) => ({ name }));

function suggest(...pages) {
  const { name, person, expiresOn } = suggestionsFrom(pages.map(textOn), PEOPLE, Date.UTC(2027, 0));
  return [name, person?.name, expiresOn];
}

test.each([
  [[PASSPORT], ['Passport', 'Anna', '2012-04-15']],
  [
    ['# IDENTITY CARD', CARD],
    ['ID card', 'Anna', '2012-04-15'],
  ],
  [
    ['P<UTOERIKSSON<<ANNA<K«<<\nL898902C36UTO 74O8122F12O4159ZE184226B<<<10'],
    ['Passport', 'Anna', '2012-04-15'],
  ],
  [[PASSPORT.replace('120415', '180415')], [undefined, 'Anna', undefined]],
  [
    ['12 Mill Road\n# BANK OF OAK\nBorn 02.03.1980\nDate: 14 March 2026\nDear Irem,'],
    ['Bank of Oak, 14 March 2026', 'İrem', undefined],
  ],
  [
    ['Stadtwerke Ulm          Seite 1\nAnna und Irem\nUlm, 03.04.26'],
    ['Stadtwerke Ulm, 03.04.26', undefined, undefined],
  ],
  [['~~ 1l| 44\n12.50 3/4'], [undefined, undefined, undefined]],
])('%j suggests %j', (pages, suggested) => expect(suggest(...pages)).toEqual(suggested));

test.each([
  ['IBAN: DE89 3704 0044 0532 0130 00 BIC COBADEFF', ['DE89 3704 0044 0532 0130 00']],
  [
    'Pay GB29 NWBK 6016 1331 9268 19, or ES9121000418450200051332.',
    ['GB29 NWBK 6016 1331 9268 19,', 'ES9121000418450200051332.'],
  ],
  ['Card 4111 1111 1111 1112 12/27 or 378282246310005', ['4111 1111 1111 1112', '378282246310005']],
  [CARD, CARD.split('\n')],
  ['Invoice AB12 of 14.03.2026 for 1 250.00, call 020 7946 0958, order 4111111111111112', []],
])('%j offers %j for covering', (text, offered) =>
  expect(sensitiveWords(textOn(text)).map((words) => plainText([words]))).toEqual(offered),
);
