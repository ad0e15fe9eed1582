import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';

/** A calendar day as `YYYY-MM-DD`, which is the same day in every time zone. */
export const dayOf = (time: Date | number): string => format(time, 'yyyy-MM-dd');

/** Of a time, or of a calendar day. */
export const formatDay = (when: number | string): string =>
  format(typeof when === 'string' ? parseISO(when) : when, 'd MMM yyyy');
