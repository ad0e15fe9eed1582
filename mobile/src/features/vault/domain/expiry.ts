import { addDays } from 'date-fns/addDays';
import { addMinutes } from 'date-fns/addMinutes';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { parseISO } from 'date-fns/parseISO';
import { dayOf } from '@/infrastructure/localization/formats';
import type { Document } from './model';

// Days are `YYYY-MM-DD`, which compare as text.

export const SOON_DAYS = 90;
const REMINDER_DAYS_AHEAD = [30, 7, 1];
const REMINDER_MINUTES = 15;

export type Expiring = Document & { expiresOn: string };

/** Negative once the day has passed. */
export const daysUntil = (day: string, today: string): number =>
  differenceInCalendarDays(parseISO(day), parseISO(today));

/** What expires soon or has expired. The nearest to today comes first, so that an old passport hides no new bill. */
export function expiring(documents: Document[], today: string): Expiring[] {
  const horizon = dayOf(addDays(parseISO(today), SOON_DAYS));
  return documents
    .filter(
      (document): document is Expiring => document.expiresOn !== undefined && document.expiresOn <= horizon,
    )
    .map((document) => ({ document, distance: Math.abs(daysUntil(document.expiresOn, today)) }))
    .sort((a, b) => a.distance - b.distance)
    .map(({ document }) => document);
}

/** A morning as far ahead of the day as is still possible. */
export function reminderTime(day: string, now: Date): { start: Date; end: Date } {
  const mornings = REMINDER_DAYS_AHEAD.map((days) => addDays(parseISO(`${day}T09:00`), -days));
  const start = mornings.find((morning) => morning > now) ?? addMinutes(now, REMINDER_MINUTES);
  return { start, end: addMinutes(start, REMINDER_MINUTES) };
}
