import { Controller, type Control } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import {
  Card,
  Chevron,
  Field,
  IconTile,
  Row,
  rowLabel,
  Segments,
  SettingSwitch,
  TextField,
  Touchable,
} from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space } from '@/infrastructure/theme';
import type { LinkChoices, LinkForm } from '../../domain/linkForm';
import { WatermarkField } from '../contents/WatermarkField';

const VIEW_LIMITS = [null, 1, 3, 10];

interface Props {
  control: Control<LinkForm, unknown, LinkChoices>;
  open: boolean;
  onToggle: () => void;
}

/** The settings that most links do without, folded away. */
export function MoreOptions({ control, open, onToggle }: Props) {
  const words = { title: t('sharing.create.more'), description: t('sharing.create.moreAbout') };
  const viewLimits = VIEW_LIMITS.map((value) => ({
    value,
    title: String(value ?? t('sharing.create.noLimit')),
  }));
  return (
    <Card flush>
      <Touchable label={rowLabel(words)} aria-expanded={open} onPress={() => onToggle()} style={styles.head}>
        <Row
          {...words}
          leading={<IconTile icon="options" size={36} />}
          trailing={<Chevron to={open ? 'up' : 'down'} />}
        />
      </Touchable>
      {open && (
        <View style={styles.fields}>
          <TextField
            control={control}
            name="label"
            label={t('sharing.create.label')}
            hint={t('sharing.create.labelHint')}
            placeholder={t('sharing.create.labelExample')}
          />
          <WatermarkField control={control} name="watermark" />
          <Field label={t('sharing.create.viewLimit')} hint={t('sharing.create.viewLimitHint')}>
            <Controller
              control={control}
              name="viewLimit"
              render={({ field }) => (
                <Segments
                  label={t('sharing.create.viewLimit')}
                  options={viewLimits}
                  value={field.value}
                  onChange={field.onChange}
                />
              )}
            />
          </Field>
          <View style={styles.switch}>
            <Controller
              control={control}
              name="allowsText"
              render={({ field }) => (
                <SettingSwitch
                  icon="search"
                  title={t('words.link.allow')}
                  description={t('words.link.about')}
                  value={field.value}
                  onChange={field.onChange}
                />
              )}
            />
          </View>
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  head: { paddingHorizontal: space.l, paddingVertical: space.m },
  // It brings the margins of a row.
  switch: { marginHorizontal: -space.l, marginVertical: -space.m },
  fields: { padding: space.l, paddingTop: space.xs, gap: space.l },
});
