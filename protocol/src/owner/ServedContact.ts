import { shallow } from 'zustand/vanilla/shallow';
import { bestEffort } from '../bestEffort';
import type { Resume } from '../channel/messages';
import type { RelayClient, Viewer, ViewerHandler } from '../client/RelayClient';
import type { OfferedDocument } from '../document';
import { MAX_OFFERS } from '../limits';
import { ShareError } from '../ShareError';
import { clipName } from '../wire/fields';
import { Audience } from './Audience';
import { spareIdOf, spareOf } from './contactRecords';
import { ContactRegistration } from './ContactRegistration';
import type { HostContext } from './HostContext';
import type { ContactSummary, FriendNews } from './hostState';
import { RecordKeeper } from './RecordKeeper';
import {
  checkedPages,
  pagesWithIds,
  remainingPages,
  shownPages,
  type ChosenPage,
  type SharedContent,
  type Successors,
} from './sharedContent';
import type { StoredContact } from './storedLink';

type Offer = StoredContact['offers'][number];

const contentOf = ({ pages, offeredAt }: Offer): SharedContent => ({
  pages: shownPages(pages),
  watermark: null,
  createdAt: offeredAt,
});

/** One friend's link. It is registered only while there is something to show or tell, and reaches nothing else. */
export class ServedContact {
  private readonly keeper: RecordKeeper<StoredContact>;
  private readonly audiences = new Map<string, Audience>();
  /** Viewers who follow the list of offers. */
  private readonly watchers = new Set<Viewer>();
  private readonly registration: ContactRegistration;
  private ownName: string | undefined;
  private isRemoved = false;
  private cached: ContactSummary | undefined;

  constructor(
    private readonly context: HostContext,
    record: StoredContact,
  ) {
    const onChange = () => this.changed();
    this.keeper = new RecordKeeper(record, context, onChange);
    this.registration = new ContactRegistration({
      context,
      onChange,
      accept: (...greeting) => this.accept(...greeting),
    });
  }

  get isServing(): boolean {
    return this.registration.isHeld;
  }

  get record(): StoredContact {
    return this.keeper.record;
  }

  get summary(): ContactSummary {
    const { id, deviceId, displayName, createdAt, theirLink, offers, seenOffers = [] } = this.keeper.record;
    return (this.cached ??= {
      ...{ id, deviceId, displayName, theirLink, seenOffers },
      pairedAt: createdAt,
      offers: offers.map((offer) => ({
        ...offer,
        viewerCount: this.audiences.get(offer.documentId)?.admitted.length ?? 0,
      })),
      reach: this.registration.reach,
    });
  }

  setOwnName(name: string | undefined): void {
    const before = this.ownName;
    this.ownName = name;
    // The first release kept no record of what a friend was told.
    if (before !== undefined && before !== name)
      this.keeper.note((contact) =>
        contact.toldName === undefined ? { ...contact, toldName: before } : contact,
      );
    this.announce([...this.watchers]);
    this.serveAsNeeded();
  }

  note(news: FriendNews): void {
    const before = this.summary;
    const { displayName = before.displayName, seenOffers = before.seenOffers } = news;
    if (displayName === before.displayName && shallow(seenOffers, before.seenOffers)) return;
    this.keeper.note((contact) => ({ ...contact, displayName, seenOffers }));
    if (displayName !== before.displayName)
      this.context.emit({ type: 'friend_renamed', contact: this.summary, before: before.displayName });
  }

  /** The same friend has paired again. The offers stay. */
  renew({ relay, keys, theirLink, deviceId, displayName, toldName }: StoredContact): Promise<void> {
    const news = { relay, keys, theirLink, deviceId, displayName, toldName };
    return this.keeper.inTurn(async () => {
      const isMoved = keys.token !== this.record.keys.token;
      await this.keeper.commit((contact) => ({ ...contact, ...news }));
      if (isMoved) this.audiences.clear();
      this.serveAsNeeded();
      void bestEffort(this.saveSpare());
    });
  }

  saveSpare(): Promise<void> {
    return this.keeper.inTurn(async () => {
      if (!this.isRemoved) await this.context.store.save(spareOf(this.record));
    });
  }

  async offer(documentId: string, chosen?: ChosenPage[]): Promise<void> {
    await this.keeper.inTurn(async () => {
      if (this.offerOf(documentId)) return;
      if (this.keeper.record.offers.length >= MAX_OFFERS) throw new ShareError('too_many_offers');
      const pages = chosen ?? pagesWithIds(documentId, this.context.pages.find(documentId)?.pageIds ?? []);
      const offer = { documentId, pages, offeredAt: this.context.clock.now() };
      if (this.record.offers.length === 0 && !this.isRemoved)
        await this.context.store.save(spareOf(this.record));
      await this.keeper.commit((contact) => ({ ...contact, offers: [offer, ...contact.offers] }));
      this.serveAsNeeded();
    });
    await this.followDocuments();
  }

