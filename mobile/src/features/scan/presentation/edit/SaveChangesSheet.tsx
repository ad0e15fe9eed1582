import { zodResolver } from '@hookform/resolvers/zod';
import { use } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { AppText, Inert, showToast, TextButton, TextField, useAction } from '@/components';
import type { Document } from '@/features/vault';
import { ImportedFileNotice } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { space } from '@/infrastructure/theme';
import { changesOf } from '../../domain/documentEdit';
import { numberedName } from '../../domain/draftFiling';
import { shareEffects } from '../../domain/shareEffects';
import { DraftSheet } from '../DraftSheet';
import { PageReview } from '../save/PageReview';
import { SaveFooter } from '../save/SaveFooter';
import { nameFormSchema } from '../save/useFiling';
import { useSaving } from '../save/useSaving';
import { WarningsNotice } from '../save/WarningsNotice';
import { useDraft, useDraftState } from '../ScanContext';
import { EditedShares } from './EditedShares';
import { ShareEffects } from './ShareEffects';

interface Props {
  document: Document;
  /** The draft's ids of the pages that become a document of their own. */
  splitOff?: string[];
  onClose: () => void;
}

/** Shows what an edit changes, in the document and in its shares, and saves it. */
export function SaveChangesSheet({ document, splitOff = [], onClose }: Props) {
  const draft = useDraft();
  const state = useDraftState((all) => all);
  const navigation = useAppNavigation();
  const shares = use(EditedShares);
  const { run, status } = useSaving();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(nameFormSchema),
    defaultValues: { name: numberedName(document.name, 2) },
  });

  const splitting = splitOff.length > 0;
  const { newPages, counts, reordered } = changesOf(state);
  const shown = splitting ? state.pages.filter(({ id }) => splitOff.includes(id)) : newPages;
  const effects = shareEffects(state, splitOff, shares.find);
  const summary = [
    splitting && t('edit.changes.splitOff', { count: splitOff.length, name: document.name }),
    ...(['changed', 'added', 'removed'] as const).map(
      (kind) => counts[kind] > 0 && t(`edit.changes.${kind}`, { count: counts[kind] }),
    ),
    reordered && t('edit.changes.reordered'),
  ].filter(Boolean);

  const submit = useAction((updating: boolean) =>
    handleSubmit(({ name }) =>
      run(splitting ? 1 : 0, async (onPageSaved) => {
        const save = () =>
          draft.saveEdit({ splitOff: splitting ? { name, pages: splitOff } : undefined }, onPageSaved);
        await (updating ? shares.updateInPlace(save) : save());
        showToast(splitting ? t('scan.save.saved', { name }) : t('edit.saved'));
      }),
    )(),
  );

  const footer = (
    <SaveFooter {...status}>
      {effects.some(({ changed }) => changed > 0) ? (
        <>
          <TextButton title={t('edit.shares.update')} onPress={() => submit.run(true)} />
          <TextButton
            compact
            variant="ghost"
            title={t('edit.shares.leave')}
            onPress={() => submit.run(false)}
          />
        </>
      ) : (
        <TextButton title={t('common.save')} onPress={() => submit.run(false)} />
      )}
    </SaveFooter>
  );

  return (
    <DraftSheet
      title={t(splitting ? 'edit.split.sheetTitle' : 'edit.saveTitle')}
      onClose={() => !submit.busy && onClose()}
      holdsInput={splitting}
      footer={footer}
    >
      <Inert active={status.progress !== undefined} style={styles.form}>
        <AppText tone="secondary">{summary.join(' ')}</AppText>
        <WarningsNotice pages={newPages} />
        <ImportedFileNotice documents={[document]} before="changing" />
        <ShareEffects effects={effects} adding={counts.added > 0} />
        {splitting && (
          <TextField
            control={control}
            name="name"
            label={t('edit.split.name')}
            selectTextOnFocus
            enterKeyHint="done"
          />
        )}
        {shown.length > 0 && (
          <PageReview pages={shown} onOpen={(index) => navigation.navigate('ScanEnlarged', { index })} />
        )}
      </Inert>
    </DraftSheet>
  );
}

const styles = StyleSheet.create({ form: { gap: space.m } });
