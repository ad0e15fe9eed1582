import {
  LINK_LIFETIMES_MS,
  MAX_LABEL_LENGTH,
  normalizePin,
  type LinkSummary,
} from '@pdf-scanner-vault/protocol';
import { countGraphemes } from 'unicode-segmenter/grapheme';
import { z } from 'zod';
import { nameKey } from '@/features/vault';
import { t } from '@/infrastructure/localization/translate';

const MAX_CHARACTERS = 60;
/** Pasted in unseen, these would print a watermark backwards. */
const DIRECTION_OVERRIDES = /[\u202d\u202e]/g;

/** Read as the viewer's page reads it, so the PIN that is shown is the one that opens the link. */
export const pinSchema = z
  .string()
  .transform(normalizePin)
  .pipe(z.string({ error: () => t('errors.share_invalid_pin') }));

const optionalText = z
  .string()
  .overwrite((typed) =>
    typed
      .replace(DIRECTION_OVERRIDES, '')
      .replace(/[\s\p{Cc}]+/gu, ' ')
      .trim(),
  )
  .refine((text) => text.length <= MAX_LABEL_LENGTH && countGraphemes(text) <= MAX_CHARACTERS, {
    error: () => t('sharing.create.tooLong', { most: MAX_CHARACTERS }),
  })
  .transform((text) => (nameKey(text) === '' ? null : text));

export const linkFormSchema = (pageCount: number) =>
  z.object({
    lifetimeMs: z.number(),
    pin: pinSchema,
    label: optionalText,
    pages: z
      .array(z.int())
      .min(1, { error: () => t('sharing.create.noPages') })
      .transform((pages) => (pages.length === pageCount ? null : [...pages].sort((a, b) => a - b))),
    viewLimit: z.int().nullable(),
    watermark: optionalText,
  });

export type LinkForm = z.input<ReturnType<typeof linkFormSchema>>;
export type LinkChoices = z.output<ReturnType<typeof linkFormSchema>>;

export const allPages = (pageCount: number): number[] =>
  Array.from({ length: pageCount }, (_, index) => index);

/** The defaults, or the settings of an earlier link. Its PIN is never used again. */
export const initialLinkForm = (pageCount: number, pin: string, like?: LinkSummary): LinkForm => ({
  lifetimeMs: like?.lifetimeMs ?? LINK_LIFETIMES_MS.day,
  pin,
  label: like?.label ?? '',
  pages: like?.pages ?? allPages(pageCount),
  viewLimit: like?.viewLimit ?? null,
  watermark: like?.watermark ?? '',
});
