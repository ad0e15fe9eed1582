import type { Activity, LinkSummary, LoggedPages } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { AppText, SettingGroup, SettingRow, TextButton, type IconName } from '@/components';
import { formatMoment } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import type { Tone } from '@/infrastructure/theme';
import { pageRanges } from '../../domain/pageRanges';
import { nameIn } from '../documents';

const SHOWN_AT_FIRST = 4;

const LOOKS: Record<Activity['type'], { icon: IconName; tone?: Tone }> = {
  visit: { icon: 'eye', tone: 'success' },
  wrong_pin: { icon: 'keypad', tone: 'warning' },
  locked: { icon: 'lock-closed', tone: 'danger' },
  revoked: { icon: 'close-circle', tone: 'neutral' },
  new_pin: { icon: 'key' },
  waited: { icon: 'hourglass', tone: 'warning' },
  document_added: { icon: 'add-circle' },
  document_removed: { icon: 'remove-circle', tone: 'neutral' },
  pages_changed: { icon: 'create' },
};

/** Pages are numbered as in the owner's document, not as in the link. */
function linesOf(link: LinkSummary, list: 'seen' | 'sent', logged: LoggedPages | undefined): string[] {
  if (logged?.length === 0) return [t(`sharing.activity.${list}Nothing`)];
  const text = Object.keys(link.names).length > 1 ? (`${list}Of` as const) : list;
  return (logged ?? []).map(({ documentId, pages }) =>
    t(`sharing.activity.${text}`, {
      name: nameIn(link, documentId),
      pages: pageRanges(pages),
      count: pages.length,
    }),
  );
}

function Entry({ link, entry }: { link: LinkSummary; entry: Activity }) {
  const { type, at, browser, documentId = '', seen, sent } = entry;
  const lines = [
    [formatMoment(at), browser].filter(Boolean).join(' · '),
    ...(sent?.length === 0 ? [] : linesOf(link, 'seen', seen)),
    ...linesOf(link, 'sent', sent),
  ];
  return (
    <SettingRow
      {...LOOKS[type]}
      title={t(`sharing.activity.${type}`, { name: nameIn(link, documentId) })}
      description={lines.join('\n')}
    />
  );
}

export function ActivityLog({ link }: { link: LinkSummary }) {
  const { activity, droppedEntries, createdAt } = link;
  const [all, setAll] = useState(false);
  const whole = all || activity.length <= SHOWN_AT_FIRST;
  const rows = activity.map((entry, order) => (
    <Entry key={droppedEntries + order} link={link} entry={entry} />
  ));
  return (
    <>
      <SettingGroup title={t('sharing.activity.title')}>
        {rows.reverse().slice(0, whole ? undefined : SHOWN_AT_FIRST)}
        {whole && droppedEntries > 0 && (
          <SettingRow
            icon="ellipsis-horizontal"
            tone="neutral"
            title={t('sharing.activity.dropped', { count: droppedEntries })}
          />
        )}
        {whole ? (
          <SettingRow
            icon="link"
            title={t('sharing.activity.created')}
            description={formatMoment(createdAt)}
          />
        ) : (
          <TextButton variant="ghost" title={t('sharing.activity.showAll')} onPress={() => setAll(true)} />
        )}
      </SettingGroup>
      <AppText variant="detail" tone="secondary" centered>
        {t('sharing.activity.about')}
      </AppText>
    </>
  );
}
