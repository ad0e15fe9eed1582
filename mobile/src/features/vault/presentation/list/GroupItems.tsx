import { IconTile, ListCard } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { formatPlace } from '../format';
import { useInk } from '../parts/useInk';
import type { RowOf } from '../rows';
import { CollectionMenu, FolderMenu } from '../sheets/menus';
import { useVaultNavigation } from '../useVaultNavigation';
import { useCollection } from '../VaultContext';

export function CollectionItem({ collection, count }: RowOf<'collection'>) {
  const navigation = useVaultNavigation();
  const ink = useInk();
  return (
    <ListCard
      title={collection.name}
      description={t('vault.documentCount', { count })}
      leading={<IconTile icon="person" color={ink(collection.color)} />}
      action={<CollectionMenu collection={collection} count={count} />}
      onPress={() => navigation.navigate('Collection', { collectionId: collection.id })}
    />
  );
}

export function FolderItem({ folder, count, showPlace }: RowOf<'folder'>) {
  const navigation = useVaultNavigation();
  const ink = useInk();
  const collection = useCollection(folder.collectionId);
  const amount = t('vault.documentCount', { count });
  return (
    <ListCard
      title={folder.name}
      description={showPlace ? `${formatPlace(collection)} · ${amount}` : amount}
      leading={<IconTile icon="folder" color={collection && ink(collection.color)} />}
      action={<FolderMenu folder={folder} count={count} />}
      onPress={() =>
        navigation.navigate('Folder', { collectionId: folder.collectionId, folderId: folder.id })
      }
    />
  );
}
