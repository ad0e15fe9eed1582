import { Notice, Sheet, TextButton } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import { useDraft, useDraftState } from './ScanContext';

/** Names each photo that was left out, and why. Renders nothing while there is none. */
export function RefusalsSheet() {
  const draft = useDraft();
  const refusals = useDraftState((state) => state.refusals);
  const dismiss = () => void draft.dismissRefusals();
  if (refusals.length === 0) return null;
  return (
    <Sheet
      title={t('scan.refused.title', { count: refusals.length })}
      onClose={dismiss}
      footer={<TextButton title={t('scan.refused.dismiss')} onPress={dismiss} />}
    >
      {refusals.map((refusal, index) => (
        <Notice key={index} tone="danger" text={describeError(refusal)} />
      ))}
    </Sheet>
  );
}
