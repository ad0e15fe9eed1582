import { Sheet, SheetAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { DraftPage } from '../../domain/draft';

interface Props {
  page: DraftPage;
  next: DraftPage;
  /** With the id of the page that the new ones go before, or none for the end. */
  onChoose: (before?: string) => void;
  onClose: () => void;
}

export function WhereToAddSheet({ page, next, onChoose, onClose }: Props) {
  const number = { page: page.index + 1 };
  const choose = (before?: string) => () => {
    onClose();
    onChoose(before);
  };
  return (
    <Sheet title={t('edit.add.title')} onClose={onClose}>
      <SheetAction icon="arrow-back" title={t('edit.add.before', number)} onPress={choose(page.id)} />
      <SheetAction icon="arrow-forward" title={t('edit.add.after', number)} onPress={choose(next.id)} />
      <SheetAction icon="play-skip-forward-outline" title={t('edit.add.last')} onPress={choose()} />
    </Sheet>
  );
}
