import { zodResolver } from '@hookform/resolvers/zod';
import { normalizePin } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { useController, useForm } from 'react-hook-form';
import { z } from 'zod';
import { Field, Notice, Segments, TextButton, TextField, useAction, useLoaded } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { NewPin } from '../data/AppLock';
import { useAppLock } from './LockContext';

export const PIN_INPUT = { inputMode: 'numeric', secureTextEntry: true, blurOnSubmit: false } as const;

const schema = z
  .object({
    pin: z.string().refine(normalizePin, { error: () => t('errors.lockPinMalformed') }),
    repeat: z.string(),
    resettable: z.boolean().nullable(),
  })
  .refine(({ pin, repeat }) => normalizePin(pin) === normalizePin(repeat), {
    path: ['repeat'],
    error: () => t('lock.pinsDiffer'),
  });

// No default is safe: relatives often know the phone's code, and without it a forgotten PIN loses the vault.
const schemaWithChoice = schema.refine(({ resettable }) => resettable !== null, {
  path: ['resettable'],
  error: () => t('lock.chooseReset'),
});

export function NewPinForm({ onSubmit }: { onSubmit: (newPin: NewPin) => Promise<void> }) {
  const lock = useAppLock();
  const { value: hasDeviceUnlock = false } = useLoaded(null, () => lock.device.isSetUp());
  const [problem, setProblem] = useState<string>();
  const { control, handleSubmit, setFocus } = useForm({
    resolver: zodResolver(hasDeviceUnlock ? schemaWithChoice : schema),
    defaultValues: { pin: '', repeat: '', resettable: null },
  });
  const { field: choice, fieldState } = useController({ control, name: 'resettable' });
  // On a phone with no code, anyone could set one and so reset the PIN.
  const resettable = hasDeviceUnlock ? choice.value : false;
  const submit = useAction(() =>
    handleSubmit(({ pin }) => onSubmit({ pin, resettable: resettable === true }))().catch((error: unknown) =>
      setProblem(describeError(error)),
    ),
  );

  return (
    <>
      <TextField
        {...PIN_INPUT}
        control={control}
        name="pin"
        label={t('lock.newPin')}
        hint={t('lock.usePinDescription')}
        autoFocus
        onSubmitEditing={() => setFocus('repeat')}
      />
      <TextField
        {...PIN_INPUT}
        control={control}
        name="repeat"
        label={t('lock.repeatPin')}
        onSubmitEditing={() => submit.run()}
      />
      {hasDeviceUnlock && (
        <Field label={t('lock.resettable')} error={fieldState.error?.message}>
          <Segments
            label={t('lock.resettable')}
            options={[
              { value: true, title: t('lock.allowReset') },
              { value: false, title: t('lock.refuseReset') },
            ]}
            value={resettable}
            onChange={choice.onChange}
          />
        </Field>
      )}
      {resettable && <Notice tone="warning" text={t('lock.anyoneCanReset')} />}
      {resettable === false && <Notice tone="warning" text={t('lock.noReset')} />}
      {problem && <Notice tone="danger" text={problem} />}
      <TextButton title={t('lock.setPin')} busy={submit.busy} onPress={submit.run} />
    </>
  );
}
