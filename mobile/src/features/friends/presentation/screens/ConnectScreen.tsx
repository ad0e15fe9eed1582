import { useState } from 'react';
import { IconButton, Screen, ScreenMessage, TextButton } from '@/components';
import { NoRelay, useRelay } from '@/features/sharing/ui';
import { groupNameSchema } from '@/features/vault';
import { NameSheet, usePreferences } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { useIdentity } from '../contacts';
import { MyCode } from '../parts/MyCode';

export function ConnectScreen({ navigation }: AppScreenProps<'Connect'>) {
  const preferences = usePreferences();
  const relay = useRelay();
  const { displayName } = useIdentity();
  const named = displayName !== '';
  const [naming, setNaming] = useState(!named && relay !== null);
  const askName = () => setNaming(true);

  const content = () => {
    if (relay === null) return <NoRelay />;
    if (named) return <MyCode relay={relay} />;
    return (
      <ScreenMessage
        icon="person"
        title={t('friends.connect.nameNeeded')}
        text={t('friends.connect.nameAbout')}
      >
        <TextButton title={t('friends.connect.setName')} onPress={askName} />
      </ScreenMessage>
    );
  };

  return (
    <Screen
      title={t('friends.connect.title')}
      onBack={navigation.goBack}
      actions={
        named && (
          <IconButton icon="create-outline" label={t('friends.connect.changeName')} onPress={askName} />
        )
      }
      footer={
        named &&
        relay !== null && (
          <TextButton
            icon="scan"
            title={t('friends.connect.scan')}
            onPress={() => navigation.navigate('ScanFriend', { relay })}
          />
        )
      }
    >
      {content()}
      {naming && (
        <NameSheet
          title={t(named ? 'friends.connect.nameTitle' : 'friends.connect.nameNeeded')}
          rule={groupNameSchema}
          name={displayName}
          onSubmit={(name) => preferences.update({ displayName: name })}
          onClose={() => setNaming(false)}
        />
      )}
    </Screen>
  );
}
