import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import { allPageIds, sourceIdsOf, sourcePageOf } from '../domain/pageIds';
import type { VaultWriter } from './VaultWriter';

/** Draws the pages of imported PDFs that have no pictures yet, newest file first. A page that cannot be drawn is passed over. */
export async function drawWaitingPages(writer: VaultWriter, done: Set<string>): Promise<void> {
  const { pages, sources } = writer.files;
  const pageIds = allPageIds(writer.contents);
  for (const sourceId of sourceIdsOf(pageIds).reverse()) {
    if (!done.has(sourceId) && !(await sources.isDrawn(sourceId))) {
      for (const pageId of pageIds.filter((id) => sourcePageOf(id)?.sourceId === sourceId)) {
        await pages
          .drawAhead(pageId)
          .catch(ignoreCode('pdfUnreadable', 'pdfTooHeavy', 'pdfCutOff', 'pdfPassword', 'documentDamaged'));
      }
      if (await sources.exists(sourceId)) await sources.markDrawn(sourceId);
    }
    done.add(sourceId);
  }
}
