import { useState } from 'react';
import { SettingLink } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { DeviceCheckSheet } from './DeviceCheckSheet';

export function DeviceCheckSetting() {
  const [open, setOpen] = useState(false);
  return (
    <>
      <SettingLink
        icon="pulse"
        title={t('deviceCheck.title')}
        description={t('deviceCheck.description')}
        onPress={() => setOpen(true)}
      />
      {open && <DeviceCheckSheet onClose={() => setOpen(false)} />}
    </>
  );
}
