import { zodResolver } from '@hookform/resolvers/zod';
import { LINK_LIFETIMES_MS, type ChosenPage } from '@pdf-scanner-vault/protocol';
import { useEffect, useState } from 'react';
import { Controller, useForm, type FieldErrors } from 'react-hook-form';
import {
  Card,
  DiscardGuard,
  Field,
  Screen,
  Segments,
  SettingGroup,
  SettingLink,
  TextButton,
  useAction,
} from '@/components';
import type { Document } from '@/features/vault';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { initialLinkForm, linkFormSchema, type LinkChoices, type LinkForm } from '../../domain/linkForm';
import { repeatedPages } from '../../domain/rememberedPages';
import { useOfferedPages } from '../blackOuts/useOfferedPages';
import { ShareContentsField } from '../contents/ShareContentsField';
import { useDocuments } from '../documents';
import { MoreOptions } from '../parts/MoreOptions';
import { NoRelay } from '../parts/NoRelay';
import { PinField, randomPin } from '../parts/PinField';
import { ReachLine } from '../parts/ReachGroup';
import { useLink, useRelay, useSharing } from '../SharingContext';

const LIFETIMES = ['hour', 'day', 'week'] as const;

type Props = AppScreenProps<'NewLink'>;

export function NewLinkScreen(props: Props) {
  const documents = useDocuments(props.route.params.documentIds);
  const { pages } = useOfferedPages(documents, props.route.params.uncovered);
  const relay = useRelay();
  if (pages?.length && relay)
    return <NewLinkForm {...props} documents={documents} offered={pages} relay={relay} />;
  return (
    <Screen title={t('sharing.create.title')} onBack={props.navigation.goBack}>
      {!relay && <NoRelay />}
    </Screen>
  );
}

function NewLinkForm({
  navigation,
  route,
  documents,
  offered,
  relay,
}: Props & { documents: Document[]; offered: ChosenPage[]; relay: string }) {
  const sharing = useSharing();
  const like = useLink(route.params.likeLinkId);
  const [defaultValues] = useState(() =>
    initialLinkForm(like ? repeatedPages(like.chosen, offered) : offered, randomPin(), like),
  );
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(linkFormSchema),
    defaultValues,
  });
  const [unfolded, setUnfolded] = useState(like !== undefined);
  const [createdId, setCreatedId] = useState<string>();

  const { label, watermark } = formState.dirtyFields;

  useEffect(() => {
    if (createdId) navigation.replace('Link', { linkId: createdId, justCreated: true });
  }, [createdId, navigation]);

  const showErrors = (errors: FieldErrors<LinkForm>) => {
    if (errors.label ?? errors.watermark) setUnfolded(true);
  };
  const withChoices = (task: (choices: LinkChoices) => unknown) => handleSubmit(task, showErrors)();
  const create = useAction(() =>
    withChoices(async (choices) => {
      const link = await sharing.createLink({ ...choices, relay });
      setCreatedId(link.id);
    }),
  );
  const preview = useAction(() =>
    withChoices(({ pages, watermark }) =>
      navigation.navigate('LinkPreview', { pages, watermark, createdAt: Date.now() }),
    ),
  );
  const lifetimes = LIFETIMES.map((name) => ({
    value: LINK_LIFETIMES_MS[name],
    title: t(`sharing.create.lifetimes.${name}`),
  }));

  return (
    <Screen
      title={t('sharing.create.title')}
      onBack={navigation.goBack}
      footer={
        <>
          <ReachLine />
          <TextButton
            icon="link"
            title={t('sharing.create.submit')}
            busy={create.busy}
            onPress={create.run}
          />
        </>
      }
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
        <Field label={t('sharing.create.expiry')}>
          <Controller
            control={control}
            name="lifetimeMs"
            render={({ field }) => (
              <Segments
                label={t('sharing.create.expiry')}
                options={lifetimes}
                value={field.value}
                onChange={field.onChange}
              />
            )}
          />
        </Field>
        <Controller
          control={control}
          name="pin"
          render={({ field, fieldState }) => (
            <PinField
              value={field.value}
              error={fieldState.error?.message}
              onChange={field.onChange}
              onSubmit={create.run}
            />
          )}
        />
      </Card>
      <MoreOptions control={control} open={unfolded} onToggle={() => setUnfolded(!unfolded)} />
      <SettingGroup>
        <SettingLink icon="eye" title={t('sharing.preview.open')} onPress={preview.run} />
      </SettingGroup>
      <DiscardGuard
        active={Boolean(label ?? watermark) && !createdId}
        title={t('sharing.create.discardTitle')}
        text={t('sharing.create.discardText')}
      />
    </Screen>
  );
}
