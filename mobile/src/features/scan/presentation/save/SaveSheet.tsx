import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { AppText, ButtonRow, Inert, Sheet, TextButton, TextField, useAction } from '@/components';
import type { Place } from '@/features/vault';
import { PlacePicker, usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { PINNED_TEXT_LIMIT, space, useTextScale } from '@/infrastructure/theme';
import { inspectedCount, pageTotal } from '../../data/DraftStorage';
import { useDraftState } from '../ScanContext';
import { usePlaceName } from '../usePlaceName';
import { ArrangementChoice } from './ArrangementChoice';
import { CardSheetReview, PageReview } from './PageReview';
import { SaveFooter } from './SaveFooter';
import { SuggestionRow, type Answers } from './SuggestionRow';
import { useFiling } from './useFiling';
import { useSave, type Next } from './useSave';
import { WarningsNotice } from './WarningsNotice';

/** On a lower screen, counted in normal-size text, a second row of buttons would leave no room beside the keyboard. */
const LOWEST_FOR_TWO_ROWS = 720;

interface Props {
  /** Where the scan was started from. */
  preset?: Partial<Place>;
  onClose: () => void;
}

export function SaveSheet({ preset, onClose }: Props) {
  const navigation = useAppNavigation();
  const pages = useDraftState((state) => state.pages);
  const { form, place, offered, arrangement, answer } = useFiling(preset);
  const typedName = useWatch({ control: form.control, name: 'name' });
  const [expiresOn, setExpiresOn] = useState<string>();
  const readsText = usePreferenceState((state) => state.settings.readsText);
  const inspected = useDraftState((state) => inspectedCount(state) === pageTotal(state));
  const placeName = usePlaceName(place) || t('scan.save.firstCollection');
  const { save, status } = useSave();
  const { height } = useWindowDimensions();
  const twoRows = height / useTextScale() >= LOWEST_FOR_TWO_ROWS;

  const submit = useAction((next: Next) =>
    form.handleSubmit(({ name }) => save({ name, place, expiresOn, arrangement, next }))(),
  );
  const saveAnd = (next: Next) => ({ disabled: pages.length === 0, onPress: () => submit.run(next) });
  const close = () => {
    if (!submit.busy) onClose();
  };
  const take = (change: Partial<Answers>) => {
    if (change.name !== undefined) form.setValue('name', change.name, { shouldValidate: true });
    if (change.place) answer({ place: change.place });
    if ('expiresOn' in change) setExpiresOn(change.expiresOn);
  };
  const enlarge = (index: number) => navigation.navigate('ScanEnlarged', { index });
  const scanAnother = (
    <TextButton compact variant="ghost" icon="scan" title={t('scan.save.scanAnother')} {...saveAnd('scan')} />
  );

  const footer = (
    <SaveFooter {...status}>
      {/* The choice itself may be scrolled out of sight. */}
      <AppText
        variant="detail"
        tone="secondary"
        centered
        numberOfLines={1}
        maxFontSizeMultiplier={PINNED_TEXT_LIMIT}
        style={styles.place}
      >
        {t('scan.save.goesIn', { place: placeName })}
      </AppText>
      {arrangement === 'each' ? (
        <TextButton title={t('scan.save.saveEach', { count: pages.length })} {...saveAnd('open')} />
      ) : (
        <ButtonRow>
          <TextButton variant="secondary" title={t('scan.save.shareNow')} {...saveAnd('share')} />
          <TextButton title={t('common.save')} {...saveAnd('open')} />
        </ButtonRow>
      )}
      {twoRows && scanAnother}
    </SaveFooter>
  );

  return (
    <Sheet title={t('scan.save.title')} onClose={close} footer={footer}>
      <Inert active={status.progress !== undefined} style={styles.form}>
        <WarningsNotice pages={pages} />
        <View>
          {arrangement === 'cardSheet' ? (
            <CardSheetReview pages={pages} onOpen={enlarge} />
          ) : (
            <PageReview pages={pages} onOpen={enlarge} />
          )}
          <View style={styles.caption}>
            <AppText variant="detail" tone="secondary" style={styles.count}>
              {t('scan.save.pages', { count: arrangement === 'cardSheet' ? 1 : pages.length })}
            </AppText>
            <TextButton
              compact
              variant="ghost"
              icon="create-outline"
              title={t('scan.scanner.edit')}
              onPress={close}
            />
          </View>
        </View>
        <ArrangementChoice
          offered={offered}
          value={arrangement}
          onChange={(chosen) => answer({ arrangement: chosen })}
        />
        <TextField
          control={form.control}
          name="name"
          label={t('vault.name')}
          selectTextOnFocus
          enterKeyHint="done"
        />
        {readsText && arrangement !== 'each' && (
          <SuggestionRow pages={pages} answers={{ name: typedName, place, expiresOn }} onAnswer={take} />
        )}
        <PlacePicker value={place} onChange={(chosen) => answer({ place: chosen })} />
        {!twoRows && inspected && scanAnother}
      </Inert>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  form: { gap: space.m },
  caption: { flexDirection: 'row', alignItems: 'center', marginEnd: -space.m, marginBottom: -space.s },
  count: { flex: 1 },
  place: { marginTop: -space.xs },
});
