import { useState } from 'react';
import {
  Card,
  Field,
  IconButton,
  IconTile,
  InputBox,
  Notice,
  ProgressBar,
  Row,
  showError,
  TextButton,
} from '@/components';
import { documentNameSchema, sourcePageId } from '@/features/vault';
import { formatSize, PageThumbnail, useDocument } from '@/features/vault/ui';
import { hasCode } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { ImportedFile } from '../data/PdfImports';
import { useArrivals } from './ImportContext';

function PasswordForm({ file: { id, error } }: { file: ImportedFile }) {
  const { pdfs } = useArrivals();
  const [password, setPassword] = useState('');
  const unlock = () => void pdfs.open(id, password);
  return (
    <>
      <Field
        label={t('import.password')}
        hint={t('import.passwordHint')}
        error={hasCode(error, 'pdfWrongPassword') ? describeError(error) : undefined}
      >
        <InputBox
          label={t('import.password')}
          value={password}
          onChangeText={setPassword}
          onSubmitEditing={unlock}
          secureTextEntry
          autoCapitalize="none"
          autoCorrect={false}
        />
      </Field>
      <TextButton
        compact
        variant="secondary"
        title={t('import.unlock')}
        disabled={!password}
        onPress={unlock}
      />
    </>
  );
}

function NameField({ file: { id, name = '' } }: { file: ImportedFile }) {
  const { pdfs } = useArrivals();
  const error = documentNameSchema.safeParse(name).error?.issues[0]?.message;
  return (
    <Field label={t('vault.name')} error={error}>
      <InputBox
        label={t('vault.name')}
        value={name}
        invalid={error !== undefined}
        selectTextOnFocus
        onChangeText={(typed) => void pdfs.rename(id, typed)}
      />
    </Field>
  );
}

function Outcome({ file }: { file: ImportedFile }) {
  const { pdfs } = useArrivals();
  const { id, status, error, twinId } = file;
  const twin = useDocument(twinId ?? '');
  if (status === 'refused') return <Notice tone="danger" text={describeError(error)} />;
  if (twinId)
    return (
      <Notice text={t('import.twin', { name: twin?.name ?? file.fileName })}>
        <TextButton
          compact
          variant="outline"
          title={t('import.addAgain')}
          onPress={() => pdfs.addDespiteTwin(id).catch(showError)}
        />
      </Notice>
    );
  if (status === 'ready') return <NameField file={file} />;
  if (status === 'locked') return <PasswordForm file={file} />;
  if (error === undefined) {
    const done = status === 'storing' ? (file.stored ?? 0) : 1;
    return (
      <ProgressBar
        label={t(status === 'storing' ? 'import.storing' : 'import.opening')}
        done={done}
        total={1.1}
      />
    );
  }
  return (
    <Notice tone="warning" text={t('import.kept', { reason: describeError(error) })}>
      <TextButton compact variant="outline" title={t('common.tryAgain')} onPress={() => void pdfs.open(id)} />
    </Notice>
  );
}

export function FileCard({ file }: { file: ImportedFile }) {
  const { pdfs } = useArrivals();
  const { id, fileName, status, sourceId, details } = file;
  const isRead = status === 'ready' && sourceId && details;
  return (
    <Card>
      <Row
        leading={
          isRead ? (
            <PageThumbnail pageId={sourcePageId(sourceId, 0)} />
          ) : (
            <IconTile icon={status === 'locked' ? 'lock-closed' : 'document'} size={48} />
          )
        }
        title={fileName}
        description={
          isRead
            ? `${t('common.pages', { count: details.sheets.length })} · ${formatSize(details.byteLength)}`
            : undefined
        }
        trailing={
          <IconButton
            icon="close"
            label={t('import.leaveOut', { name: fileName })}
            onPress={() => pdfs.remove(id).catch(showError)}
          />
        }
      />
      <Outcome file={file} />
    </Card>
  );
}
