import type { Pair } from '../channel/messages';
import type { Identity } from '../document';
import { MAX_CONTACTS } from '../limits';
import { parseConnectCode } from '../link/connectCode';
import { formatLink, parseLink } from '../link/linkUrl';
import { ShareError } from '../ShareError';
import { clipText } from '../wire/fields';
import type { HostContext } from './HostContext';
import type { ContactSummary } from './hostState';
import { Invite } from './Invite';
import { mintLink } from './newLink';
import { ServedContact } from './ServedContact';
import type { StoredContact } from './storedLink';

/** A friend cannot lead a phone whose own relay has TLS to one that has none. */
const isAsSecure = (theirs: string, ours: string) => /^https:/i.test(theirs) || !/^https:/i.test(ours);

/** The contacts, and the two ways of gaining one: showing a connect code and scanning one. */
export class Friends {
  readonly contacts = new Map<string, ServedContact>();
  shown: Invite | undefined;
  /** Used codes that are no longer shown. */
  private retired: Invite[] = [];

  constructor(private readonly context: HostContext) {}

  add(record: StoredContact): ServedContact {
    const contact = new ServedContact(this.context, record);
    this.contacts.set(record.id, contact);
    contact.start();
    this.context.changed();
    return contact;
  }

  get(contactId: string): ServedContact {
    const contact = this.contacts.get(contactId);
    if (!contact) throw new ShareError('ended');
    return contact;
  }

  async remove(contactId: string): Promise<void> {
    const contact = this.contacts.get(contactId);
    this.contacts.delete(contactId);
    this.context.changed();
    await contact?.remove();
  }

  openInvite(relay: string, me: Identity): void {
    const invite = new Invite(this.context, relay, me, async (theirs) => {
      const { introduction, complete } = this.introduce(relay, me);
      this.context.emit({ type: 'paired', contact: await complete(theirs) });
      return introduction;
    });
    this.closeInvite();
    this.shown = invite;
    this.context.changed();
  }

  closeInvite(): void {
    const now = this.context.clock.now();
    this.retired = this.retired.filter(({ summary }) => summary.expiresAt > now);
    if (this.shown?.isUsed) this.retired.push(this.shown);
    else void this.shown?.close();
    this.shown = undefined;
    this.context.changed();
  }

  async closeAllInvites(): Promise<void> {
    const invites = [this.shown, ...this.retired.splice(0)];
    this.shown = undefined;
    await Promise.all(invites.map(async (invite) => invite?.close()));
  }

  async acceptInvite(scanned: string, relay: string, me: Identity): Promise<ContactSummary> {
    const code = parseConnectCode(scanned);
    if (!code || !isAsSecure(code.link.relay, relay)) throw new ShareError('invite_foreign');
    if (code.deviceId === me.deviceId) throw new ShareError('invite_own');
    const { introduction, complete } = this.introduce(relay, me);
    return complete(
      await this.context.connect(code.link.relay, code.link.route).pair(code.link, introduction),
    );
  }

  /** Always makes a new contact: an id that matches an old one proves nothing. */
  private introduce(address: string, me: Identity) {
    if (this.contacts.size >= MAX_CONTACTS) throw new ShareError('too_many_contacts');
    const { id, relay, keys, createdAt } = mintLink(this.context, 'contact', address, Infinity);
    const introduction: Pair = {
      type: 'pair',
      deviceId: me.deviceId,
      displayName: clipText(me.displayName),
      link: formatLink(relay, keys),
    };
    const complete = async ({ deviceId, displayName, link }: Pair) => {
      const theirs = parseLink(link);
      if (typeof theirs === 'string' || theirs.kind !== 'contact' || !isAsSecure(theirs.relay, relay)) {
        throw new ShareError('invite_foreign');
      }
      const record: StoredContact = {
        ...{ format: 2, kind: 'contact', id, relay, keys, createdAt, deviceId, displayName },
        theirLink: formatLink(theirs.relay, theirs),
        offers: [],
      };
      await this.context.store.save(record);
      return this.add(record).summary;
    };
    return { introduction, complete };
  }
}
