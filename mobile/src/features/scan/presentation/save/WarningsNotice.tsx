import { Notice } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { DraftPage } from '../../domain/draft';
import { pagesByWarning } from '../../domain/pageWarnings';
import { lookOf } from '../warningLooks';

/** Names the pages that need a look, a line for each reason. Renders nothing when all is well. */
export function WarningsNotice({ pages }: { pages: DraftPage[] }) {
  const found = pagesByWarning(pages);
  const [gravest] = found;
  if (!gravest) return null;
  const lines = found.map(({ warning, numbers }) =>
    t(`scan.save.warnings.${warning}`, { count: numbers.length, pages: numbers.join(', ') }),
  );
  return <Notice tone={lookOf(gravest.warning).tone} text={lines.join('\n')} />;
}
