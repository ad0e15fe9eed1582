import { use, useState } from 'react';
import { Keyboard } from 'react-native';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { pageTotal } from '../../data/DraftStorage';
import { useDraft } from '../ScanContext';
import { SaveGuard } from './SaveGuard';

export interface SaveStatus {
  progress?: { done: number; total: number };
  failure?: unknown;
}

/** Runs a save that adds this many documents, if the guard lets it, and tells how it goes. */
export function useSaving() {
  const draft = useDraft();
  const navigation = useAppNavigation();
  const maySave = use(SaveGuard);
  const [status, setStatus] = useState<SaveStatus>({});

  async function run(documents: number, save: (onPageSaved: (done: number) => void) => Promise<void>) {
    Keyboard.dismiss();
    setStatus({});
    if (documents > 0 && !(await maySave(navigation, documents))) return;
    const total = pageTotal(draft.store.getState());
    const report = (done: number) => setStatus({ progress: { done, total } });
    report(0);
    await save(report).catch((failure: unknown) => setStatus({ failure }));
  }

  return { run, status };
}
