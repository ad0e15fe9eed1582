import { use, useState } from 'react';
import { ConfirmSheet, showError, showToast, showUndo, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document } from '../../domain/model';
import { Neighbours } from '../Neighbours';
import { useVault } from '../VaultContext';
import { nameOrCount } from './naming';

/** Deletes at once and offers Undo. It asks first only if a share would end, since Undo cannot bring that back. */
export function useDelete(documents: Document[], onDone?: () => void) {
  const vault = useVault();
  const { anyShared, hasRoom } = use(Neighbours);
  const [asking, setAsking] = useState(false);
  const ids = documents.map(({ id }) => id);
  const words = nameOrCount(documents);
  const countInVault = () => vault.store.getState().documents.length;

  async function remove(): Promise<void> {
    const before = countInVault();
    await vault.deleteDocuments(ids);
    showUndo(t('organise.bin.deleted', words), () => {
      // A restored export can leave a free vault over its limit. Undo may go back to that, but not past it.
      if (hasRoom(ids.length) || countInVault() + ids.length <= before)
        vault.restoreFromBin(ids).catch(showError);
      else showToast(t('organise.bin.noRoom'), 'warning');
    });
    onDone?.();
  }

  const start = useAction(async () => (anyShared(ids) ? setAsking(true) : remove()));
  const question = asking && (
    <ConfirmSheet
      title={t('organise.bin.question', words)}
      text={t('organise.bin.sharedText', words)}
      confirmTitle={t('common.delete')}
      onConfirm={remove}
      onClose={() => setAsking(false)}
    />
  );
  return { ...start, question };
}
