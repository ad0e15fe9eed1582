import { AppText, Notice, Sheet, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { missingParts } from '../../domain/missingParts';
import { JobFooter } from '../JobFooter';
import { AskCodeSheet } from './AskCodeSheet';
import { OutcomeNotices } from './OutcomeNotices';
import { useRestore } from './useRestore';

export function RestoreSheet({ onClose }: { onClose: () => void }) {
  const { job, fileName, outcomes, question } = useRestore();
  const missing = missingParts(
    outcomes.flatMap((outcome) => ('file' in outcome ? outcome.restored.parts : [])),
  );
  if (question)
    return <AskCodeSheet locked={question.locked} onCode={question.answer} onClose={job.cancel} />;

  return (
    <Sheet
      title={t('backup.restoreTitle')}
      onClose={onClose}
      holdsInput={job.busy}
      footer={
        <JobFooter job={job} label={t('backup.restore.working', { file: fileName })}>
          <TextButton
            variant={outcomes.length > 0 ? 'outline' : 'primary'}
            icon="folder-open"
            title={t(outcomes.length > 0 ? 'backup.restore.chooseAnother' : 'backup.restore.choose')}
            busy={job.busy}
            onPress={() => job.run()}
          />
          {outcomes.length > 0 && <TextButton title={t('common.done')} onPress={onClose} />}
        </JobFooter>
      }
    >
      {outcomes.length === 0 && <AppText tone="secondary">{t('backup.restore.about')}</AppText>}
      {!job.busy && missing.length > 0 && (
        <Notice
          tone="warning"
          text={t('backup.restore.missingParts', { count: missing.length, parts: missing.join(', ') })}
        />
      )}
      {outcomes
        .map((outcome, position) => (
          <OutcomeNotices key={position} outcome={outcome} onBringBack={() => job.run(outcome)} />
        ))
        .reverse()}
    </Sheet>
  );
}
