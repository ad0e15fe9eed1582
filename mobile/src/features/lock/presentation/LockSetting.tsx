import { useState } from 'react';
import { SettingLink, Sheet, useAction } from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { lockMethod } from '../data/AppLock';
import { LockChoices } from './LockChoices';
import { useAppLock } from './LockContext';

export function LockSetting() {
  const lock = useAppLock();
  const method = usePreferenceState(({ settings }) => lockMethod(settings));
  const [choosing, setChoosing] = useState(false);
  const open = useAction(async () => setChoosing(await lock.confirmOwner('changeLock')));
  const close = () => setChoosing(false);
  return (
    <>
      <SettingLink
        icon="lock-closed"
        title={t('lock.title')}
        description={t(`lock.methods.${method}`)}
        onPress={open.run}
      />
      {choosing && (
        <Sheet title={t('lock.title')} onClose={close}>
          <LockChoices onDone={close} />
        </Sheet>
      )}
    </>
  );
}
