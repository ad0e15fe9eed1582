import { useEffect, useState } from 'react';
import { useLoaded } from '@/components';
import { useVault } from '@/features/vault/ui';
import type { PageText } from '@/infrastructure/text/pageText';
import { pageTextsOf } from '../data/PageTexts';

/** Undefined while it loads, and null until the page has been read. */
export function usePageText(pageId: string | null | undefined): PageText | null | undefined {
  const texts = pageTextsOf(useVault());
  const [readings, setReadings] = useState(0);
  useEffect(
    () => texts.onRead((read) => read === pageId && setReadings((count) => count + 1)),
    [texts, pageId],
  );
  return useLoaded([pageId, readings], () => (pageId ? texts.lines(pageId) : undefined)).value;
}
