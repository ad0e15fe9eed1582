import { showToast } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { SharingEvent } from '../data/Sharing';
import { titleOfShare } from './documents';

const TONES = { opened: 'info', waited: 'info', locked: 'warning' } as const;

export function announce(event: SharingEvent): void {
  if (event.type === 'damaged') showToast(t('sharing.notices.damaged'), 'danger');
  if (event.type === 'join_request') showToast(t('sharing.toasts.join_request'), 'info');
  if (event.type === 'friend_renamed')
    showToast(t('friends.renamed', { before: event.before, name: event.contact.displayName }), 'info');
  if ('link' in event)
    showToast(t(`sharing.toasts.${event.type}`, { name: titleOfShare(event.link) }), TONES[event.type]);
}
