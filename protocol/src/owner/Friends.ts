import { Mutex } from 'async-mutex';
import { bestEffort } from '../bestEffort';
import type { Pair } from '../channel/messages';
import type { Identity } from '../document';
import { MAX_CONTACTS } from '../limits';
import { parseConnectCode } from '../link/connectCode';
import { formatLink, parseLink } from '../link/linkUrl';
import { ShareError } from '../ShareError';
import { clipText } from '../wire/fields';
import { holdingRoomFor, recoverContacts } from './contactRecords';
import type { HostContext } from './HostContext';
import type { ContactSummary } from './hostState';
import { IdentityKey } from './IdentityKey';
import { Invite } from './Invite';
import { mintLink } from './newLink';
import { ServedContact } from './ServedContact';
import type { StoredContact, StoredLink } from './storedLink';

type OwnLink = Pick<StoredContact, 'id' | 'relay' | 'keys' | 'createdAt'>;

/** A friend cannot lead a phone whose own relay has TLS to one that has none. */
const isAsSecure = (theirs: string, ours: string) => /^https:/i.test(theirs) || !/^https:/i.test(ours);

const introductionOf = (me: Identity, { relay, keys }: OwnLink): Pair => ({
  type: 'pair',
  deviceId: me.deviceId,
  displayName: clipText(me.displayName),
  link: formatLink(relay, keys),
});

const recordOf = (
  { id, relay, keys, createdAt }: OwnLink,
  theirs: Identity,
  theirLink: string,
): StoredContact => ({
  ...{ format: 2, kind: 'contact', id, relay, keys, createdAt, theirLink, offers: [] },
  deviceId: theirs.deviceId,
  displayName: theirs.displayName,
});

/** The contacts, and the two ways of gaining one: showing a connect code and scanning one. */
export class Friends {
  readonly contacts = new Map<string, ServedContact>();
  shown: Invite | undefined;
  /** Used codes that are no longer shown. */
  private retired: Invite[] = [];
  /** Removed, and perhaps still telling a reader so. */
  private removed: ServedContact[] = [];
  /** By identity key. Two who scan each other at once must be given the same link both times. */
  private readonly promised = new Map<string, OwnLink>();
  private readonly storing = new Mutex();
  private identity: IdentityKey;
  private ownName: string | undefined;

  constructor(private readonly context: HostContext) {
    this.identity = new IdentityKey(context);
  }

  load(records: StoredLink[]): void {
    const stored = records.filter((record) => record.kind === 'contact');
    this.identity = new IdentityKey(
      this.context,
      records.find((record) => record.kind === 'identity'),
    );
    for (const { record, hasSpare } of recoverContacts(this.context.store, stored)) {
      const contact = this.add(record);
      if (!hasSpare && record.offers.length > 0) void bestEffort(contact.saveSpare());
    }
  }

  get(contactId: string): ServedContact {
    const contact = this.contacts.get(contactId);
    if (!contact) throw new ShareError('ended');
    return contact;
  }

  setOwnName(name: string): void {
    this.ownName = clipText(name);
    for (const contact of this.contacts.values()) contact.setOwnName(this.ownName);
  }

  async remove(contactId: string): Promise<void> {
    const contact = this.contacts.get(contactId);
    if (!contact) return;
    this.contacts.delete(contactId);
    this.removed = [...this.removed.filter(({ isServing }) => isServing), contact];
    this.context.changed();
    await contact.remove();
  }

  async eraseAll(): Promise<void> {
    this.promised.clear();
    const removals = [...this.contacts.keys()].map((id) => this.remove(id));
    await Promise.all([...removals, this.closeAllInvites(), this.identity.erase()]);
  }

  async close(): Promise<void> {
    const contacts = [...this.contacts.values(), ...this.removed];
    await Promise.all([...contacts.map((contact) => contact.close()), this.closeAllInvites()]);
  }

