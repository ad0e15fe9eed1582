import { useState } from 'react';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { DarkStage } from '../DarkStage';
import { useDraftState } from '../ScanContext';
import { PageCamera } from '../scanner/PageCamera';

/** Leads back to the editor, on the first page that was added, which may have to be moved to its place. */
export function AddPagesScreen({ navigation }: AppScreenProps<'EditAddPages'>) {
  const [firstAdded] = useState(useDraftState(({ pages }) => pages.length));
  const edit = (index: number) => navigation.popTo('ScanPages', { index });
  return (
    <DarkStage>
      <PageCamera onClose={navigation.goBack} onEdit={edit} onDone={() => edit(firstAdded)} />
    </DarkStage>
  );
}
