import { use } from 'react';
import { showToast, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { printDocument } from '../../data/printDocument';
import type { Document } from '../../domain/model';
import { documentNameSchema } from '../../domain/names';
import { useDelete } from '../bin/useDelete';
import { SelectionContext } from '../list/selection';
import { useVault } from '../VaultContext';
import { MenuButton } from './MenuButton';
import { renameItem } from './menus';
import { MoveSheet } from './MoveSheet';

export function DocumentMenu({ document }: { document: Document }) {
  const vault = useVault();
  const selection = use(SelectionContext);
  const { id, name, pinned } = document;
  const deleting = useDelete([document]);
  const pin = useAction(async (close: () => void) => {
    await vault.updateDocuments([id], { pinned: !pinned });
    showToast(t(pinned ? 'organise.pin.removed' : 'organise.pin.added'));
    close();
  });
  const print = useAction(async (close: () => void) => {
    await printDocument(vault, document);
    close();
  });
  return (
    <>
      <MenuButton
        name={name}
        items={[
          renameItem({
            title: t('vault.document.rename'),
            rule: documentNameSchema,
            name,
            onSubmit: (typed) => vault.renameDocument(id, typed),
          }),
          {
            icon: 'folder-open-outline',
            title: t('vault.document.move'),
            sheet: (close) => <MoveSheet documents={[document]} onClose={close} />,
          },
          { icon: 'pin-outline', title: t(pinned ? 'organise.pin.remove' : 'organise.pin.add'), ...pin },
          { icon: 'print-outline', title: t('vault.document.print'), ...print },
          // Nothing on screen tells of the long press, and a keyboard has none.
          selection && {
            icon: 'checkmark-circle-outline',
            title: t('organise.selection.start'),
            run: () => selection.toggle(id),
          },
          {
            icon: 'trash-outline',
            tone: 'danger',
            title: t('vault.document.delete'),
            run(close) {
              close();
              deleting.run();
            },
          },
        ]}
      />
      {deleting.question}
    </>
  );
}