  async setPages(documentId: string, given: ChosenPage[]): Promise<void> {
    const pages = checkedPages(given);
    await this.keeper.inTurn(() =>
      this.keeper.commit((contact) => ({
        ...contact,
        offers: contact.offers.map((offer) =>
          offer.documentId === documentId ? { ...offer, pages } : offer,
        ),
      })),
    );
    await this.followDocuments();
  }

  /** An offer keeps to the pages that it was made with, as a link does. */
  async followDocuments(successors?: Successors): Promise<void> {
    const changes = this.keeper.record.offers.map(async (offer) => {
      const { documentId, pages: before } = offer;
      const pages = remainingPages(before, this.context.pages, successors);
      if (pages.length === 0) return this.withdraw(documentId);
      const revised = { ...offer, pages };
      this.audiences.get(documentId)?.show(contentOf(revised));
      if (pages === before) return undefined;
      return this.keeper.restrict((contact) => ({
        ...contact,
        offers: contact.offers.map((other) => (other === offer ? revised : other)),
      }));
    });
    this.announce([...this.watchers]);
    await Promise.all(changes);
  }

  async withdraw(documentId: string): Promise<void> {
    // An offer that is still being written must not outlive its withdrawal.
    if (!this.offerOf(documentId)) await this.keeper.idle();
    if (!this.offerOf(documentId)) return;
    const written = this.keeper.restrict((contact) => ({
      ...contact,
      offers: contact.offers.filter((offer) => offer.documentId !== documentId),
    }));
    this.audiences.get(documentId)?.dismissAll('ended');
    this.audiences.delete(documentId);
    this.announce([...this.watchers]);
    this.serveAsNeeded();
    await written;
  }

  async remove(): Promise<void> {
    const { id } = this.record;
    this.isRemoved = true;
    for (const audience of this.audiences.values()) audience.dismissAll('ended');
    this.announce([...this.watchers]);
    this.serveAsNeeded();
    // The spare goes first, so that a kill between the two cannot bring the friend back.
    await Promise.all([
      this.keeper.inTurn(() => this.context.store.remove(spareIdOf(id))),
      this.keeper.remove(),
    ]);
  }

  async close(): Promise<void> {
    await this.registration.close();
    await this.keeper.close();
  }

  private get offers(): Offer[] {
    return this.isRemoved ? [] : this.record.offers;
  }

  private serveAsNeeded(): void {
    const { toldName } = this.record;
    const hasNews = !this.isRemoved && toldName !== undefined && toldName !== (this.ownName ?? toldName);
    this.registration.update(this.record, this.offers.length > 0 || hasNews);
  }

  private offerOf(documentId: string): Offer | undefined {
    return this.offers.find((offer) => offer.documentId === documentId);
  }

  private accept(client: RelayClient, viewer: Viewer, resume: Resume): ViewerHandler {
    if (resume.documentId === undefined) {
      if (resume.displayName && !this.isRemoved) this.note({ displayName: resume.displayName });
      this.watchers.add(viewer);
      this.announce([viewer]);
      return { onLeft: () => this.watchers.delete(viewer) };
    }
    const offer = this.offerOf(resume.documentId);
    if (!offer) {
      viewer.dismiss('ended');
      return {};
    }
    const audience =
      this.audiences.get(offer.documentId) ??
      new Audience({
        client,
        context: this.context,
        content: contentOf(offer),
        onChange: () => this.changed(),
      });
    this.audiences.set(offer.documentId, audience);
    return audience.join(viewer, resume, (guest) => audience.admit(guest));
  }

  private announce(viewers: Viewer[]): void {
    if (viewers.length === 0) return;
    const documents = this.offers.flatMap(({ documentId: id, pages }): OfferedDocument[] => {
      const name = this.context.pages.find(id)?.name;
      return name === undefined
        ? []
        : [{ id, name: clipName(name, this.offers.length), pageCount: shownPages(pages).length }];
    });
    const displayName = this.isRemoved ? undefined : this.ownName;
    for (const viewer of viewers) viewer.send({ type: 'offers', documents, displayName });
    if (displayName === undefined || displayName === this.record.toldName) return;
    this.keeper.note((contact) => ({ ...contact, toldName: displayName }));
    this.serveAsNeeded();
  }

  private changed(): void {
    this.cached = undefined;
    this.context.changed();
  }
}
