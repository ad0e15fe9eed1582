import { format } from 'date-fns/format';
import { formatDistanceStrict, type FormatDistanceStrictOptions } from 'date-fns/formatDistanceStrict';
import { de } from 'date-fns/locale/de';
import { enGB } from 'date-fns/locale/en-GB';
import { es } from 'date-fns/locale/es';
import { tr } from 'date-fns/locale/tr';
import { parseISO } from 'date-fns/parseISO';
import { appLanguage, type Language } from './language';
import { t } from './translate';

const CONVENTIONS = {
  en: { locale: enGB, day: 'd MMM', decimalMark: '.' },
  de: { locale: de, day: 'd. MMM', decimalMark: ',' },
  es: { locale: es, day: 'd MMM', decimalMark: ',' },
  tr: { locale: tr, day: 'd MMM', decimalMark: ',' },
} satisfies Record<Language, unknown>;

const conventions = () => CONVENTIONS[appLanguage.getState()];

function withDay(time: Date | number, rest: string): string {
  const { locale, day } = conventions();
  return format(time, day + rest, { locale });
}

/** A calendar day as `YYYY-MM-DD`, which is the same day in every time zone. */
export const dayOf = (time: Date | number): string => format(time, 'yyyy-MM-dd');

/** Of a time, or of a calendar day. */
export const formatDay = (when: number | string): string =>
  withDay(typeof when === 'string' ? parseISO(when) : when, ' yyyy');

/** For a time of the last or the next few days. */
export const formatMoment = (time: number): string => withDay(time, ', HH:mm');

export const formatDayAndTime = (time: number): string => withDay(time, ' yyyy, HH:mm');

export const formatSpan = (ms: number, options: FormatDistanceStrictOptions): string =>
  formatDistanceStrict(ms, 0, { ...options, locale: conventions().locale });

export function formatSize(bytes: number): string {
  const kilobytes = Math.ceil(bytes / 1000);
  if (kilobytes < 1000) return t('vault.document.kilobytes', { size: kilobytes });
  const size = (bytes / (bytes < 1e9 ? 1e6 : 1e9)).toFixed(1).replace('.', conventions().decimalMark);
  return t(bytes < 1e9 ? 'vault.document.megabytes' : 'vault.document.gigabytes', { size });
}

const collators = new Map<Language, Intl.Collator>();

/** In the order of the app's language, with "Bill 2" before "Bill 10". */
export function nameOrder(): (a: string, b: string) => number {
  const language = appLanguage.getState();
  const collator =
    collators.get(language) ?? new Intl.Collator(language, { numeric: true, sensitivity: 'base' });
  collators.set(language, collator);
  return (a, b) => collator.compare(a, b);
}

/** For text under `textTransform: 'uppercase'`, which does not know that the capital of a Turkish i is İ. */
export const forCapitals = (text: string): string =>
  appLanguage.getState() === 'tr' ? text.replaceAll('i', 'İ') : text;
