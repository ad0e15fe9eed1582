import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect, useRef, useState } from 'react';
import { useAction } from '@/components';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { Job } from '../data/Job';

const AWAKE_TAG = 'backup';

/** Long work with its progress. It is cancelled on request, or when its sheet closes. */
export function useJob<Args extends unknown[]>(work: (job: Job, ...args: Args) => Promise<void>) {
  const [progress, setProgress] = useState<number | null>(null);
  const current = useRef<AbortController>(null);
  const cancel = () => current.current?.abort();
  useEffect(() => () => current.current?.abort(), []);

  const { run, busy } = useAction((...args: Args) => {
    current.current = new AbortController();
    const { signal } = current.current;
    // A phone that falls asleep stops the work.
    const awake = bestEffort(activateKeepAwakeAsync(AWAKE_TAG));
    // In whole percents, so that the sheet is drawn at most a hundred times.
    return work({ signal, report: (share) => setProgress(Math.round(share * 100) / 100) }, ...args)
      .catch((error: unknown) => {
        if (!signal.aborted) throw error;
      })
      .finally(() => {
        setProgress(null);
        void bestEffort(awake.then((isOn) => (isOn ? deactivateKeepAwake(AWAKE_TAG) : undefined)));
      });
  });

  return { run, busy, progress, cancel };
}
