import { use, useState } from 'react';
import { ButtonRow, ConfirmSheet, showToast, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import type { ToolsProps } from '../list/SelectionTools';
import { Neighbours } from '../Neighbours';
import { useVault } from '../VaultContext';
import { nameOrCount } from './naming';

export function BinTools({ documents, onDone }: ToolsProps) {
  const vault = useVault();
  const navigation = useAppNavigation();
  const { askForRoom } = use(Neighbours);
  const [asking, setAsking] = useState(false);
  const ids = documents.map(({ id }) => id);
  const words = nameOrCount(documents);
  const restore = useAction(async () => {
    if (!(await askForRoom(navigation, ids.length))) return;
    await vault.restoreFromBin(ids);
    showToast(t('organise.bin.restored', words));
    onDone();
  });

  return (
    <>
      <ButtonRow>
        <TextButton variant="danger" title={t('organise.bin.deleteNow')} onPress={() => setAsking(true)} />
        <TextButton title={t('organise.bin.restore')} busy={restore.busy} onPress={restore.run} />
      </ButtonRow>
      {asking && (
        <ConfirmSheet
          title={t('organise.bin.question', words)}
          text={t('organise.bin.deleteNowText', words)}
          confirmTitle={t('common.delete')}
          onConfirm={() => vault.deleteForGood(ids).then(onDone)}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
