import { useController, type Control } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { Field, Segments, TextField } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space } from '@/infrastructure/theme';
import { SIZE_UNITS, type FileChoices, type FileForm } from '../../domain/fileForm';

const USUAL_MEGABYTES = [1, 2, 5];

export function SizeLimitField({ control }: { control: Control<FileForm, unknown, FileChoices> }) {
  const { field: limit } = useController({ control, name: 'limit' });
  const { field: unit } = useController({ control, name: 'unit' });
  const limits: { value: FileForm['limit']; title: string }[] = [
    { value: 'none', title: t('shareFile.limit.none') },
    ...USUAL_MEGABYTES.map((size) => ({ value: size, title: t('vault.document.megabytes', { size }) })),
    { value: 'typed', title: t('shareFile.limit.typed') },
  ];
  const units = SIZE_UNITS.map((value) => ({ value, title: t(`shareFile.limit.${value}`) }));
  return (
    <>
      <Field
        label={t('shareFile.limit.label')}
        hint={limit.value === 'none' ? undefined : t('shareFile.limit.hint')}
      >
        <Segments
          label={t('shareFile.limit.label')}
          options={limits}
          value={limit.value}
          onChange={limit.onChange}
        />
      </Field>
      {limit.value === 'typed' && (
        <TextField
          control={control}
          name="typedLimit"
          label={t('shareFile.limit.typedLabel')}
          inputMode="decimal"
          autoFocus
          trailing={
            <View style={styles.units}>
              <Segments
                label={t('shareFile.limit.unit')}
                options={units}
                value={unit.value}
                onChange={unit.onChange}
              />
            </View>
          }
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ units: { paddingStart: space.xs } });
