import { use, useState, type ReactNode } from 'react';
import { IconButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppRoutes } from '@/infrastructure/navigation/routes';
import { Neighbours } from '../Neighbours';

interface Props {
  place?: AppRoutes['Scanner'];
  /** Further actions for the sheet. */
  more?: (close: () => void) => ReactNode;
}

export function AddButton({ place, more }: Props) {
  const { AddSheet } = use(Neighbours);
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  return (
    <>
      <IconButton filled icon="add" label={t('import.add')} onPress={() => setOpen(true)} />
      {open && (
        <AddSheet place={place} onClose={close}>
          {more?.(close)}
        </AddSheet>
      )}
    </>
  );
}
