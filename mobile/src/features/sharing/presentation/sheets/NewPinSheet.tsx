import { zodResolver } from '@hookform/resolvers/zod';
import type { LinkSummary } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { useController, useForm } from 'react-hook-form';
import { z } from 'zod';
import { AppText, Card, SettingSwitch, Sheet, showToast, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { pinSchema } from '../../domain/linkForm';
import { PinField, randomPin } from '../parts/PinField';
import { useSharing } from '../SharingContext';

const resolver = zodResolver(z.object({ pin: pinSchema }));

export function NewPinSheet({ link, onClose }: { link: LinkSummary; onClose: () => void }) {
  const { id, views, viewLimit, status } = link;
  const sharing = useSharing();
  const [suggested] = useState(randomPin);
  // A lock is the work of someone who does not know the PIN, so those who are in did nothing wrong.
  const [keepsViews, setKeepsViews] = useState(status === 'locked');
  const { control, handleSubmit } = useForm({ resolver, defaultValues: { pin: suggested } });
  const { field, fieldState } = useController({ control, name: 'pin' });
  const save = useAction(
    handleSubmit(async ({ pin }) => {
      await sharing.command((host) => host.setPin(id, pin, { keepsViews }));
      showToast(t('sharing.pin.changed'));
      onClose();
    }),
  );
  return (
    <Sheet
      title={t('sharing.pin.change')}
      onClose={onClose}
      holdsInput={fieldState.isDirty}
      footer={<TextButton title={t('sharing.pin.set')} busy={save.busy} onPress={save.run} />}
    >
      <AppText tone="secondary">
        {viewLimit === null
          ? t('sharing.pin.changeText')
          : t('sharing.pin.changeCostsViews', { count: viewLimit - views })}
      </AppText>
      <PinField
        value={field.value}
        error={fieldState.error?.message}
        onChange={field.onChange}
        onSubmit={save.run}
      />
      {views > 0 && (
        <Card flush>
          <SettingSwitch
            icon="eye"
            title={t('sharing.pin.keepViews')}
            description={t(keepsViews ? 'sharing.pin.viewsKept' : 'sharing.pin.viewsEnded')}
            value={keepsViews}
            onChange={setKeepsViews}
          />
        </Card>
      )}
    </Sheet>
  );
}
