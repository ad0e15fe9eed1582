import type { LinkSummary } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { TextButton } from '@/components';
import { formatMoment } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { alertOf, hasEnded } from '../../domain/shares';
import { titleOfShare } from '../documents';
import { RevokeSheet } from '../sheets/RevokeSheet';
import { useLinkStanding } from '../standing';
import { ShareCard } from './ShareCard';

export function LinkCard({ link, named }: { link: LinkSummary; named: boolean }) {
  const navigation = useAppNavigation();
  const name = titleOfShare(link);
  const standing = useLinkStanding(link);
  const [revoking, setRevoking] = useState(false);
  const open = !hasEnded(link);
  const alert = alertOf(link);
  return (
    <>
      <ShareCard
        {...standing}
        icon="link"
        document={named ? name : undefined}
        about={link.label ?? `${t('sharing.link.title')} · ${formatMoment(link.createdAt)}`}
        alert={alert && t(`sharing.status.${alert}`)}
        onPress={() => navigation.navigate('Link', { linkId: link.id })}
        action={
          open && (
            <TextButton
              compact
              variant="danger"
              title={t('sharing.revoke.action')}
              label={t('sharing.revoke.label', { name: link.label ?? name })}
              onPress={() => setRevoking(true)}
            />
          )
        }
      />
      {revoking && <RevokeSheet linkId={link.id} onClose={() => setRevoking(false)} />}
    </>
  );
}
