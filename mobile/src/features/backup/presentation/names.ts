import { t } from '@/infrastructure/localization/translate';

const MOST_NAMES = 100;

/** One on each line. */
export const listOf = (names: string[]): string =>
  [
    ...names.slice(0, MOST_NAMES),
    ...(names.length > MOST_NAMES ? [t('backup.andMore', { count: names.length - MOST_NAMES })] : []),
  ].join('\n');
