import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { documentNameSchema, nameKey, type Document } from '@/features/vault';
import { formatDay } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { placeCards } from './cardSheet';
import { editsOf, type Arrangement, type DraftPage } from './draft';

/** "Payslip (3)". A name that leaves no room for the number loses its end. */
export function numberedName(name: string, number: number): string {
  const letters = [...splitGraphemes(name)];
  for (; ; letters.pop()) {
    const numbered = t('scan.save.numberedName', { name: letters.join(''), number });
    if (documentNameSchema.safeParse(numbered).success) return numbered;
  }
}

export const cardPlacesOf = (pages: DraftPage[]) =>
  placeCards(pages.map((page) => ({ photo: page.captured.original, edits: editsOf(page) })));

export function arrangementsFor(pages: DraftPage[]): Arrangement[] {
  const offered: Arrangement[] = ['together'];
  if (cardPlacesOf(pages)) offered.push('cardSheet');
  if (pages.length > 1 && pages.every(({ source }) => source === 'import')) offered.push('each');
  return offered;
}

/** "Scan 6 Jan 2027", numbered from the second of the day. */
export function suggestName(documents: Pick<Document, 'name'>[], now: number): string {
  const taken = new Set(documents.map(({ name }) => nameKey(name)));
  const plain = t('scan.save.suggestedName', { date: formatDay(now) });
  let name = plain;
  for (let number = 2; taken.has(nameKey(name)); number++) name = numberedName(plain, number);
  return name;
}
