import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { AppText, DiscardGuard, Screen, showToast, TextButton, TextField, useAction } from '@/components';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { builtInRelay } from '@/infrastructure/config/builtInRelay';
import { probeRelay } from '@/infrastructure/config/probeRelay';
import { parseRelayAddress } from '@/infrastructure/config/relayAddress';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';

export function RelayAddressScreen({ navigation }: AppScreenProps<'RelayAddress'>) {
  const preferences = usePreferences();
  const chosen = usePreferenceState(({ settings }) => settings.relayUrl);
  const { control, handleSubmit, setError, formState } = useForm({
    defaultValues: { address: chosen ?? builtInRelay ?? '' },
  });
  const [saved, setSaved] = useState(false);
  // Only after a render, in which the guard stands down.
  useEffect(() => {
    if (saved) navigation.goBack();
  }, [saved, navigation]);

  const store = async (relayUrl: string | null) => {
    await preferences.update({ relayUrl });
    showToast(t('settings.relay.saved'));
    setSaved(true);
  };
  const reset = useAction(() => store(null));
  const save = useAction(() =>
    handleSubmit(async ({ address }) => {
      try {
        const origin = parseRelayAddress(address, { development: __DEV__ });
        await probeRelay(origin);
        // The owner may have left and discarded it meanwhile.
        if (!navigation.isFocused()) return;
        await store(origin === builtInRelay ? null : origin);
      } catch (error) {
        setError('address', { message: describeError(error) });
      }
    })(),
  );

  return (
    <Screen
      title={t('settings.relay.title')}
      onBack={navigation.goBack}
      footer={
        <TextButton
          title={t(save.busy ? 'settings.relay.trying' : 'common.save')}
          busy={save.busy}
          onPress={save.run}
        />
      }
    >
      <TextField
        control={control}
        name="address"
        label={t('settings.relay.field')}
        placeholder={t('settings.relay.example')}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        onSubmitEditing={() => save.run()}
      />
      <AppText tone="secondary">{t('settings.relay.about')}</AppText>
      {chosen !== null && builtInRelay !== null && (
        <TextButton
          variant="outline"
          title={t('settings.relay.useBuiltIn')}
          busy={reset.busy}
          onPress={reset.run}
        />
      )}
      <DiscardGuard
        active={formState.isDirty && !saved}
        title={t('settings.relay.discardTitle')}
        text={t('settings.relay.discardText')}
      />
    </Screen>
  );
}
