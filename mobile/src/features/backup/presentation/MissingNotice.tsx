import { Notice } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { MissingPages } from '../domain/listed';
import { listOf } from './names';

const describe = ({ name, pages, pageCount }: MissingPages) =>
  pages.length === pageCount
    ? t('backup.missing.all', { name })
    : t('backup.missing.pages', { name, count: pages.length, pages: pages.join(', '), total: pageCount });

export function MissingNotice({ missing }: { missing: MissingPages[] }) {
  if (missing.length === 0) return null;
  return <Notice tone="danger" text={t('backup.missing.title', { names: listOf(missing.map(describe)) })} />;
}
