import { countGraphemes } from 'unicode-segmenter/grapheme';
import { z } from 'zod';
import { AppError } from '@/infrastructure/errors/AppError';
import { t } from '@/infrastructure/localization/translate';
import { documentSchema, type Document, type DocumentDetails } from './model';
import { checkDocumentName } from './names';

const MAX_NOTE_LENGTH = 2000;

const fitsNote = (note: string) => note.length <= MAX_NOTE_LENGTH || countGraphemes(note) <= MAX_NOTE_LENGTH;

/** For forms, with its message ready to show. */
export const noteSchema = z
  .string()
  .trim()
  .refine(fitsNote, { error: () => t('errors.noteTooLong', { most: MAX_NOTE_LENGTH }) });

/** The details as they are stored, in which an empty one is undefined. Throws an AppError. */
export function checkDetails(details: Partial<DocumentDetails>): Partial<DocumentDetails> {
  const { name, note, expiresOn, pinned } = details;
  if (note && !noteSchema.safeParse(note).success)
    throw new AppError('noteTooLong', { most: MAX_NOTE_LENGTH });
  if (expiresOn && !documentSchema.shape.expiresOn.safeParse(expiresOn).success)
    throw new AppError('notADay');
  return {
    ...(name !== undefined && { name: checkDocumentName(name) }),
    ...('note' in details && { note: note?.trim() || undefined }),
    ...('expiresOn' in details && { expiresOn: expiresOn || undefined }),
    ...('pinned' in details && { pinned: pinned || undefined }),
  };
}

/** For one document made of several: no note is lost, and the first expiry counts. */
export function joinDetails(documents: Document[]): Omit<DocumentDetails, 'name'> {
  const notes = new Set(documents.flatMap(({ note }) => note ?? []));
  return {
    note: [...notes].join('\n\n') || undefined,
    expiresOn: documents.flatMap(({ expiresOn }) => expiresOn ?? []).sort()[0],
    pinned: documents.some(({ pinned }) => pinned) || undefined,
  };
}
