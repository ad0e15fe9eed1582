import { ConfirmSheet } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useDraft } from '../ScanContext';

export function DiscardEditSheet({ onClose }: { onClose: () => void }) {
  const draft = useDraft();
  return (
    <ConfirmSheet
      title={t('edit.discardTitle')}
      text={t('edit.discardText')}
      confirmTitle={t('common.discard')}
      onConfirm={() => draft.discard()}
      onClose={onClose}
    />
  );
}
