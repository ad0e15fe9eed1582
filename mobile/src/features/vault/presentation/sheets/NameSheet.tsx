import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { Sheet, TextButton, TextField, useAction } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';

interface Props {
  title: string;
  rule: z.ZodString;
  /** The present name, when renaming. */
  name?: string;
  placeholder?: string;
  /** The button's words, where the name is not the main thing. The keyboard then waits for a tap. */
  action?: string;
  /** The sheet closes when this succeeds. A failure is shown under the name, which stays as typed. */
  onSubmit: (name: string) => Promise<unknown>;
  onClose: () => void;
  children?: ReactNode;
}

export function NameSheet({ title, rule, name, placeholder, action, onSubmit, onClose, children }: Props) {
  const { control, handleSubmit, setError, formState } = useForm({
    resolver: zodResolver(z.object({ name: rule })),
    defaultValues: { name: name ?? '' },
  });
  const submit = useAction(
    handleSubmit((values) =>
      onSubmit(values.name).then(onClose, (error) => setError('name', { message: describeError(error) })),
    ),
  );
  const usualAction = t(name === undefined ? 'vault.create' : 'common.save');

  return (
    <Sheet
      title={title}
      onClose={onClose}
      holdsInput={formState.isDirty}
      footer={<TextButton title={action ?? usualAction} busy={submit.busy} onPress={submit.run} />}
    >
      <TextField
        control={control}
        name="name"
        label={t('vault.name')}
        placeholder={placeholder}
        autoFocus={action === undefined}
        selectTextOnFocus
        enterKeyHint="done"
        submitBehavior="submit"
        onSubmitEditing={() => submit.run()}
      />
      {children}
    </Sheet>
  );
}
