import { documentIdsOf, type LinkSummary } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import {
  ButtonRow,
  copyText,
  Screen,
  ScreenMessage,
  SettingGroup,
  SettingLink,
  TextButton,
  useAction,
} from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { hasEnded } from '../../domain/shares';
import { useDocuments } from '../documents';
import { ActivityLog } from '../parts/ActivityLog';
import { LinkContents } from '../parts/LinkContents';
import { LinkNotices } from '../parts/LinkNotices';
import { LinkFacts, LinkHeading } from '../parts/LinkOverview';
import { LinkSecrets } from '../parts/LinkSecrets';
import { ReachGroup } from '../parts/ReachGroup';
import { sendLink, useSendCopy } from '../sending';
import { useLink } from '../SharingContext';
import { NewPinSheet } from '../sheets/NewPinSheet';
import { RevokeSheet } from '../sheets/RevokeSheet';

type Props = AppScreenProps<'Link'>;

/** The result of creating a link, and later its detail. */
export function LinkScreen(props: Props) {
  const link = useLink(props.route.params.linkId);
  if (link)
    return hasEnded(link) ? <EndedLink {...props} link={link} /> : <OpenLink {...props} link={link} />;
  return (
    <Screen title={t('sharing.link.title')} onBack={props.navigation.goBack}>
      <ScreenMessage
        icon="unlink"
        tone="neutral"
        title={t('sharing.link.goneTitle')}
        text={t('sharing.link.goneText')}
      />
    </Screen>
  );
}

function OpenLink({ navigation, route, link }: Props & { link: LinkSummary }) {
  const { id, url, chosen, pages, watermark, createdAt } = link;
  const [sheet, setSheet] = useState<'pin' | 'revoke'>();
  const close = () => setSheet(undefined);
  const copy = useAction(() => copyText(url, t('sharing.link.copied')));
  const share = useAction(() => sendLink(url, documentIdsOf(chosen).length));
  const sendCopy = useSendCopy(link);
  const repeat = () => navigation.push('NewLink', { documentIds: documentIdsOf(chosen), likeLinkId: id });
  const { justCreated } = route.params;
  const ready = justCreated && link.status !== 'locked' && link.status !== 'limit_reached';
  const reach = (
    <ReachGroup>
      <SettingLink
        icon="document-attach"
        title={t('sharing.link.copyInstead')}
        description={t(sendCopy.busy ? 'sharing.link.preparing' : 'sharing.link.copyInsteadAbout')}
        onPress={sendCopy.run}
      />
    </ReachGroup>
  );

  return (
    <Screen
      title={t(ready ? 'sharing.link.ready' : 'sharing.link.title')}
      onBack={navigation.goBack}
      footer={
        <ButtonRow>
          <TextButton
            variant="secondary"
            icon="share-outline"
            title={t('sharing.link.share')}
            label={t('sharing.link.shareLabel')}
            onPress={share.run}
          />
          <TextButton icon="copy-outline" title={t('sharing.link.copy')} onPress={copy.run} />
        </ButtonRow>
      }
    >
      <LinkHeading
        link={link}
        action={
          <TextButton
            compact
            variant="danger"
            title={t('sharing.revoke.action')}
            onPress={() => setSheet('revoke')}
          />
        }
      />
      <LinkNotices link={link} onNewPin={() => setSheet('pin')} onNewLink={repeat} />
      <LinkSecrets link={link} />
      {justCreated && reach}
      <LinkFacts link={link} />
      <ActivityLog link={link} />
      <LinkContents link={link} />
      <SettingGroup title={t('sharing.link.manage')}>
        <SettingLink
          icon="eye"
          title={t('sharing.preview.open')}
          onPress={() => navigation.navigate('LinkPreview', { pages, watermark, createdAt })}
        />
        <SettingLink
          icon="key"
          title={t('sharing.pin.change')}
          description={t('sharing.pin.changeAbout')}
          onPress={() => setSheet('pin')}
        />
        <SettingLink icon="duplicate" title={t('sharing.link.again')} onPress={repeat} />
      </SettingGroup>
      {!justCreated && reach}
      {sheet === 'pin' && <NewPinSheet link={link} onClose={close} />}
      {sheet === 'revoke' && <RevokeSheet linkId={id} onClose={close} />}
    </Screen>
  );
}

function EndedLink({ navigation, link }: Props & { link: LinkSummary }) {
  const documentIds = documentIdsOf(link.chosen);
  const canRepeat = useDocuments(documentIds).length > 0;
  return (
    <Screen
      title={t('sharing.link.title')}
      onBack={navigation.goBack}
      footer={
        canRepeat && (
          <TextButton
            title={t('sharing.link.again')}
            onPress={() => navigation.replace('NewLink', { documentIds, likeLinkId: link.id })}
          />
        )
      }
    >
      <LinkHeading link={link} />
      <LinkFacts link={link} />
      <ActivityLog link={link} />
      <LinkContents link={link} />
    </Screen>
  );
}
