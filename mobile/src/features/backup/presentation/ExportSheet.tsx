import { format } from 'date-fns/format';
import { useState } from 'react';
import { AppText, Notice, Sheet, TextButton } from '@/components';
import { useVault } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { systemShareSheet } from '@/infrastructure/shareSheet/systemShareSheet';
import { deviceSha256 } from '../data/deviceSha256';
import { packPart } from '../data/packPart';
import { planExport } from '../domain/exportPlan';
import { JobFooter } from './JobFooter';
import { useJob } from './useJob';

export function ExportSheet({ onClose }: { onClose: () => void }) {
  const vault = useVault();
  const [plan] = useState(() => planExport(vault.store.getState(), Date.now()));
  const [partsDone, setPartsDone] = useState(0);
  const [damaged, setDamaged] = useState<string[]>([]);
  const parts = plan.parts.length;
  const finished = partsDone === parts;

  const job = useJob(async (running, part: number) => {
    const packed = await packPart(vault, deviceSha256, plan, part - 1, running);
    const name = t(parts > 1 ? 'backup.partName' : 'backup.fileName', {
      part,
      parts,
      date: format(plan.startedAt, 'yyyy-MM-dd'),
    });
    await systemShareSheet.sendFile({ name, extension: 'zip', bytes: packed.zip });
    if (part <= partsDone) return;
    setDamaged([...damaged, ...packed.damaged]);
    setPartsDone(part);
    if (part === parts) await vault.preferences.update({ lastExportAt: plan.startedAt });
  });

  return (
    <Sheet
      title={t('backup.exportTitle')}
      onClose={onClose}
      holdsInput={job.busy || (partsDone > 0 && !finished)}
      footer={
        <JobFooter job={job} label={t('backup.packing')}>
          {/* A phone does not say that its share sheet was closed without saving. */}
          {partsDone > 0 && (
            <TextButton
              variant="ghost"
              title={t(parts > 1 ? 'backup.partAgain' : 'backup.again', { part: partsDone })}
              disabled={job.busy}
              onPress={() => job.run(partsDone)}
            />
          )}
          {finished ? (
            <TextButton title={t('common.done')} onPress={onClose} />
          ) : (
            <TextButton
              icon="archive"
              title={parts > 1 ? t('backup.exportPart', { part: partsDone + 1, parts }) : t('backup.export')}
              busy={job.busy}
              onPress={() => job.run(partsDone + 1)}
            />
          )}
        </JobFooter>
      }
    >
      {damaged.length > 0 && (
        <Notice tone="danger" text={t('backup.leftOut', { names: damaged.join(', ') })} />
      )}
      {finished && <Notice tone="success" text={t('backup.handedOver')} />}
      {!finished && <AppText tone="secondary">{t('backup.about')}</AppText>}
      <Notice tone="warning" text={t('backup.notEncrypted')} />
      {parts > 1 && <Notice text={t('backup.inParts', { parts })} />}
    </Sheet>
  );
}
