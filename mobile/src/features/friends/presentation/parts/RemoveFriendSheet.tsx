import type { ContactSummary } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { Card, ConfirmSheet, SettingSwitch } from '@/components';
import { useSharing } from '@/features/sharing/ui';
import { t } from '@/infrastructure/localization/translate';
import { nameOf, useLookalikes } from '../contacts';

export function RemoveFriendSheet({ contact, onClose }: { contact: ContactSummary; onClose: () => void }) {
  const sharing = useSharing();
  const lookalikes = useLookalikes(contact);
  const [removesAll, setRemovesAll] = useState(true);
  const leaving = [...(removesAll ? lookalikes : []), contact];
  return (
    <ConfirmSheet
      title={t('friends.friend.removeTitle', { name: nameOf(contact) })}
      text={t('friends.friend.removeText')}
      confirmTitle={t('friends.friend.remove')}
      onConfirm={() =>
        sharing.command((host) => Promise.all(leaving.map(({ id }) => host.removeContact(id))))
      }
      onClose={onClose}
    >
      {lookalikes.length > 0 && (
        <Card flush>
          <SettingSwitch
            icon="people"
            title={t('friends.friend.removeLookalikes', { count: lookalikes.length })}
            description={t('friends.friend.removeLookalikesAbout')}
            value={removesAll}
            onChange={setRemovesAll}
          />
        </Card>
      )}
    </ConfirmSheet>
  );
}
