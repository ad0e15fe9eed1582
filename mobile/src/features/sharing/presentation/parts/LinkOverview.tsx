import type { LinkSummary } from '@pdf-scanner-vault/protocol';
import type { ReactNode } from 'react';
import { Card, FactGrid, IconTile, Row } from '@/components';
import { DocumentThumbnail, useDocument } from '@/features/vault/ui';
import { formatMoment } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { hasEnded } from '../../domain/shares';
import { titleOfShare } from '../documents';
import { useLinkStanding } from '../standing';
import { StandingLine } from './StandingLine';

export function LinkHeading({ link, action }: { link: LinkSummary; action?: ReactNode }) {
  const { chosen, label } = link;
  const documentId = chosen[0]?.documentId ?? '';
  const exists = useDocument(documentId) !== undefined;
  return (
    <Card>
      <Row
        title={titleOfShare(link)}
        description={label ?? undefined}
        leading={
          exists ? <DocumentThumbnail documentId={documentId} /> : <IconTile icon="trash" tone="neutral" />
        }
      />
      <StandingLine {...useLinkStanding(link)} action={action} />
    </Card>
  );
}

export function LinkFacts({ link }: { link: LinkSummary }) {
  const { expiresAt, views, viewLimit: limit, triesLeft, watermark } = link;
  const open = !hasEnded(link);
  return (
    <FactGrid
      facts={{
        [t('sharing.link.views')]:
          limit === null ? String(views) : t('sharing.link.viewsOf', { views, limit }),
        [t('sharing.link.expires')]: open ? formatMoment(expiresAt) : null,
        [t('sharing.link.triesLeft')]: open ? String(triesLeft) : null,
        [t('sharing.create.watermark')]: watermark,
        [t('words.link.fact')]: link.allowsText ? t('words.link.allowed') : null,
      }}
    />
  );
}
