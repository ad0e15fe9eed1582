import { useMemo } from 'react';
import { useStore } from 'zustand';
import { AppText } from '@/components';
import { usePreferenceState, useVault, useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { textIndexOf } from '../../data/TextIndex';
import { unsearchedPages } from '../../domain/search/textSearch';

/** Says what a search cannot have found yet. Renders nothing once every page is read. */
export function StillReading() {
  const readsText = usePreferenceState((state) => state.settings.readsText);
  const segments = useStore(textIndexOf(useVault()).store, (state) => state.segments);
  const documents = useVaultState((state) => state.documents);
  const count = useMemo(() => (segments ? unsearchedPages(segments, documents) : 0), [segments, documents]);
  if (count === 0) return null;
  return (
    <AppText variant="detail" tone="secondary" centered>
      {readsText ? t('words.search.unread', { count }) : t('words.search.readingOff')}
    </AppText>
  );
}
