import type { Resume } from '../channel/messages';
import type { RelayClient, SessionStatus, Viewer, ViewerHandler } from '../client/RelayClient';
import type { OfferedDocument } from '../document';
import { MAX_OFFERS } from '../limits';
import { ShareError } from '../ShareError';
import { clipText } from '../wire/fields';
import { Audience } from './Audience';
import type { HostContext } from './HostContext';
import type { ContactSummary } from './hostState';
import { RecordKeeper } from './RecordKeeper';
import { pagesWithIds, remainingPages, type SharedContent, type Successors } from './sharedContent';
import type { StoredContact } from './storedLink';

type Offer = StoredContact['offers'][number];

const contentOf = ({ documentId, pageIds, offeredAt }: Offer): SharedContent => ({
  pages: pagesWithIds(documentId, pageIds),
  watermark: null,
  createdAt: offeredAt,
});

/** One friend's link. It is registered only while something is offered, and reaches nothing else. */
export class ServedContact {
  private readonly keeper: RecordKeeper<StoredContact>;
  private readonly client: RelayClient;
  private readonly audiences = new Map<string, Audience>();
  /** Viewers who follow the list of offers. */
  private readonly watchers = new Set<Viewer>();
  /** Unset while the link is not registered. */
  private session: SessionStatus | undefined;
  private isClosed = false;
  private cached: ContactSummary | undefined;

  constructor(
    private readonly context: HostContext,
    record: StoredContact,
  ) {
    this.keeper = new RecordKeeper(record, context, () => this.changed());
    this.client = context.clientFor(record);
  }

  get summary(): ContactSummary {
    const { id, deviceId, displayName, createdAt, theirLink, offers } = this.keeper.record;
    return (this.cached ??= {
      ...{ id, deviceId, displayName, theirLink },
      pairedAt: createdAt,
      offers: offers.map((offer) => ({
        ...offer,
        viewerCount: this.audiences.get(offer.documentId)?.admitted.length ?? 0,
      })),
      reach: this.session?.reach ?? 'offline',
    });
  }

  start(): void {
    const { keys, offers } = this.keeper.record;
    if (this.isClosed || this.session || offers.length === 0) return;
    this.onStatus({ reach: 'reconnecting', problem: null });
    this.client.startSession(keys, (status) => this.onStatus(status));
    this.client.onViewer(keys.token, (viewer, resume) => this.accept(viewer, resume));
  }

  async offer(documentId: string): Promise<void> {
    await this.keeper.inTurn(async () => {
      if (this.offerOf(documentId)) return;
      if (this.keeper.record.offers.length >= MAX_OFFERS) throw new ShareError('too_many_offers');
      const pageIds = [...(this.context.pages.find(documentId)?.pageIds ?? [])];
      const offer = { documentId, pageIds, offeredAt: this.context.clock.now() };
      await this.keeper.commit((contact) => ({ ...contact, offers: [offer, ...contact.offers] }));
      this.start();
    });
    await this.followDocuments();
  }

  /** An offer keeps to the pages that it was made with, as a link does. */
  async followDocuments(successors?: Successors): Promise<void> {
    const changes = this.keeper.record.offers.map((offer) => {
      const { documentId } = offer;
      const before = contentOf(offer).pages;
      const pages = remainingPages(before, this.context.pages, successors);
      if (pages.length === 0) return this.withdraw(documentId);
      const revised = { ...offer, pageIds: pages.map(({ pageId }) => pageId) };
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
    await written;
    if (this.keeper.record.offers.length === 0) await this.stop();
  }

  async remove(): Promise<void> {
    for (const audience of this.audiences.values()) audience.dismissAll('ended');
    await Promise.all([this.keeper.remove(), this.close()]);
  }

  async close(): Promise<void> {
    this.isClosed = true;
    await this.stop();
    await this.keeper.close();
  }

  private stop(): Promise<void> {
    this.onStatus(undefined);
    return this.client.stop(this.keeper.record.keys.token);
  }

  private offerOf(documentId: string): Offer | undefined {
    return this.keeper.record.offers.find((offer) => offer.documentId === documentId);
  }

  private accept(viewer: Viewer, resume: Resume): ViewerHandler {
    if (resume.documentId === undefined) {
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
        client: this.client,
        context: this.context,
        content: contentOf(offer),
        onChange: () => this.changed(),
      });
    this.audiences.set(offer.documentId, audience);
    return audience.join(viewer, resume, (guest) => audience.admit(guest));
  }

  private announce(viewers: Viewer[]): void {
    if (viewers.length === 0) return;
    const documents = this.keeper.record.offers.flatMap(({ documentId: id, pageIds }): OfferedDocument[] => {
      const name = this.context.pages.find(id)?.name;
      return name === undefined ? [] : [{ id, name: clipText(name), pageCount: pageIds.length }];
    });
    for (const viewer of viewers) viewer.send({ type: 'offers', documents });
  }

  private onStatus(status: SessionStatus | undefined): void {
    this.session = status;
    this.changed();
  }

  private changed(): void {
    this.cached = undefined;
    this.context.changed();
  }
}
