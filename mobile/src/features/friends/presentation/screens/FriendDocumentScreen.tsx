import { openOffer, type ContactSummary } from '@pdf-scanner-vault/protocol';
import { useCallback, useEffect, useState } from 'react';
import { Loading, Notice, PageColumn, Screen, ScreenFrame, ScreenMessage } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { visitorOptions } from '../../data/visitorOptions';
import { obstacleOf } from '../../domain/obstacles';
import { nameOf, useContact } from '../contacts';
import { LivePage } from '../parts/LivePage';
import { useTheirOffers } from '../useTheirOffers';
import { useVisit } from '../useVisit';

type Props = AppScreenProps<'FriendDocument'>;

export function FriendDocumentScreen(props: Props) {
  const [visits, setVisits] = useState(0);
  const reopen = useCallback(() => setVisits((count) => count + 1), []);
  return <Visit key={visits} {...props} onOfferedAgain={reopen} />;
}

function AwaitOffer(props: { contact: ContactSummary; documentId: string; onOffered: () => void }) {
  const { contact, documentId, onOffered } = props;
  const isOffered = useTheirOffers(contact)?.documents.some(({ id }) => id === documentId);
  useEffect(() => {
    if (isOffered) onOffered();
  }, [isOffered, onOffered]);
  return null;
}

function Visit({ navigation, route, onOfferedAgain }: Props & { onOfferedAgain: () => void }) {
  const { contactId, documentId } = route.params;
  const contact = useContact(contactId);
  const theirLink = contact?.theirLink ?? '';
  const visit = useVisit(
    useCallback(() => openOffer(theirLink, documentId, visitorOptions()), [theirLink, documentId]),
  );
  const session = visit?.session;
  const request = useCallback((positions: number[]) => session?.show(positions), [session]);
  const setWidth = useCallback((pixels: number) => session?.setPageWidth(pixels), [session]);
  const name = contact ? nameOf(contact) : '';

  if (!visit?.state.manifest) {
    const phase = visit?.state.phase ?? 'connecting';
    const obstacle = obstacleOf(phase);
    return (
      <Screen title={name} onBack={navigation.goBack}>
        {phase === 'connecting' ? (
          <Loading />
        ) : (
          <ScreenMessage
            icon={obstacle === 'ended' ? 'eye-off' : 'cloud-offline'}
            title={t(`friends.obstacles.${obstacle}.title`)}
            text={t(`friends.obstacles.${obstacle}.text`)}
          />
        )}
        {phase === 'ended' && contact && (
          <AwaitOffer contact={contact} documentId={documentId} onOffered={onOfferedAgain} />
        )}
      </Screen>
    );
  }

  const { manifest, pages, interrupted } = visit.state;
  return (
    <ScreenFrame
      title={manifest.name}
      subtitle={t('friends.viewer.from', { name })}
      onBack={navigation.goBack}
      toolbar={interrupted && <Notice tone="warning" text={t('friends.viewer.interrupted')} />}
    >
      <PageColumn
        shapes={manifest.pages}
        onShow={request}
        renderPage={({ index, size, label }) => (
          <LivePage label={label} size={size} images={pages.get(index)} onWidth={setWidth} />
        )}
      />
    </ScreenFrame>
  );
}
