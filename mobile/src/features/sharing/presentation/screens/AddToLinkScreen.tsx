import { documentIdsOf, MAX_SHARED_DOCUMENTS } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { SettingGroup, SettingSwitch, showToast, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { titleOfShare } from '../documents';
import { DocumentList } from '../parts/DocumentList';
import { useLink } from '../SharingContext';

/** Only chooses. Nothing goes live before the next screen, where pages can be left out or blacked out. */
export function AddToLinkScreen({ navigation, route: { params } }: AppScreenProps<'AddToLink'>) {
  const link = useLink(params.linkId);
  const [adding, setAdding] = useState<string[]>([]);
  const present = documentIdsOf(link?.chosen ?? []);
  const choose = (id: string, isChosen: boolean) => {
    if (!isChosen) setAdding(adding.filter((other) => other !== id));
    else if (present.length + adding.length < MAX_SHARED_DOCUMENTS) setAdding([...adding, id]);
    else showToast(t('errors.share_too_much_shared'), 'warning');
  };

  return (
    <DocumentList
      title={t('sharing.change.add')}
      subtitle={link ? (link.label ?? titleOfShare(link)) : ''}
      about={t('sharing.change.addAbout')}
      onBack={navigation.goBack}
      without={present}
      footer={
        <TextButton
          title={t('sharing.change.next')}
          disabled={adding.length === 0}
          onPress={() => navigation.replace('ChangeLink', { ...params, adding })}
        />
      }
      renderRow={(id, words) => (
        <SettingGroup>
          <SettingSwitch {...words} value={adding.includes(id)} onChange={(value) => choose(id, value)} />
        </SettingGroup>
      )}
    />
  );
}
