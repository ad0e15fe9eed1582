import { AppText } from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useReadingProgress } from '../ReadingProvider';

/** Says what a search cannot have found yet. Renders nothing once every page is read. */
export function StillReading() {
  const readsText = usePreferenceState((state) => state.settings.readsText);
  const { waiting = 0, failed = 0 } = useReadingProgress().pages ?? {};
  const count = waiting + failed;
  if (readsText && count === 0) return null;
  return (
    <AppText variant="detail" tone="secondary" centered>
      {readsText ? t('words.search.unread', { count }) : t('words.search.readingOff')}
    </AppText>
  );
}
