import type { LinkSummary } from '@pdf-scanner-vault/protocol';
import { Notice, showToast, TextButton } from '@/components';
import { formatMoment } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { useLinkStanding } from '../standing';
import { WithheldNotice } from './WithheldNotice';

interface Props {
  link: LinkSummary;
  onNewPin: () => void;
  onNewLink: () => void;
}

/** What keeps people out of a link that has not ended, and what to do about it. */
export function LinkNotices({ link, onNewPin, onNewLink }: Props) {
  const { problem, waitedAt, cannotSave } = link;
  const { status } = useLinkStanding(link);
  return (
    <>
      {problem !== null && <Notice tone="warning" text={t(`sharing.problems.${problem}`)} />}
      {cannotSave && <Notice tone="danger" text={t('sharing.notices.cannotSave')} />}
      <WithheldNotice
        pages={link.chosen}
        onChecked={(host, pages) =>
          host.setPages(link.id, pages).then(() => showToast(t('sharing.change.done')))
        }
      />
      {status === 'offline' && problem === null && (
        <Notice tone="warning" text={t('sharing.notices.offline')} />
      )}
      {status === 'limit_reached' && (
        <Notice tone="warning" text={t('sharing.notices.limit_reached')}>
          <TextButton compact variant="outline" title={t('sharing.link.againShort')} onPress={onNewLink} />
        </Notice>
      )}
      {status === 'locked' && (
        <Notice tone="danger" text={t('sharing.notices.locked')}>
          <TextButton compact variant="outline" title={t('sharing.pin.change')} onPress={onNewPin} />
        </Notice>
      )}
      {waitedAt !== null && <Notice text={t('sharing.notices.waited', { time: formatMoment(waitedAt) })} />}
    </>
  );
}
