import { documentIdsOf, type LinkSummary, type SharedPage } from '@pdf-scanner-vault/protocol';
import { useEffect, useState } from 'react';
import { DiscardGuard, Notice, Screen, showToast, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { wholeDocuments } from '../../domain/sharedPages';
import { hasEnded, stillWithheld } from '../../domain/shares';
import { titleOfShare, useDocuments } from '../documents';
import { PagePicker } from '../parts/PagePicker';
import { useLink, useSharing } from '../SharingContext';

type Props = AppScreenProps<'ChangeLink'>;

/** Changes what a live link shows. */
export function ChangeLinkScreen(props: Props) {
  const link = useLink(props.route.params.linkId);
  if (link && !hasEnded(link)) return <ChangeLinkForm {...props} link={link} />;
  return (
    <Screen title={t('sharing.change.title')} onBack={props.navigation.goBack}>
      <Notice tone="warning" text={t('errors.share_ended')} />
    </Screen>
  );
}

function ChangeLinkForm({ navigation, route, link }: Props & { link: LinkSummary }) {
  const sharing = useSharing();
  const { adding = [] } = route.params;
  const [documentIds] = useState(() => [...documentIdsOf(link.chosen), ...adding]);
  const documents = useDocuments(documentIds);
  const [initial] = useState<SharedPage[]>(() => [
    ...link.chosen,
    ...wholeDocuments(documents.filter(({ id }) => adding.includes(id))),
  ]);
  const [pages, setPages] = useState(initial);
  const [isSaved, setSaved] = useState(false);

  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);
  const save = useAction(async () => {
    await sharing.command((host) => host.setPages(link.id, stillWithheld(pages, link)));
    showToast(t('sharing.change.done'));
    setSaved(true);
  });

  return (
    <Screen
      title={t('sharing.change.title')}
      subtitle={link.label ?? titleOfShare(link)}
      onBack={navigation.goBack}
      footer={
        <TextButton
          title={t('sharing.change.save')}
          disabled={pages.length === 0}
          busy={save.busy}
          onPress={save.run}
        />
      }
    >
      <Notice text={t('sharing.change.about')} />
      <PagePicker
        documents={documents}
        chosen={pages}
        error={pages.length === 0 ? t('sharing.create.noPages') : undefined}
        onChange={setPages}
      />
      <DiscardGuard
        active={(pages !== initial || adding.length > 0) && !isSaved}
        title={t('sharing.change.discardTitle')}
        text={t('sharing.change.discardText')}
      />
    </Screen>
  );
}
