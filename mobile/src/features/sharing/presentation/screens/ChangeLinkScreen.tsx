import { documentIdsOf, type LinkSummary, type ChosenPage } from '@pdf-scanner-vault/protocol';
import { useEffect, useState } from 'react';
import { DiscardGuard, Notice, Screen, showToast, TextButton, useAction } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { hasEnded } from '../../domain/shares';
import { useOfferedPages } from '../blackOuts/useOfferedPages';
import { ShareContentsField } from '../contents/ShareContentsField';
import { titleOfShare, useDocuments } from '../documents';
import { useLink, useSharing } from '../SharingContext';

type Props = AppScreenProps<'ChangeLink'>;

/** Changes what a live link shows. */
export function ChangeLinkScreen(props: Props) {
  const link = useLink(props.route.params.linkId);
  const { pages: added, error } = useOfferedPages(useDocuments(props.route.params.adding ?? []));
  const isLive = link !== undefined && !hasEnded(link);
  if (isLive && added) return <ChangeLinkForm {...props} link={link} added={added} />;
  return (
    <Screen title={t('sharing.change.title')} onBack={props.navigation.goBack}>
      {!isLive && <Notice tone="warning" text={t('errors.share_ended')} />}
      {error !== undefined && <Notice tone="danger" text={describeError(error)} />}
    </Screen>
  );
}

function ChangeLinkForm({
  navigation,
  route,
  link,
  added,
}: Props & { link: LinkSummary; added: ChosenPage[] }) {
  const sharing = useSharing();
  const { adding = [] } = route.params;
  const [documentIds] = useState(() => [...documentIdsOf(link.chosen), ...adding]);
  const documents = useDocuments(documentIds);
  const [initial] = useState(() => [...link.chosen, ...added]);
  const [pages, setPages] = useState(initial);
  const [isSaved, setSaved] = useState(false);

  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);
  const save = useAction(async () => {
    await sharing.command((host) => host.setPages(link.id, pages));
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
      <ShareContentsField
        documents={documents}
        value={pages}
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
