import { AppText } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { DraftPage } from '../domain/draft';

/** Says what a crop or a filter cannot do for a page whose photo is gone. Renders nothing for any other. */
export function NoPhotoNote({ page }: { page: DraftPage }) {
  if (!page.fromSavedPage) return null;
  return (
    <AppText variant="detail" tone="secondary" centered>
      {t('edit.noPhoto')}
    </AppText>
  );
}
