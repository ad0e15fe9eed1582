import { useState } from 'react';
import { ButtonRow, ConfirmSheet, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useDraft } from './ScanContext';

interface Question {
  title: string;
  text: string;
}

export const discardScanQuestion = (count: number): Question => ({
  title: t('scan.waiting.discardTitle'),
  text: t('scan.waiting.discardText', { count }),
});

export const discardEditQuestion = (): Question => ({
  title: t('edit.discardTitle'),
  text: t('edit.discardText'),
});

export function DiscardSheet({ question, onClose }: { question: Question; onClose: () => void }) {
  const draft = useDraft();
  return (
    <ConfirmSheet
      {...question}
      confirmTitle={t('common.discard')}
      onConfirm={() => draft.discard()}
      onClose={onClose}
    />
  );
}

interface Props {
  keepTitle?: string;
  onKeep: () => void;
  /** Asked before the draft is discarded. */
  question: Question;
  compact?: boolean;
}

/** The two ways on for a draft that was left waiting. */
export function KeepOrDiscard({ keepTitle = t('scan.waiting.resume'), onKeep, question, compact }: Props) {
  const [discarding, setDiscarding] = useState(false);
  return (
    <>
      <ButtonRow>
        <TextButton
          compact={compact}
          variant="outline"
          title={t('common.discard')}
          onPress={() => setDiscarding(true)}
        />
        <TextButton
          compact={compact}
          variant={compact ? 'secondary' : 'primary'}
          title={keepTitle}
          onPress={onKeep}
        />
      </ButtonRow>
      {discarding && <DiscardSheet question={question} onClose={() => setDiscarding(false)} />}
    </>
  );
}
