import { use } from 'react';
import { ConfirmSheet } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { sortDocuments } from '../../domain/lists';
import type { Collection, Folder } from '../../domain/model';
import { groupNameSchema } from '../../domain/names';
import { Neighbours } from '../Neighbours';
import { useVault } from '../VaultContext';
import { CollectionSheet } from './CollectionSheet';
import { MenuButton } from './MenuButton';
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

export const renameItem = (sheet: Omit<Parameters<typeof NameSheet>[0], 'onClose'>) => ({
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

export function FolderMenu({ folder: { id, name }, count }: { folder: Folder; count: number }) {
  const vault = useVault();
  const { ShareSheet } = use(Neighbours);
  const documentIds = () => {
    const { documents } = vault.store.getState();
    const inside = documents.filter(({ folderId }) => folderId === id);
    return sortDocuments(inside, vault.preferences.settings.sorting[id] ?? 'date').map(
      (document) => document.id,
    );
  };
  return (
    <MenuButton
      name={name}
      items={[
        count > 0 && {
          icon: 'share-outline',
          title: t('organise.selection.shareFolder'),
          sheet: (close) => <ShareSheet documentIds={documentIds()} onClose={close} />,
        },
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
