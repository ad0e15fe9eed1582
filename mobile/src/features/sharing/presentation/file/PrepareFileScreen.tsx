import { zodResolver } from '@hookform/resolvers/zod';
import type { ChosenPage } from '@pdf-scanner-vault/protocol';
import { Controller, useForm, useWatch } from 'react-hook-form';
import {
  Card,
  DiscardGuard,
  Field,
  Loading,
  Notice,
  Screen,
  Segments,
  TextButton,
  TextField,
  useAction,
} from '@/components';
import type { Document } from '@/features/vault';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { FILE_FORMATS, fileFormSchema } from '../../domain/fileForm';
import { useOfferedPages } from '../blackOuts/useOfferedPages';
import { ShareContentsField } from '../contents/ShareContentsField';
import { WatermarkField } from '../contents/WatermarkField';
import { useDocuments } from '../documents';
import { SizeLimitField } from './SizeLimitField';

type Props = AppScreenProps<'PrepareFile'>;

export function PrepareFileScreen(props: Props) {
  const { documentIds, uncovered } = props.route.params;
  const documents = useDocuments(documentIds);
  const { pages, error } = useOfferedPages(documents, uncovered);
  if (pages) return <FileForm {...props} documents={documents} pages={pages} />;
  return (
    <Screen title={t('shareFile.prepare')} onBack={props.navigation.goBack}>
      {error === undefined ? <Loading /> : <Notice tone="danger" text={describeError(error)} />}
    </Screen>
  );
}

function FileForm({ navigation, documents, pages }: Props & { documents: Document[]; pages: ChosenPage[] }) {
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(fileFormSchema),
    defaultValues: {
      pages,
      watermark: '',
      format: 'onePdf',
      limit: 'none',
      typedLimit: '',
      unit: 'kilobytes',
      password: '',
    },
  });
  const [format, password] = useWatch({ control, name: ['format', 'password'] });
  const preview = useAction(() =>
    handleSubmit(({ options, ...content }) =>
      navigation.navigate('FilePreview', { content: { ...content, createdAt: Date.now() }, options }),
    )(),
  );
  const several = documents.length > 1;
  const formats = FILE_FORMATS.filter((value) => several || value !== 'separatePdfs').map((value) => ({
    value,
    title: t(`shareFile.formats.${value === 'onePdf' && !several ? 'pdf' : value}`),
  }));
  const { dirtyFields, isSubmitSuccessful } = formState;

  return (
    <Screen
      title={t('shareFile.prepare')}
      onBack={navigation.goBack}
      footer={<TextButton icon="eye" title={t('shareFile.submit')} onPress={preview.run} />}
    >
      <Controller
        control={control}
        name="pages"
        render={({ field, fieldState }) => (
          <ShareContentsField
            documents={documents}
            value={field.value}
            error={fieldState.error?.message}
            onChange={field.onChange}
          />
        )}
      />
      <Card>
        <WatermarkField control={control} name="watermark" />
        <Field label={t('shareFile.format')}>
          <Controller
            control={control}
            name="format"
            render={({ field }) => (
              <Segments
                label={t('shareFile.format')}
                options={formats}
                value={field.value}
                onChange={field.onChange}
              />
            )}
          />
        </Field>
        <SizeLimitField control={control} />
        {/* A typed password stays in view, to be refused, so that nobody takes a JPEG for a locked one. */}
        {(format !== 'jpegs' || password !== '') && (
          <TextField
            control={control}
            name="password"
            label={t('shareFile.password.label')}
            hint={t('shareFile.password.hint')}
            placeholder={t('shareFile.password.none')}
            autoCapitalize="none"
            autoCorrect={false}
            spellCheck={false}
          />
        )}
      </Card>
      <DiscardGuard
        active={Boolean(dirtyFields.watermark ?? dirtyFields.password) && !isSubmitSuccessful}
        title={t('shareFile.discardTitle')}
        text={t('shareFile.discardText')}
      />
    </Screen>
  );
}
