import { zodResolver } from '@hookform/resolvers/zod';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { z } from 'zod';
import { ConfirmSheet, Sheet, TextButton, TextField, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space } from '@/infrastructure/theme';
import { noteSchema } from '../../domain/details';
import type { Document } from '../../domain/model';
import { useVault } from '../VaultContext';

export function NoteSheet({ document, onClose }: { document: Document; onClose: () => void }) {
  const vault = useVault();
  const [discarding, setDiscarding] = useState(false);
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(z.object({ note: noteSchema })),
    defaultValues: { note: document.note ?? '' },
  });
  const { isDirty } = formState;
  const save = useAction(
    handleSubmit((details) => vault.updateDocuments([document.id], details).then(onClose)),
  );

  return (
    <>
      <Sheet
        title={document.name}
        onClose={() => (isDirty ? setDiscarding(true) : onClose())}
        holdsInput={isDirty}
        footer={<TextButton title={t('common.save')} busy={save.busy} onPress={save.run} />}
      >
        <TextField
          control={control}
          name="note"
          label={t('organise.note.label')}
          hint={t('organise.note.hint')}
          autoFocus
          multiline
          style={styles.note}
        />
      </Sheet>
      {discarding && (
        <ConfirmSheet
          title={t('organise.note.discardTitle')}
          text={t('organise.note.discardText')}
          confirmTitle={t('common.discard')}
          onConfirm={async () => onClose()}
          onClose={() => setDiscarding(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  note: {
    minHeight: 132,
    maxHeight: 200,
    paddingTop: space.m,
    paddingBottom: space.m,
    textAlignVertical: 'top',
  },
});
