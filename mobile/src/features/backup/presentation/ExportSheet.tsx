import { useEffect, useRef, useState } from 'react';
import { AppText, Notice, Sheet, TextButton, useAction, useLoaded } from '@/components';
import { useAppLock } from '@/features/lock/ui';
import { useVault } from '@/features/vault/ui';
import { dayOf } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { FILE_TYPES } from '@/infrastructure/shareSheet/ShareSheet';
import { deviceSha256 } from '../data/device/deviceSha256';
import { outboxFile } from '../data/device/outboxFile';
import type { OutboxFile } from '../data/files';
import { packPart } from '../data/zip/packPart';
import { planExport } from '../domain/exportPlan';
import type { MissingPages } from '../domain/listed';
import { JobFooter } from './JobFooter';
import { MissingNotice } from './MissingNotice';
import { useJob } from './useJob';

/** A phone reports back before the zip has been read. It goes when the owner moves on, or else after this long. */
const KEEP_MS = 10 * 60_000;

export function ExportSheet({ onClose }: { onClose: () => void }) {
  const vault = useVault();
  const lock = useAppLock();
  const { value: plan } = useLoaded('plan', () => planExport(vault.store.getState(), Date.now()));
  const [partsDone, setPartsDone] = useState(0);
  const [missing, setMissing] = useState<MissingPages[]>([]);
  const parts = plan?.parts.length ?? 1;
  const finished = partsDone === parts;
  const clearZip = useRef<OutboxFile>(null);
  useEffect(() => () => clearZip.current?.remove(), []);

  const job = useJob(async (running, part: number) => {
    if (!plan) return;
    clearZip.current?.remove();
    const name = t(parts > 1 ? 'backup.export.partName' : 'backup.export.fileName', {
      part,
      parts,
      date: dayOf(plan.startedAt),
    });
    const file = (clearZip.current = outboxFile(`${name}.zip`, FILE_TYPES.zip));
    try {
      const lacking = await packPart(vault, deviceSha256, { plan, index: part - 1 }, file, running);
      await lock.whenInUse();
      await file.send();
      if (part > partsDone) setMissing([...missing, ...lacking]);
    } catch (error) {
      file.remove();
      throw error;
    }
    setTimeout(file.remove, KEEP_MS);
    setPartsDone(Math.max(part, partsDone));
  });
  const confirmSaved = useAction(async () => {
    await vault.preferences.update({ lastExportAt: plan?.startedAt ?? null });
    onClose();
  });

  return (
    <Sheet
      title={t('backup.export.title')}
      onClose={onClose}
      holdsInput={job.busy || partsDone > 0}
      footer={
        <JobFooter job={job} label={t('backup.export.packing')}>
          {/* A phone does not say that its share sheet was closed without saving. */}
          {partsDone > 0 && (
            <TextButton
              variant="outline"
              title={t(parts > 1 ? 'backup.export.partAgain' : 'backup.export.again', { part: partsDone })}
              disabled={job.busy}
              onPress={() => job.run(partsDone)}
            />
          )}
          {finished ? (
            <TextButton title={t('backup.isSaved')} busy={confirmSaved.busy} onPress={confirmSaved.run} />
          ) : (
            <TextButton
              icon="archive"
              title={t(parts > 1 ? 'backup.export.part' : 'backup.export.start', {
                part: partsDone + 1,
                parts,
              })}
              busy={job.busy || !plan}
              onPress={() => job.run(partsDone + 1)}
            />
          )}
        </JobFooter>
      }
    >
      <MissingNotice missing={missing} />
      {partsDone > 0 ? (
        <AppText>{t('backup.export.checkSaved')}</AppText>
      ) : (
        <AppText tone="secondary">{t('backup.export.about')}</AppText>
      )}
      <Notice tone="warning" text={t('backup.export.notEncrypted')} />
      {parts > 1 && <Notice text={t('backup.export.inParts', { parts })} />}
    </Sheet>
  );
}
