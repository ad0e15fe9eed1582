import { bestEffort } from '../bestEffort';
import type { LinkStore } from './adapters';
import type { StoredContact } from './storedLink';

const SPARE = '-spare';
/** Its `id` is never a contact's. */
const PLACEHOLDER = '-placeholder';

export const spareIdOf = (contactId: string) => contactId + SPARE;

/**
 * The contact without its offers. On a full disk, withdrawing an offer removes the contact's record, and this
 * one then keeps the friend.
 */
export const spareOf = (contact: StoredContact): StoredContact => ({
  ...contact,
  id: spareIdOf(contact.id),
  offers: [],
});

/** Holds the room for a contact while the other phone is asked, so that it never adds a phone that cannot add it. */
export async function holdingRoomFor<Result>(
  store: LinkStore,
  likeness: StoredContact,
  ask: () => Promise<Result>,
): Promise<Result> {
  const id = likeness.id + PLACEHOLDER;
  try {
    await store.save({ ...likeness, id });
    return await ask();
  } finally {
    await store.remove(id);
  }
}

/** Gives the contacts among what was stored, oldest first, and tidies the rest as far as the disk allows. */
export function recoverContacts(store: LinkStore, records: StoredContact[]) {
  const contacts = new Map<string, StoredContact>();
  const ids = new Set(records.map(({ id }) => id));
  for (const record of records) {
    const id = record.id.replace(SPARE, '');
    if (id.endsWith(PLACEHOLDER)) void bestEffort(store.remove(id));
    else if (id === record.id || !ids.has(id)) contacts.set(id, { ...record, id });
  }
  return [...contacts.values()].map((record) => ({ record, hasSpare: ids.has(spareIdOf(record.id)) }));
}
