import { useState } from 'react';
import {
  AppText,
  SettingGroup,
  SettingLink,
  showToast,
  TextButton,
  useAction,
  useLoaded,
} from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { lockMethod } from '../data/AppLock';
import { useAppLock } from './LockContext';
import { NewPinForm } from './NewPinForm';

/** Turns the lock on, changes it or turns it off. The caller has made sure that this is the owner. */
export function LockChoices({ onDone }: { onDone: () => void }) {
  const lock = useAppLock();
  const method = usePreferenceState(({ settings }) => lockMethod(settings));
  const { value: hasDeviceUnlock = false } = useLoaded(null, () => lock.device.isSetUp());
  const [typingPin, setTypingPin] = useState(false);

  const apply = async (change: Promise<void>, outcome: string) => {
    await change;
    showToast(outcome);
    onDone();
  };
  const byDevice = useAction(() => apply(lock.lockWithDevice(), t('lock.turnedOn')));
  const turnOff = useAction(() => apply(lock.turnOff(), t('lock.turnedOff')));

  if (typingPin) {
    return (
      <>
        <NewPinForm onSubmit={(newPin) => apply(lock.lockWithPin(newPin), t('lock.turnedOn'))} />
        {hasDeviceUnlock && (
          <TextButton variant="ghost" title={t('common.back')} onPress={() => setTypingPin(false)} />
        )}
      </>
    );
  }
  return (
    <>
      <SettingGroup>
        {hasDeviceUnlock && method !== 'device' && (
          <SettingLink
            icon="finger-print"
            title={t('lock.useDevice')}
            description={t('lock.useDeviceDescription')}
            onPress={byDevice.run}
          />
        )}
        <SettingLink
          icon="keypad"
          title={t(method === 'pin' ? 'lock.changePin' : 'lock.usePin')}
          description={t('lock.usePinDescription')}
          onPress={() => setTypingPin(true)}
        />
        {method !== 'off' && (
          <SettingLink icon="lock-open" tone="danger" title={t('lock.turnOff')} onPress={turnOff.run} />
        )}
      </SettingGroup>
      <AppText tone="secondary">{t('lock.about')}</AppText>
    </>
  );
}
