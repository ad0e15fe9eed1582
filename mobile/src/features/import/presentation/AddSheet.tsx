import type { ReactNode } from 'react';
import { Sheet, SheetAction, showError } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppRoutes } from '@/infrastructure/navigation/routes';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { useArrivals } from './ImportContext';

interface Props {
  place?: AppRoutes['Scanner'];
  onClose: () => void;
  /** Further `SheetAction`s. */
  children?: ReactNode;
}

export function AddSheet({ place, onClose, children }: Props) {
  const navigation = useAppNavigation();
  const arrivals = useArrivals();
  const ways = [
    { way: 'scan', icon: 'scan', start: async () => navigation.navigate('Scanner', place) },
    { way: 'photos', icon: 'images', start: () => arrivals.choosePhotos(place) },
    { way: 'files', icon: 'document-attach', start: () => arrivals.chooseFiles(place) },
  ] as const;

  return (
    <Sheet title={t('import.add')} onClose={onClose}>
      {ways.map(({ way, icon, start }) => (
        <SheetAction
          key={way}
          icon={icon}
          title={t(`import.ways.${way}`)}
          description={t(`import.ways.${way}About`)}
          onPress={() => {
            onClose();
            start().catch(showError);
          }}
        />
      ))}
      {children}
    </Sheet>
  );
}