  /** The code is shown at once, and replaced if the relay's clock then turns out to differ. */
  openInvite(relay: string, me: Identity, offsetMs?: number): void {
    const onDiffers = (found: number) => this.shown === invite && this.openInvite(relay, me, found);
    const befriend = async (theirs: Pair, provenKey: string | undefined) => {
      const own = this.linkFor(relay, provenKey);
      this.context.emit({ type: 'paired', contact: await this.befriend(me, own, theirs, provenKey) });
      return introductionOf(me, own);
    };
    const relayClock = offsetMs === undefined ? { onDiffers } : { offsetMs };
    const invite: Invite = new Invite(this.context, relay, me, this.identity, befriend, relayClock);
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

  async acceptInvite(scanned: string, relay: string, me: Identity): Promise<ContactSummary> {
    const code = parseConnectCode(scanned);
    if (!code || !isAsSecure(code.link.relay, relay)) throw new ShareError('invite_foreign');
    if (code.deviceId === me.deviceId) throw new ShareError('invite_own');
    const { link } = code;
    const { identity, context } = this;
    const fresh = mintLink(context, 'contact', relay, Infinity);
    let met: { own: OwnLink; provenKey?: string } = { own: fresh };

    await this.storing.runExclusive(() => identity.save());
    const likeness = {
      ...recordOf(fresh, code, formatLink(link.relay, link)),
      identityKey: identity.publicKey,
      toldName: me.displayName,
    };
    const theirs = await holdingRoomFor(context.store, likeness, () =>
      context.connect(link.relay, link.route).pair(link, {
        identityKey: identity.publicKey,
        introduce: ({ identityKey, proof }) => {
          const proofs = identity.proofsWith(identityKey, link.token);
          const provenKey = proofs && proofs.showing === proof ? identityKey : undefined;
          met = { own: this.linkFor(relay, provenKey, fresh), provenKey };
          return { ...introductionOf(me, met.own), proof: provenKey && proofs?.scanning };
        },
      }),
    );
    return this.befriend(me, met.own, theirs, met.provenKey);
  }

  private async closeAllInvites(): Promise<void> {
    const invites = [this.shown, ...this.retired.splice(0)];
    this.shown = undefined;
    await Promise.all(invites.map(async (invite) => invite?.close()));
  }

  private add(record: StoredContact): ServedContact {
    const contact = new ServedContact(this.context, record);
    this.contacts.set(record.id, contact);
    contact.setOwnName(this.ownName);
    this.context.changed();
    return contact;
  }

  /** Only a proven key makes a phone a known friend: a device id that matches proves nothing. */
  private knownBy(provenKey: string | undefined): ServedContact | undefined {
    if (provenKey === undefined) return undefined;
    return [...this.contacts.values()].find(({ record }) => record.identityKey === provenKey);
  }

  private linkFor(
    relay: string,
    provenKey: string | undefined,
    fresh: OwnLink = mintLink(this.context, 'contact', relay, Infinity),
  ): OwnLink {
    const known = this.knownBy(provenKey)?.record;
    if (!known && this.contacts.size >= MAX_CONTACTS) throw new ShareError('too_many_contacts');
    if (provenKey === undefined) return fresh;
    const own = [known, this.promised.get(provenKey)].find((link) => link?.relay === fresh.relay) ?? fresh;
    this.promised.set(provenKey, own);
    return own;
  }

  private befriend(me: Identity, own: OwnLink, theirs: Pair, identityKey: string | undefined) {
    return this.storing.runExclusive(async () => {
      const link = parseLink(theirs.link);
      if (typeof link === 'string' || link.kind !== 'contact' || !isAsSecure(link.relay, own.relay)) {
        throw new ShareError('invite_foreign');
      }
      const toldName = clipText(me.displayName);
      const record = { ...recordOf(own, theirs, formatLink(link.relay, link)), identityKey, toldName };
      const known = this.knownBy(identityKey);
      await this.identity.save();
      await (known ? known.renew(record) : this.context.store.save(record));
      if (identityKey) this.promised.delete(identityKey);
      return (known ?? this.add(record)).summary;
    });
  }
}
