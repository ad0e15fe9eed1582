import { useState } from 'react';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { indexToAddAt } from '../../domain/draft';
import { DarkStage } from '../DarkStage';
import { useDraftState } from '../ScanContext';
import { PageCamera } from '../scanner/PageCamera';

/** Leads back to the editor, on the first page that was added. */
export function AddPagesScreen({ navigation, route }: AppScreenProps<'EditAddPages'>) {
  const { before } = route.params;
  const [firstAdded] = useState(useDraftState((draft) => indexToAddAt(draft, before)));
  const edit = (index: number) => navigation.popTo('ScanPages', { index });
  return (
    <DarkStage>
      <PageCamera before={before} onClose={navigation.goBack} onEdit={edit} onDone={() => edit(firstAdded)} />
    </DarkStage>
  );
}
