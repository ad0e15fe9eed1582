import { useEffect, useRef, useState } from 'react';
import { useSharing } from '@/features/sharing/ui';
import { useVault } from '@/features/vault/ui';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { loadSkia } from '@/infrastructure/imaging/loadSkia';
import type { LockedBackup } from '../../data/backupFile/header';
import { deviceSha256 as sha256 } from '../../data/device/deviceSha256';
import { pickFiles } from '../../data/device/pickFiles';
import type { PickedFile, ReadableFile } from '../../data/files';
import type { Job } from '../../data/Job';
import type { Restored } from '../../data/Restored';
import { restoreFile } from '../../data/restoreFile';
import { useBackupLog } from '../BackupContext';
import { useJob } from '../useJob';

export type Outcome = { name: string } & ({ file: ReadableFile; restored: Restored } | { error: unknown });

interface CodeQuestion {
  locked: LockedBackup;
  answer: (code: string) => void;
}

/** Without an argument, `job.run` lets the owner choose files. With an outcome, it brings back what that left out. */
export function useRestore() {
  const vault = useVault();
  const sharing = useSharing();
  const log = useBackupLog();
  const [fileName, setFileName] = useState('');
  const [outcomes, setOutcomes] = useState<Outcome[]>([]);
  const [question, setQuestion] = useState<CodeQuestion | null>(null);
  const held = useRef(new Set<PickedFile>());
  useEffect(() => {
    const files = held.current;
    return () => files.forEach(({ release }) => release());
  }, []);

  async function restore(name: string, open: () => Promise<ReadableFile>, running: Job, bringBack = false) {
    const askCode = (locked: LockedBackup) =>
      new Promise<string>((answer, refuse) => {
        setQuestion({ locked, answer });
        running.signal.addEventListener('abort', () => refuse(new Error('Cancelled')));
        if (running.signal.aborted) refuse(new Error('Cancelled'));
      }).finally(() => setQuestion(null));
    setFileName(name);
    running.report(0);
    try {
      const file = await open();
      const tools = { sha256, loadSkia, cryptography, log, askCode };
      // A repaired page takes the damaged one's place in its links.
      const restored = await sharing.updateInPlace(() =>
        restoreFile(vault, tools, { file, bringBack }, running),
      );
      return { name, file, restored };
    } catch (error) {
      if (running.signal.aborted) throw error;
      return { name, error };
    }
  }

  const job = useJob(async (running, earlier?: Outcome) => {
    if (earlier && 'file' in earlier) {
      const outcome = await restore(earlier.name, async () => earlier.file, running, true);
      const settled =
        'file' in outcome ? { ...earlier, restored: { ...earlier.restored, deleted: [] } } : earlier;
      return setOutcomes((all) => [...all.map((one) => (one === earlier ? settled : one)), outcome]);
    }
    const files = await pickFiles();
    try {
      for (const picked of files) {
        const outcome: Outcome = await restore(picked.name, picked.open, running);
        setOutcomes((all) => [...all, outcome]);
        if ('file' in outcome && outcome.restored.deleted.length > 0) held.current.add(picked);
        else picked.release();
      }
    } finally {
      for (const picked of files) if (!held.current.has(picked)) picked.release();
    }
  });

  return { job, fileName, outcomes, question };
}
