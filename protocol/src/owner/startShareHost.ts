import { createStore } from 'zustand/vanilla';
import { shallow } from 'zustand/vanilla/shallow';
import { bestEffort } from '../bestEffort';
import type { Identity } from '../document';
import { MAX_LINKS } from '../limits';
import { withoutTrailingSlash } from '../link/linkUrl';
import { ShareError } from '../ShareError';
import type { HostOptions } from './adapters';
import { Friends } from './Friends';
import type { HostContext } from './HostContext';
import type { FriendNews, HostEvent, HostState, LinkSummary, QuickShareSummary } from './hostState';
import { checkedPin, newShareLink } from './newLink';
import { QuickShare } from './QuickShare';
import { RelayPool } from './RelayPool';
import { ServedLink } from './ServedLink';
import type { ChosenPage, SharedPage, Successors } from './sharedContent';
import type { LinkSettings, ShareHost } from './ShareHost';
import type { StoredLink, StoredShareLink } from './storedLink';

/** Ended links kept in the history. The oldest make way for new links. */
const MAX_HISTORY = 200;

const summariesOf = <Summary>(shares: Iterable<{ summary: Summary }>) =>
  [...shares].map(({ summary }) => summary).reverse();

/** Lets every task finish before it reports a failure, so that one bad write stops no other revoke. */
async function finishAll(tasks: Promise<unknown>[]): Promise<void> {
  await Promise.allSettled(tasks);
  await Promise.all(tasks);
}

/** A listener's fault is reported on its own, and cannot stop a revoke or a PIN check half way. */
function notify(tell: () => void): void {
  try {
    tell();
  } catch (error) {
    void Promise.reject(error);
  }
}

class Host implements ShareHost {
  readonly state = createStore<HostState>(() => ({ links: [], quickShares: [], contacts: [], invite: null }));
  private readonly listeners = new Set<(event: HostEvent) => void>();
  private readonly links = new Map<string, ServedLink>();
  private readonly quickShares = new Map<string, QuickShare>();
  /** Links whose first write is under way. */
  private readonly creating = new Set<Promise<unknown>>();
  private readonly friends: Friends;
  private readonly pool: RelayPool;
  private readonly context: HostContext;

  constructor(options: HostOptions, records: StoredLink[]) {
    this.pool = new RelayPool(options);
    this.context = {
      ...options,
      clientFor: ({ relay, keys }) => this.pool.clientFor(relay, keys.token),
      routeFor: (relay) => this.pool.routeFor(relay),
      changed: () => this.publish(),
      emit: (event) => this.listeners.forEach((listener) => notify(() => listener(event))),
    };
    this.friends = new Friends(this.context);
    const oldestFirst = [...records].sort((a, b) => a.createdAt - b.createdAt);
    for (const record of oldestFirst) if (record.kind === 'link') this.serve(record);
    this.friends.load(oldestFirst);
    // The app may have died between a change to a document and the write of its shares.
    void bestEffort(this.followDocuments());
  }

