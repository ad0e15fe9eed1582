import {
  LINK_LIFETIMES_MS,
  MAX_LABEL_LENGTH,
  normalizePin,
  type LinkSummary,
  type ChosenPage,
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

/** What a link and a file both ask for. */
export const contentFields = {
  pages: z
    .array(z.custom<ChosenPage>())
    .min(1, { error: () => t('sharing.create.noPages') })
    .refine((pages) => !pages.some(({ withheld }) => withheld), {
      error: () => t('errors.blackOutsUnchecked'),
    }),
  watermark: optionalText,
};

export const linkFormSchema = z.object({
  ...contentFields,
  lifetimeMs: z.number(),
  pin: pinSchema,
  label: optionalText,
  viewLimit: z.int().nullable(),
  allowsText: z.boolean(),
});

export type LinkForm = z.input<typeof linkFormSchema>;
export type LinkChoices = z.output<typeof linkFormSchema>;

/** The defaults, or the settings of an earlier link. Its PIN is never used again. */
export const initialLinkForm = (pages: ChosenPage[], pin: string, like?: LinkSummary): LinkForm => ({
  lifetimeMs: like?.lifetimeMs ?? LINK_LIFETIMES_MS.day,
  pin,
  label: like?.label ?? '',
  pages,
  viewLimit: like?.viewLimit ?? null,
  allowsText: like?.allowsText ?? false,
  watermark: like?.watermark ?? '',
});
