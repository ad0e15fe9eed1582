import { ConfirmSheet, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { printDocument } from '../../data/printDocument';
import type { Collection, Document, Folder } from '../../domain/model';
import { documentNameSchema, groupNameSchema } from '../../domain/names';
import { useVault } from '../VaultContext';
import { CollectionSheet } from './CollectionSheet';
import { MenuButton } from './MenuButton';
import { MoveSheet } from './MoveSheet';
import { NameSheet } from './NameSheet';
import { NewFolderSheet } from './NewFolderSheet';

const deleteItem = (title: string, name: string, text: string, remove: () => Promise<void>) => ({
  icon: 'trash-outline' as const,
  tone: 'danger' as const,
  title,
  sheet: (close: () => void) => (
    <ConfirmSheet
      title={t('vault.deleteTitle', { name })}
      text={text}
      confirmTitle={t('common.delete')}
      onConfirm={remove}
      onClose={close}
    />
  ),
});

const renameItem = (sheet: Omit<Parameters<typeof NameSheet>[0], 'onClose'>) => ({
  icon: 'create-outline' as const,
  title: t('vault.rename'),
  sheet: (close: () => void) => <NameSheet {...sheet} onClose={close} />,
});

export function CollectionMenu({ collection, count }: { collection: Collection; count: number }) {
  const vault = useVault();
  const { id, name } = collection;
  return (
    <MenuButton
      name={name}
      items={[
        {
          icon: 'folder-outline',
          title: t('vault.folder.new'),
          sheet: (close) => <NewFolderSheet collectionId={id} onClose={close} />,
        },
        {
          icon: 'create-outline',
          title: t('vault.collection.editAction'),
          sheet: (close) => <CollectionSheet collection={collection} onClose={close} />,
        },
        deleteItem(t('vault.collection.delete'), name, t('vault.collection.deleteText', { count }), () =>
          vault.deleteCollection(id),
        ),
      ]}
    />
  );
}

export function FolderMenu({ folder: { id, name } }: { folder: Folder }) {
  const vault = useVault();
  return (
    <MenuButton
      name={name}
      items={[
        renameItem({
          title: t('vault.folder.rename'),
          rule: groupNameSchema,
          name,
          onSubmit: (typed) => vault.renameFolder(id, typed),
        }),
        deleteItem(t('vault.folder.delete'), name, t('vault.folder.deleteText'), () =>
          vault.deleteFolder(id),
        ),
      ]}
    />
  );
}

export function DocumentMenu({ document }: { document: Document }) {
  const vault = useVault();
  const { id, name } = document;
  const print = useAction(async (close: () => void) => {
    await printDocument(vault, document);
    close();
  });
  return (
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
          sheet: (close) => <MoveSheet document={document} onClose={close} />,
        },
        { icon: 'print-outline', title: t('vault.document.print'), ...print },
        deleteItem(t('vault.document.delete'), name, t('vault.document.deleteText'), () =>
          vault.deleteDocuments([id]),
        ),
      ]}
    />
  );
}
