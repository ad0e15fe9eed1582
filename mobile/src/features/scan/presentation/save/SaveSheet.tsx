import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { z } from 'zod';
import {
  AppText,
  ButtonRow,
  Inert,
  Notice,
  ProgressBar,
  Sheet,
  TextButton,
  TextField,
  useAction,
} from '@/components';
import { documentNameSchema, type Place } from '@/features/vault';
import { PlacePicker, useVault, useVaultState } from '@/features/vault/ui';
import { hasCode } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { space } from '@/infrastructure/theme';
import { pageTotal } from '../../data/DraftStorage';
import { startingPlace, suggestName } from '../../domain/draftFiling';
import { useDraft, useDraftState } from '../ScanContext';
import { PageReview } from './PageReview';
import { useSave } from './useSave';
import { WarningsNotice } from './WarningsNotice';

const schema = z.object({ name: documentNameSchema });

interface Props {
  /** Where the scan was started from. */
  preset?: Partial<Place>;
  onClose: () => void;
}

export function SaveSheet({ preset, onClose }: Props) {
  const vault = useVault();
  const draft = useDraft();
  const total = useDraftState(pageTotal);
  const navigation = useAppNavigation();
  const pages = useDraftState((state) => state.pages);
  const checked = useDraftState(
    ({ pages, stuck }) => pages.filter(({ id, flaws }) => flaws !== null || stuck.includes(id)).length,
  );
  const filing = useDraftState((state) => state.filing);
  const [chosenPlace, setChosenPlace] = useState(filing.place);
  const place = startingPlace(
    useVaultState((state) => state),
    [chosenPlace, preset],
  );
  const [startingName] = useState(
    () => filing.name ?? suggestName(vault.store.getState().documents, Date.now()),
  );
  const { control, handleSubmit, subscribe } = useForm({
    resolver: zodResolver(schema),
    defaultValues: { name: startingName },
  });
  const { save, progress, failure } = useSave();

  // Kept as it is entered, since the app may be ended at any time. If that fails, the sheet still holds it.
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: ({ values: { name } }) => void Promise.allSettled([draft.keepFiling({ name })]),
      }),
    [subscribe, draft],
  );
  const choosePlace = (chosen: Place) => {
    setChosenPlace(chosen);
    void Promise.allSettled([draft.keepFiling({ place: chosen })]);
  };
  const submit = useAction((sharing: boolean) => handleSubmit(({ name }) => save(name, place, sharing))());
  const close = () => {
    if (!submit.busy) onClose();
  };

  const footer = progress ? (
    <View style={styles.progress}>
      <ProgressBar
        {...progress}
        label={t('scan.save.progress', {
          page: Math.min(progress.done + 1, progress.total),
          total: progress.total,
        })}
      />
    </View>
  ) : checked < total ? (
    // Save waits for this, so that no page is saved before its warning could be seen.
    <View style={styles.progress}>
      <ProgressBar
        done={checked}
        total={total}
        label={t('scan.save.checking', { page: checked + 1, total })}
      />
    </View>
  ) : (
    <>
      {failure !== undefined && (
        <Notice tone="danger" text={describeError(failure)}>
          {hasCode(failure, 'storageFull') && <AppText variant="small">{t('scan.save.kept')}</AppText>}
        </Notice>
      )}
      <ButtonRow>
        <TextButton
          variant="secondary"
          disabled={total === 0}
          title={t('scan.save.shareNow')}
          onPress={() => submit.run(true)}
        />
        <TextButton disabled={total === 0} title={t('common.save')} onPress={() => submit.run(false)} />
      </ButtonRow>
    </>
  );

  return (
    <Sheet title={t('scan.save.title')} onClose={close} footer={footer}>
      <Inert active={progress !== undefined} style={styles.form}>
        <WarningsNotice pages={pages} />
        <View>
          <PageReview pages={pages} onOpen={(index) => navigation.navigate('ScanEnlarged', { index })} />
          <View style={styles.caption}>
            <AppText variant="detail" tone="secondary" style={styles.count}>
              {t('scan.save.pages', { count: total })}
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
        <TextField
          control={control}
          name="name"
          label={t('vault.name')}
          selectTextOnFocus
          enterKeyHint="done"
        />
        <PlacePicker value={place} onChange={choosePlace} />
        {!place && (
          <AppText variant="detail" tone="secondary">
            {t('scan.save.firstCollectionHint', { name: t('scan.save.firstCollection') })}
          </AppText>
        )}
      </Inert>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  form: { gap: space.m },
  caption: { flexDirection: 'row', alignItems: 'center', marginEnd: -space.m, marginBottom: -space.s },
  count: { flex: 1 },
  // As high as the buttons that it replaces, so that the sheet does not jump.
  progress: { minHeight: 52, justifyContent: 'center' },
});
