import type { Control, FieldPathByValue, FieldValues } from 'react-hook-form';
import { TextField } from '@/components';
import { t } from '@/infrastructure/localization/translate';

interface Props<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  name: FieldPathByValue<Values, string>;
}

export function WatermarkField<Values extends FieldValues, Output>(props: Props<Values, Output>) {
  return (
    <TextField
      {...props}
      label={t('sharing.create.watermark')}
      hint={t('sharing.create.watermarkHint')}
      placeholder={t('sharing.create.watermarkExample')}
    />
  );
}
