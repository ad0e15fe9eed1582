import { z } from 'zod';
import { t } from '@/infrastructure/localization/translate';
import { passwordFits } from '@/infrastructure/pdf/passwordProtection';
import { contentFields } from './linkForm';

export const FILE_FORMATS = ['onePdf', 'separatePdfs', 'jpegs'] as const;
export const SIZE_UNITS = ['kilobytes', 'megabytes'] as const;

export interface FileOptions {
  format: (typeof FILE_FORMATS)[number];
  /** For each file. */
  maxBytes?: number;
  password?: string;
}

type SizeUnit = (typeof SIZE_UNITS)[number];

/** Kilobytes are whole, so a mark in them can only group thousands. In megabytes it is the decimal point. */
function bytesIn(typed: string, unit: SizeUnit): number {
  const text = typed.normalize('NFKC').trim();
  if (unit === 'megabytes')
    return /^\d*[.,]?\d+$/.test(text) ? Math.round(Number(text.replace(',', '.')) * 1e6) : 0;
  return /^(\d+|\d{1,3}([., ]\d{3})+)$/.test(text) ? Number(text.replace(/\D/g, '')) * 1e3 : 0;
}

export const fileFormSchema = z
  .object({
    ...contentFields,
    format: z.enum(FILE_FORMATS),
    /** In megabytes. */
    limit: z.union([z.number(), z.literal(['none', 'typed'])]),
    typedLimit: z.string(),
    unit: z.enum(SIZE_UNITS),
    // Nobody would see a space at either end, or think to pass it on.
    password: z.string().trim(),
  })
  .refine(({ limit, typedLimit, unit }) => limit !== 'typed' || bytesIn(typedLimit, unit) > 0, {
    path: ['typedLimit'],
    error: () => t('shareFile.limit.invalid'),
  })
  .refine(({ password }) => passwordFits(password), {
    path: ['password'],
    error: () => t('errors.pdfPasswordTooLong'),
  })
  .refine(({ format, password }) => format !== 'jpegs' || password === '', {
    path: ['password'],
    error: () => t('errors.jpegPassword'),
  })
  .transform(({ pages, watermark, format, limit, typedLimit, unit, password }) => {
    const chosenBytes = typeof limit === 'number' ? limit * 1e6 : undefined;
    const maxBytes = limit === 'typed' ? bytesIn(typedLimit, unit) : chosenBytes;
    const options: FileOptions = { format, maxBytes, password: password || undefined };
    return { pages, watermark, options };
  });

export type FileForm = z.input<typeof fileFormSchema>;
export type FileChoices = z.output<typeof fileFormSchema>;
