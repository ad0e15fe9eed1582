import {
  documentIdsOf,
  fingerprintOf,
  type QuickShareSummary,
  type SharedPage,
  type ShareHost,
} from '@pdf-scanner-vault/protocol';
import { useNetworkState } from 'expo-network';
import { useEffect, useEffectEvent } from 'react';
import { Loading, Notice, Screen, ScreenMessage, showError, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { isRunning, quickSharesOf } from '../../domain/shares';
import { unmarked } from '../../domain/sharedPages';
import { useOfferedPages } from '../blackOuts/useOfferedPages';
import { titleOfShare, useDocuments } from '../documents';
import { JoinRequests } from '../parts/JoinRequests';
import { NoRelay } from '../parts/NoRelay';
import { QuickShareLive } from '../parts/QuickShareLive';
import { useSendCopy } from '../sending';
import { useRelay, useSharing, useSharingState } from '../SharingContext';
import { useRetryWhenOnline } from '../useRetryWhenOnline';

/** A second code for the same pages would go on working after Stop. */
const runningWith = (host: ShareHost, pages: SharedPage[]) =>
  host.state
    .getState()
    .quickShares.find((share) => isRunning(share) && fingerprintOf(share.pages) === fingerprintOf(pages));

export function QuickShareScreen({ navigation, route }: AppScreenProps<'QuickShare'>) {
  const { documentIds, uncovered, shareId } = route.params;
  const sharing = useSharing();
  const relay = useRelay();
  const { isConnected } = useNetworkState();
  const share = useSharingState(({ quickShares }) => quickShares.find(({ id }) => id === shareId));
  const stop = useAction((id: string) => sharing.command((host) => host.revoke(id)));
  const { pages = [] } = useOfferedPages(useDocuments(documentIds), uncovered);
  const hasPages = pages.length > 0;

  const start = useEffectEvent((through: string) => {
    sharing
      .command((host) => runningWith(host, pages) ?? host.startQuickShare({ relay: through, pages }))
      .then(
        ({ id }) => navigation.setParams({ shareId: id }),
        (error: unknown) => {
          showError(error);
          navigation.goBack();
        },
      );
  });
  useEffect(() => {
    if (shareId === undefined && relay && hasPages) start(relay);
  }, [shareId, relay, hasPages]);

  // A session that has no code yet has no use once its screen is left.
  const abandon = useEffectEvent(() => share?.status === 'starting' && stop.run(share.id));
  useEffect(() => navigation.addListener('beforeRemove', () => abandon()), [navigation]);

  const restart = () => navigation.setParams({ shareId: undefined });
  useRetryWhenOnline(share, restart);

  const content = () => {
    if (share?.status === 'live' && share.code !== null)
      return <QuickShareLive share={share} code={share.code} />;
    if (!share && !relay) return <NoRelay />;
    // It is tried even so, since a relay on the same machine needs no network.
    const unreached = share?.status === 'starting' || share?.status === 'failed';
    if (unreached && isConnected === false) return <NeedsConnection pages={pages} />;
    if (!share || isRunning(share)) return <Loading />;
    return <Over share={share} onRestart={hasPages ? restart : undefined} />;
  };

  return (
    <Screen
      title={t('sharing.options.quick')}
      subtitle={share && titleOfShare(share)}
      onBack={navigation.goBack}
      toolbar={share && share.requests.length > 0 && <JoinRequests requests={share.requests} />}
      footer={
        share?.status === 'live' && (
          <TextButton
            variant="danger"
            icon="stop-circle"
            title={t('sharing.quick.stop')}
            onPress={() => stop.run(share.id)}
          />
        )
      }
    >
      {content()}
    </Screen>
  );
}

function NeedsConnection({ pages }: { pages: SharedPage[] }) {
  const sendFile = useSendCopy(unmarked(pages));
  return (
    <ScreenMessage
      icon="cloud-offline"
      tone="warning"
      title={t('sharing.quick.needsConnection')}
      text={t('sharing.quick.needsConnectionText')}
    >
      <TextButton title={t('sharing.options.file')} busy={sendFile.busy} onPress={sendFile.run} />
    </ScreenMessage>
  );
}

function Over({
  share: { status, problem, chosen },
  onRestart,
}: {
  share: QuickShareSummary;
  onRestart?: () => void;
}) {
  const navigation = useAppNavigation();
  const failed = status === 'failed';
  const other = useSharingState((state) => quickSharesOf(state, documentIdsOf(chosen))[0]);
  return (
    <ScreenMessage
      icon={problem ? 'warning' : 'checkmark-circle'}
      tone={problem ? 'warning' : 'primary'}
      title={t(failed ? 'sharing.quick.failedTitle' : 'sharing.quick.endedTitle')}
      text={t(problem ? `sharing.problems.${problem}` : 'sharing.quick.endedText')}
    >
      {other && (
        <Notice tone="warning" text={t('sharing.quick.otherRunning', { name: titleOfShare(other) })}>
          <TextButton
            compact
            variant="outline"
            title={t('sharing.quick.showOther')}
            onPress={() =>
              navigation.navigate('QuickShare', {
                documentIds: documentIdsOf(other.chosen),
                shareId: other.id,
              })
            }
          />
        </Notice>
      )}
      {onRestart && !other && (
        <TextButton title={t(failed ? 'common.tryAgain' : 'sharing.quick.again')} onPress={onRestart} />
      )}
      {problem === 'unreachable' && (
        <TextButton
          variant="ghost"
          title={t('sharing.quick.checkRelay')}
          onPress={() => navigation.navigate('RelayAddress')}
        />
      )}
    </ScreenMessage>
  );
}
