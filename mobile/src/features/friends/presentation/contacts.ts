import type { ContactSummary, Identity } from '@pdf-scanner-vault/protocol';
import { showToast } from '@/components';
import { useSharingState } from '@/features/sharing/ui';
import { nameKey } from '@/features/vault';
import { usePreferenceState } from '@/features/vault/ui';
import { formatDayAndTime } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';

export const useContacts = () => useSharingState(({ contacts }) => contacts);

/** Undefined once it is removed. */
export const useContact = (contactId: string) => useContacts().find(({ id }) => id === contactId);

/** Other entries that name the same device. They may be the same friend, but nothing proves it. */
export const useLookalikes = ({ id, deviceId }: ContactSummary) =>
  useContacts().filter((other) => other.deviceId === deviceId && other.id !== id);

/** The name is empty until the owner has given one. */
export function useIdentity(): Identity {
  const deviceId = usePreferenceState(({ settings }) => settings.deviceId);
  const displayName = usePreferenceState(({ settings }) => settings.displayName);
  return { deviceId, displayName };
}

/** The other phone chooses the name, so it can be blank. */
export const nameOf = ({ displayName }: Identity): string =>
  nameKey(displayName) === '' ? t('friends.unnamed') : displayName;

/** With the time of day, which tells two friends of one name apart. */
export const connectedSince = ({ pairedAt }: ContactSummary): string =>
  t('friends.since', { time: formatDayAndTime(pairedAt) });

export const announcePairing = (contact: ContactSummary): void =>
  showToast(t('friends.connect.done', { name: nameOf(contact) }));
