import { useState } from 'react';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { DarkStage } from '../DarkStage';
import { useDraft, useDraftPage } from '../ScanContext';
import { CaptureStage } from './CaptureStage';

/** The old photo stays until the new one is safely in the draft. */
export function RetakeScreen({ navigation, route }: AppScreenProps<'ScanRetake'>) {
  const { id } = route.params;
  const draft = useDraft();
  const [number] = useState((useDraftPage(id)?.index ?? 0) + 1);
  const placing = { replacing: id };
  const name = t('scan.page', { page: number });
  const leaveIfTaken = (taken: boolean) => taken && navigation.isFocused() && navigation.goBack();

  return (
    <DarkStage>
      <CaptureStage
        title={t('scan.scanner.retakeTitle', { page: number })}
        onClose={navigation.goBack}
        onShutter={async (take) =>
          leaveIfTaken(await draft.add([{ ...(await take()), name }], 'scan', placing))
        }
        onImport={async () => leaveIfTaken(await draft.importPhotos(placing))}
      />
    </DarkStage>
  );
}
