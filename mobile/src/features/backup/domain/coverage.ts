import { millisecondsInDay as DAY } from 'date-fns/constants';
import type { Document } from '@/features/vault';

const PATIENCE_MS = 14 * DAY;
const ENOUGH_TO_REMIND = 5;

/** Names one revision of one document. The date is in it because a restored document counts from 0 again. */
export const revisionMark = ({ id, revision, updatedAt }: Document): string =>
  `${id} ${revision} ${updatedAt}`;

/** The documents that are not, as they are now, among the saved revisions. */
export function notBackedUp(documents: Document[], savedMarks: string[]): Document[] {
  const saved = new Set(savedMarks);
  return documents.filter((document) => !saved.has(revisionMark(document)));
}

export interface Dismissal {
  at: number;
  /** How many documents had no backup then. */
  count: number;
}

/** After two weeks or five documents, counted afresh from a dismissal. */
export function isReminderDue(waiting: Document[], dismissal: Dismissal | null, now: number): boolean {
  if (waiting.length - (dismissal?.count ?? 0) >= ENOUGH_TO_REMIND) return true;
  const isRested = !dismissal || Math.abs(now - dismissal.at) >= PATIENCE_MS;
  const isOld = ({ updatedAt }: Document) => now - updatedAt >= PATIENCE_MS;
  return isRested && (waiting.length >= ENOUGH_TO_REMIND || waiting.some(isOld));
}
