import { useState } from 'react';
import { Sheet, showToast, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document, Place } from '../../domain/model';
import { formatPlace } from '../format';
import { PlacePicker } from '../parts/PlacePicker';
import { useCollection, useFolder, useVault } from '../VaultContext';

export function MoveSheet({ document, onClose }: { document: Document; onClose: () => void }) {
  const vault = useVault();
  const [place, setPlace] = useState<Place>(document);
  const placeName = formatPlace(useCollection(place.collectionId), useFolder(place.folderId));
  const move = useAction(async () => {
    await vault.moveDocuments([document.id], place);
    showToast(t('vault.document.movedTo', { place: placeName }));
    onClose();
  });
  const unchanged = place.collectionId === document.collectionId && place.folderId === document.folderId;

  return (
    <Sheet
      title={t('vault.document.moveTitle')}
      onClose={onClose}
      footer={
        <TextButton
          title={t('vault.document.move')}
          disabled={unchanged}
          busy={move.busy}
          onPress={move.run}
        />
      }
    >
      <PlacePicker value={place} onChange={setPlace} />
    </Sheet>
  );
}
