import { useState } from 'react';
import { Sheet, showToast, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document, Place } from '../../domain/model';
import { formatPlace } from '../format';
import { PlacePicker } from '../parts/PlacePicker';
import { useCollection, useFolder, useVault } from '../VaultContext';

interface Props {
  documents: Document[];
  onMoved?: () => void;
  onClose: () => void;
}

export function MoveSheet({ documents, onMoved, onClose }: Props) {
  const vault = useVault();
  const [place, setPlace] = useState<Place | null>(documents[0] ?? null);
  const placeName = formatPlace(useCollection(place?.collectionId), useFolder(place?.folderId));
  const move = useAction(async () => {
    if (!place) return;
    await vault.moveDocuments(
      documents.map(({ id }) => id),
      place,
    );
    showToast(t('vault.document.movedTo', { place: placeName }));
    onClose();
    onMoved?.();
  });
  const unchanged = documents.every(
    ({ collectionId, folderId }) => collectionId === place?.collectionId && folderId === place.folderId,
  );

  return (
    <Sheet
      title={t('vault.document.moveTitle', { count: documents.length })}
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
