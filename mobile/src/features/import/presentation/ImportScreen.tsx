import { use, useEffect, useState } from 'react';
import { Screen, showToast, TextButton, useAction } from '@/components';
import { defaultPlace, startingPlace } from '@/features/vault';
import { Neighbours, PlacePicker, useVault } from '@/features/vault/ui';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { isSavable } from '../data/PdfImports';
import { FileCard } from './FileCard';
import { useArrivals, useImportedFiles } from './ImportContext';

/** Each file with what became of it, and where those that are ready will go. */
export function ImportScreen({ navigation, route }: AppScreenProps<'ImportFiles'>) {
  const vault = useVault();
  const { pdfs } = useArrivals();
  const { askForRoom } = use(Neighbours);
  const files = useImportedFiles();
  const [place, setPlace] = useState(() => startingPlace(vault.store.getState(), [route.params]));
  const count = files.filter(isSavable).length;
  const isWorking = files.some(({ status }) => status === 'storing' || status === 'opening');

  useEffect(() => {
    for (const { id, status } of pdfs.store.getState().files) if (status === 'unopened') void pdfs.open(id);
    return () => void bestEffort(pdfs.dismissOutcomes());
  }, [pdfs]);

  const save = useAction(async () => {
    if (!(await askForRoom(navigation, count))) return;
    const [first, ...others] = await pdfs.save(place ?? (await defaultPlace(vault)));
    const isOver = pdfs.store.getState().files.every(({ status, twinId }) => status === 'refused' || twinId);
    if (isOver && first && others.length === 0)
      return navigation.replace('Document', { documentId: first.id });
    showToast(t('import.saved', { count }));
    if (isOver) navigation.goBack();
  });

  const picker = <PlacePicker value={place} onChange={setPlace} />;

  return (
    <Screen
      title={t('import.title', { count: Math.max(1, files.length) })}
      onBack={navigation.goBack}
      footer={
        count > 0 || isWorking ? (
          <TextButton
            title={t('import.save', { count: Math.max(1, count) })}
            busy={save.busy}
            disabled={isWorking}
            onPress={save.run}
          />
        ) : (
          <TextButton variant="outline" title={t('import.close')} onPress={navigation.goBack} />
        )
      }
    >
      {/* Under a long list it would be overlooked. */}
      {files.length > 1 && picker}
      {files.map((file) => (
        <FileCard key={file.id} file={file} />
      ))}
      {files.length === 1 && count > 0 && picker}
    </Screen>
  );
}
