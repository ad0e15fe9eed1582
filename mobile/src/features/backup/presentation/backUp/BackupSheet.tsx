import { useState } from 'react';
import { AppText, Chip, ChipGroup, Notice, Sheet, showToast, TextButton, useAction } from '@/components';
import { useAppLock } from '@/features/lock/ui';
import { formatSize, useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { CodeUse } from '../../data/BackupLog';
import { useBackupLog, useBackupState } from '../BackupContext';
import { JobFooter } from '../JobFooter';
import { MissingNotice } from '../MissingNotice';
import { CodeSheet } from './CodeSheet';
import { useBackupFile } from './useBackupFile';

/** Backs up the whole vault under the owner's code, or chosen collections under the partner's. */
export function BackupSheet({ use, onClose }: { use: CodeUse; onClose: () => void }) {
  const log = useBackupLog();
  const lock = useAppLock();
  const state = useBackupState();
  const collections = useVaultState((vault) => vault.collections);
  const [chosen, setChosen] = useState(() =>
    collections.flatMap(({ id }) => (state?.partnerCollectionIds.includes(id) ? id : [])),
  );
  /** Why the code is shown. */
  const [code, setCode] = useState<'first' | 'again' | null>(null);
  const { job, written } = useBackupFile();
  const collectionIds = use === 'partner' ? chosen : undefined;

  async function showCode(why: typeof code) {
    if (await lock.confirmOwner('recoveryCode')) setCode(why);
  }
  const start = useAction(async () => {
    const { text, state: standing } = await log.code(use);
    if (standing !== 'kept') return showCode('first');
    // Whoever has the partner's code can open this file, so what goes in it is the owner's choice alone.
    const isWider = collectionIds?.some((id) => !state?.partnerCollectionIds.includes(id));
    if (isWider && code === null && !(await lock.confirmOwner('partnerBackup'))) return;
    if (collectionIds) await log.choosePartnerCollections(collectionIds);
    job.run({ code: text, collectionIds });
  });
  const seeCode = useAction(() => showCode('again'));
  const confirmSaved = useAction(async () => {
    if (written) await log.noteSaved(written);
    showToast(t('backup.saved'));
    onClose();
  });

  if (code) {
    const onKept = () => {
      setCode(null);
      if (code === 'first') start.run();
    };
    return <CodeSheet use={use} onKept={onKept} onClose={() => setCode(null)} />;
  }

  const toggle = (id: string) =>
    setChosen(chosen.includes(id) ? chosen.filter((other) => other !== id) : [...chosen, id]);
  const afterwards = (
    <>
      <TextButton variant="outline" title={t('backup.sendAgain')} busy={job.busy} onPress={start.run} />
      {use === 'own' ? (
        <TextButton title={t('backup.isSaved')} busy={confirmSaved.busy} onPress={confirmSaved.run} />
      ) : (
        <TextButton title={t('common.done')} onPress={onClose} />
      )}
    </>
  );
  return (
    <Sheet
      title={t(use === 'own' ? 'backup.title' : 'backup.partner.title')}
      onClose={onClose}
      holdsInput={job.busy || written !== null}
      footer={
        <JobFooter job={job} label={t('backup.working')}>
          {written ? (
            afterwards
          ) : (
            <TextButton
              icon="shield-checkmark"
              title={t('backup.start')}
              busy={start.busy || job.busy}
              disabled={collectionIds?.length === 0}
              onPress={start.run}
            />
          )}
        </JobFooter>
      }
    >
      {written ? (
        <>
          <Notice
            tone="success"
            text={t('backup.checked', { count: written.marks.length, size: formatSize(written.size) })}
          />
          <MissingNotice missing={written.missing} />
          <AppText>{t(use === 'own' ? 'backup.wasItSaved' : 'backup.partner.next')}</AppText>
        </>
      ) : (
        <AppText tone="secondary">{t(use === 'own' ? 'backup.about' : 'backup.partner.about')}</AppText>
      )}
      {use === 'partner' && !written && !job.busy && (
        <ChipGroup label={t('backup.partner.collections')}>
          {collections.map(({ id, name }) => (
            <Chip key={id} multiple title={name} chosen={chosen.includes(id)} onPress={() => toggle(id)} />
          ))}
        </ChipGroup>
      )}
      {use === 'partner' && state?.codes.partner?.state === 'kept' && !job.busy && (
        <TextButton variant="ghost" title={t('backup.partner.seeCode')} onPress={seeCode.run} />
      )}
    </Sheet>
  );
}
