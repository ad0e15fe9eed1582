import { useState } from 'react';
import { Platform } from 'react-native';
import { ButtonRow, DayInput, Field, Sheet, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { SOON_DAYS } from '../../domain/expiry';
import type { Document } from '../../domain/model';
import { useToday } from '../useToday';
import { useVault } from '../VaultContext';

/** A browser takes a year typed as "31" for the year 31. */
const EARLIEST = '1900';

export function ExpirySheet({ document, onClose }: { document: Document; onClose: () => void }) {
  const vault = useVault();
  const today = useToday();
  // The wheels of iOS always show a day.
  const [day, setDay] = useState(document.expiresOn ?? (Platform.OS === 'ios' ? today : ''));
  const [tried, setTried] = useState(false);
  const whole = day >= EARLIEST;
  const save = useAction((expiresOn?: string) =>
    vault.updateDocuments([document.id], { expiresOn }).then(onClose),
  );

  return (
    <Sheet
      title={document.name}
      onClose={onClose}
      footer={
        <ButtonRow>
          {document.expiresOn && (
            <TextButton variant="outline" title={t('organise.expiry.remove')} onPress={() => save.run()} />
          )}
          <TextButton
            title={t('common.save')}
            busy={save.busy}
            onPress={() => (whole ? save.run(day) : setTried(true))}
          />
        </ButtonRow>
      }
    >
      <Field
        label={t('organise.expiry.label')}
        hint={t('organise.expiry.hint', { days: SOON_DAYS })}
        error={tried && !whole ? t('organise.expiry.incomplete') : undefined}
      >
        <DayInput label={t('organise.expiry.label')} value={day} onChange={setDay} />
      </Field>
    </Sheet>
  );
}