  onEvent(listener: (event: HostEvent) => void) {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  clockOffset(relay: string): Promise<number> {
    return this.pool.clientFor(withoutTrailingSlash(relay)).clockOffset();
  }

  async createLink(settings: LinkSettings): Promise<LinkSummary> {
    const ended = this.endedLinks();
    if (this.links.size - ended.length + this.creating.size >= MAX_LINKS)
      throw new ShareError('too_many_links');
    const record = newShareLink(this.context, settings);
    const created = this.context.store.save(record).then(() => this.serve(record));
    this.creating.add(created);
    const link = await created.finally(() => this.creating.delete(created));
    const outdated = ended.slice(0, -MAX_HISTORY);
    await bestEffort(finishAll([link.followDocuments(), ...outdated.map((oldest) => this.forget(oldest))]));
    return link.summary;
  }

  async setPin(linkId: string, pin: string, { keepsViews } = { keepsViews: false }): Promise<void> {
    await this.linkOf(linkId).setPin(checkedPin(pin), keepsViews);
  }

  async setPages(linkId: string, pages: ChosenPage[]): Promise<void> {
    await this.linkOf(linkId).setPages(pages);
  }

  async revoke(id: string): Promise<void> {
    await (this.links.get(id)?.revoke() ?? this.quickShares.get(id)?.stop());
  }

  followDocuments(successors?: Successors): Promise<void> {
    const shares = [...this.links.values(), ...this.quickShares.values(), ...this.friends.contacts.values()];
    return finishAll(shares.map((share) => share.followDocuments(successors)));
  }

  async clearHistory(): Promise<void> {
    for (const [id, share] of this.quickShares) if (share.isOver) this.quickShares.delete(id);
    this.publish();
    await finishAll(this.endedLinks().map((link) => (link.isServing ? link.clear() : this.forget(link))));
  }

  async eraseAll(): Promise<void> {
    await Promise.allSettled(this.creating);
    await finishAll([
      ...[...this.quickShares.values()].map((share) => share.stop()),
      ...[...this.links.values()].map((link) => this.forget(link)),
      this.friends.eraseAll(),
      this.clearHistory(),
    ]);
  }

  startQuickShare(settings: { relay: string; pages: SharedPage[] }): QuickShareSummary {
    const share = new QuickShare(this.context, settings);
    this.quickShares.set(share.summary.id, share);
    share.start();
    void share.followDocuments();
    this.publish();
    return share.summary;
  }

  answerJoinRequest(requestId: string, allow: boolean): void {
    for (const share of this.quickShares.values()) share.answer(requestId, allow);
  }

  openInvite(relay: string, me: Identity): void {
    this.friends.openInvite(relay, me);
  }

  closeInvite(): void {
    this.friends.closeInvite();
  }

  acceptInvite(scanned: string, relay: string, me: Identity) {
    return this.friends.acceptInvite(scanned, relay, me);
  }

  async offer(contactId: string, documentId: string, pages?: ChosenPage[]): Promise<void> {
    await this.friends.get(contactId).offer(documentId, pages);
  }

  async setOfferedPages(contactId: string, documentId: string, pages: ChosenPage[]): Promise<void> {
    await this.friends.get(contactId).setPages(documentId, pages);
  }

  async withdraw(contactId: string, documentId: string): Promise<void> {
    await this.friends.contacts.get(contactId)?.withdraw(documentId);
  }

  removeContact(contactId: string): Promise<void> {
    return this.friends.remove(contactId);
  }

  setOwnName(displayName: string): void {
    this.friends.setOwnName(displayName);
  }

  noteFriend(contactId: string, news: FriendNews): void {
    this.friends.contacts.get(contactId)?.note(news);
  }

  reconnectNow(): void {
    for (const link of this.links.values()) link.checkTimes();
    for (const share of this.quickShares.values()) share.reconnectNow();
    this.friends.shown?.checkTimes();
    this.pool.reconnectNow();
  }

  setBackground(background: boolean): void {
    for (const share of this.quickShares.values()) share.setBackground(background);
    if (!background) this.reconnectNow();
  }

  async close(): Promise<void> {
    await Promise.allSettled(this.creating);
    await finishAll([
      ...[...this.quickShares.values()].map((share) => share.stop()),
      ...[...this.links.values()].map((link) => link.close()),
      this.friends.close(),
    ]);
  }

  private linkOf(id: string): ServedLink {
    const link = this.links.get(id);
    if (!link) throw new ShareError('ended');
    return link;
  }

  private endedLinks(): ServedLink[] {
    return [...this.links.values()].filter(({ record }) => record.ended);
  }

  private serve(record: StoredShareLink): ServedLink {
    const link = new ServedLink(this.context, record);
    this.links.set(record.id, link);
    link.start();
    this.publish();
    return link;
  }

  private forget(link: ServedLink): Promise<void> {
    this.links.delete(link.record.id);
    this.publish();
    return link.remove();
  }

  private publish(): void {
    const before = this.state.getState();
    // A list that has not changed keeps its identity, so that screens which select it are left alone.
    const stable = <Item>(old: Item[], next: Item[]) => (shallow(old, next) ? old : next);
    const listed = [...this.links.values()].filter(({ record }) => !record.cleared);
    const after: HostState = {
      links: stable(before.links, summariesOf(listed)),
      quickShares: stable(before.quickShares, summariesOf(this.quickShares.values())),
      contacts: stable(before.contacts, summariesOf(this.friends.contacts.values())),
      invite: this.friends.shown?.summary ?? null,
    };
    if (!shallow(before, after)) notify(() => this.state.setState(after));
  }
}

/** Loads the stored links and starts serving them. */
export const startShareHost = async (options: HostOptions): Promise<ShareHost> =>
  new Host(options, await options.store.load());
