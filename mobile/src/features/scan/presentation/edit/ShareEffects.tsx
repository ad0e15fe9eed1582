import { SettingGroup, SettingRow, type IconName } from '@/components';
import { formatMoment } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import type { ShareEffect } from '../../domain/shareEffects';

const ICONS: Record<ShareEffect['kind'], IconName> = { link: 'link', quick: 'flash', offer: 'people' };

const titleOf = ({ kind, label, createdAt }: ShareEffect): string =>
  label ?? t(kind === 'quick' ? 'edit.shares.quick' : 'edit.shares.link', { time: formatMoment(createdAt) });

function sentencesOf({ changed, blackedOut, removed, ends }: ShareEffect, adding: boolean): string[] {
  if (ends === 'always') return [t('edit.shares.ends')];
  const sentences = [
    changed > 0 &&
      t(ends === 'unlessUpdated' ? 'edit.shares.endsUnlessUpdated' : 'edit.shares.changed', {
        count: changed,
      }),
    blackedOut > 0 && t('edit.shares.blackedOut', { count: blackedOut }),
    removed > 0 && t('edit.shares.removed', { count: removed }),
    adding && t('edit.shares.added'),
  ].filter((sentence) => sentence !== false);
  return sentences.length > 0 ? sentences : [t('edit.shares.untouched')];
}

/** Says what saving does to each live share of the document. Renders nothing if it has none. */
export function ShareEffects({ effects, adding }: { effects: ShareEffect[]; adding: boolean }) {
  if (effects.length === 0) return null;
  return (
    <SettingGroup title={t('edit.shares.title')}>
      {effects.map((effect, index) => (
        <SettingRow
          key={index}
          icon={ICONS[effect.kind]}
          title={titleOf(effect)}
          description={sentencesOf(effect, adding).join(' ')}
        />
      ))}
    </SettingGroup>
  );
}
