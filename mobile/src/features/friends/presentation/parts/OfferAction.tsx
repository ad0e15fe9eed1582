import { SheetAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';

interface Props {
  documentId: string;
  uncovered: boolean;
  onChosen: () => void;
}

/** The row in Share options. */
export function OfferAction({ documentId, uncovered, onChosen }: Props) {
  const navigation = useAppNavigation();
  return (
    <SheetAction
      icon="people"
      title={t('friends.offers.action')}
      description={t('friends.offers.actionAbout')}
      onPress={() => {
        onChosen();
        navigation.navigate('ChooseFriends', { documentId, uncovered });
      }}
    />
  );
}
