import { TextButton } from '@/components';
import type { Document } from '@/features/vault';
import { AllDocuments, useDelete, usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { FREE_DOCUMENTS } from '../domain/freeTier';
import { useLeaveWithRoom } from './room';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    MakeRoom: { waiting: number };
  }
}

function DeleteButton({ documents, onDone }: { documents: Document[]; onDone: () => void }) {
  const { run, busy, question } = useDelete(documents, onDone);
  const count = documents.length;
  return (
    <>
      <TextButton
        variant="danger"
        title={t('premium.deleteChosen', { count })}
        disabled={count === 0}
        busy={busy}
        onPress={run}
      />
      {question}
    </>
  );
}

export function MakeRoomScreen({ route: { params } }: AppScreenProps<'MakeRoom'>) {
  const used = usePreferenceState(({ entitlement }) => entitlement.uploadsUsed);
  useLeaveWithRoom(params.waiting);
  return (
    <AllDocuments
      title={t('premium.makeRoomTitle')}
      subtitle={t('premium.chooseToDelete', { count: Math.max(1, used + params.waiting - FREE_DOCUMENTS) })}
      alwaysSelecting
      Tools={DeleteButton}
    />
  );
}
