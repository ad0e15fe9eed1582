import { Card, Notice, Row, showToast, useAction } from '@/components';
import { defaultPlace } from '@/features/vault';
import { useVault } from '@/features/vault/ui';
import { describeError, t } from '@/infrastructure/localization/translate';
import { isNewPhoto } from '../../domain/documentEdit';
import { suggestName } from '../../domain/draftFiling';
import { discardScanQuestion, KeepOrDiscard } from '../KeepOrDiscard';
import { PageTile } from '../PageTile';
import { useSaving } from '../save/useSaving';
import { useDraft, useDraftState } from '../ScanContext';

/** Pages that were photographed for a document that has since been deleted or merged. Their paper may be gone. */
export function LeftoverPagesCard() {
  const vault = useVault();
  const draft = useDraft();
  const pages = useDraftState((state) => state.pages).filter(isNewPhoto);
  const { run, status } = useSaving();
  const save = useAction(() =>
    run(1, async (onPageSaved) => {
      const name = suggestName(vault.store.getState().documents, Date.now());
      await draft.saveNewPhotos({ ...(await defaultPlace(vault)), name }, onPageSaved);
      showToast(t('scan.save.saved', { name }));
    }),
  );
  if (pages.length === 0) return null;

  return (
    <Card>
      <Row
        leading={<PageTile page={pages[0]} width={48} />}
        title={t('edit.waiting.title')}
        description={t('edit.waiting.leftover', { count: pages.length })}
      />
      {status.failure !== undefined && <Notice tone="danger" text={describeError(status.failure)} />}
      <KeepOrDiscard
        compact
        keepTitle={t('common.save')}
        onKeep={save.run}
        question={discardScanQuestion(pages.length)}
      />
    </Card>
  );
}
