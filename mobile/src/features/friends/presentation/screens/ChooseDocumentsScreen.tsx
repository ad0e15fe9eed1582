import { TextButton } from '@/components';
import { DocumentList } from '@/features/sharing/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { nameOf, useContact } from '../contacts';
import { OfferSwitch } from '../parts/OfferSwitch';

/** Which documents are offered to one friend. */
export function ChooseDocumentsScreen({ navigation, route }: AppScreenProps<'ChooseDocuments'>) {
  const contact = useContact(route.params.contactId);
  if (!contact) return null;

  return (
    <DocumentList
      title={t('friends.friend.offer')}
      subtitle={nameOf(contact)}
      onBack={navigation.goBack}
      about={t('friends.offers.about')}
      footer={<TextButton title={t('common.done')} onPress={navigation.goBack} />}
      renderRow={(id, words) => <OfferSwitch {...words} contact={contact} documentId={id} />}
    />
  );
}
