import { useMemo, useState } from 'react';
import { useVaultState } from '@/features/vault/ui';
import { suggestionsFrom, type Suggestions } from '../domain/suggestions';
import { usePageText } from './usePageText';

/** From a scan's first two pages, as each is read: a card has its machine-readable lines on the back. Undefined until the first is. */
export function useSuggestions([firstId, secondId]: (string | null)[]): Suggestions | undefined {
  const [first, second] = [usePageText(firstId), usePageText(secondId)];
  const people = useVaultState((state) => state.collections);
  const [now] = useState(Date.now);
  return useMemo(
    () => (first ? suggestionsFrom([first, second ?? []], people, now) : undefined),
    [first, second, people, now],
  );
}
