import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { startingPlace, documentNameSchema, type Place } from '@/features/vault';
import { useVaultState } from '@/features/vault/ui';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { Draft } from '../../domain/draft';
import { arrangementsFor, suggestName } from '../../domain/draftFiling';
import { useDraft, useDraftState } from '../ScanContext';

export const nameFormSchema = z.object({ name: documentNameSchema });

/**
 * What the Save sheet asks. Each answer is kept with the draft as it is entered, since the app may be ended at any
 * time, and here too, since the disk may be full.
 */
export function useFiling(preset?: Partial<Place>) {
  const draft = useDraft();
  const vault = useVaultState((state) => state);
  const offered = arrangementsFor(useDraftState(({ pages }) => pages));
  const [answers, setAnswers] = useState(useDraftState(({ filing }) => filing));
  const [name] = useState(() => answers.name ?? suggestName(vault.documents, Date.now()));
  const form = useForm({ resolver: zodResolver(nameFormSchema), defaultValues: { name } });

  const { subscribe } = form;
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: ({ values }) => void bestEffort(draft.keepFiling(values)),
      }),
    [subscribe, draft],
  );
  const answer = (change: Draft['filing']) => {
    setAnswers({ ...answers, ...change });
    void bestEffort(draft.keepFiling(change));
  };

  return {
    form,
    place: startingPlace(vault, [answers.place, preset]),
    offered,
    arrangement: offered.find((one) => one === answers.arrangement) ?? 'together',
    answer,
  };
}
