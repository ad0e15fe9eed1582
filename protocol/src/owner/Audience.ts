import { sha256 } from '@noble/hashes/sha2.js';
import { fromBase64Url, toBase64Url } from '../bytes';
import type { Dismissal, Resume, ViewerMessage, Wish } from '../channel/messages';
import type { RelayClient, Viewer, ViewerHandler } from '../client/RelayClient';
import { HOLD_PAGES_MS, MAX_SEATS, PING_OWNER_MS } from '../limits';
import { screenWidthFor, USUAL_SCREEN_WIDTH } from '../screenWidth';
import type { HostOptions } from './adapters';
import { DocumentFeed } from './DocumentFeed';
import { placesOf, titlesOf, type PagePlace } from './outline';
import { FIRST_PAGE, PageStream } from './PageStream';
import { fingerprintOf, type SharedContent } from './sharedContent';

/** A viewer who was cut off may still report on an edition that has been replaced. */
const EDITIONS_KEPT = 8;

export interface Guest {
  readonly viewer: Viewer;
  /** The hash of the viewer's ticket. */
  readonly ticket: string;
  readonly browser: string;
  readonly followsEditions: boolean;
  readonly screenWidth: number | undefined;
  push: boolean;
  /** What it still missed when its last connection dropped. */
  wish: Wish | undefined;
  /** Kept until the guest may have pages. */
  request?: Wish;
  /** Set while the guest is admitted. */
  stream?: PageStream;
}

interface AudienceSettings {
  client: RelayClient;
  context: Pick<HostOptions, 'pages' | 'clock'>;
  content: SharedContent;
  onChange(): void;
  /** Runs before each message is acted on, and may dismiss the guest. */
  onMessage?(guest: Guest, message: ViewerMessage): void;
  /** False for an admitted guest who gets only the manifest until `release`. */
  mayHavePages?(guest: Guest): boolean;
  onPages?(guest: Guest, list: 'sent' | 'seen', places: PagePlace[]): void;
  onLeft?(guest: Guest): void;
}

/** Everyone connected to one share. Who is admitted is for a link, session or offer to decide. */
export class Audience {
  private feed: DocumentFeed;
  private changedAt: number;
  private readonly guests = new Set<Guest>();
  /** Of the editions that a guest was given. */
  private readonly places = new Map<string, PagePlace[]>();
  /** As the guests last heard them. */
  private titles = '';

  constructor(private readonly settings: AudienceSettings) {
    this.feed = new DocumentFeed(settings.context, settings.content);
    this.changedAt = settings.context.clock.now();
  }

  get admitted(): Guest[] {
    return [...this.guests].filter(({ stream }) => stream);
  }

  get waiting(): Guest[] {
    return [...this.guests].filter(({ stream }) => !stream);
  }

  get isFull(): boolean {
    return this.guests.size >= MAX_SEATS;
  }

  has(guest: Guest): boolean {
    return this.guests.has(guest);
  }

  join(
    viewer: Viewer,
    { ticket, browser, push, editions, screen, wish }: Resume,
    greet: (guest: Guest) => void,
  ): ViewerHandler {
    const guest: Guest = {
      viewer,
      browser,
      push,
      wish,
      screenWidth: screenWidthFor(screen),
      followsEditions: editions === true,
      ticket: toBase64Url(sha256(fromBase64Url(ticket))),
    };
    this.guests.add(guest);
    greet(guest);
    return {
      onMessage: (message) => {
        this.settings.onMessage?.(guest, message);
        if (message.type === 'page_request' && guest.stream) guest.request = message;
        this.release(guest);
        if (message.type === 'text_request' && this.settings.mayHavePages?.(guest) !== false)
          void guest.stream?.sendText(message.edition, message.position);
        if (message.type === 'seen' && guest.stream)
          this.report(guest, 'seen', message.edition, message.positions);
      },
      onLeft: () => {
        this.guests.delete(guest);
        guest.stream?.stop();
        if (this.guests.size === 0) this.feed.release();
        this.settings.onLeft?.(guest);
        this.settings.onChange();
      },
    };
  }

  /** Gets the first page ready, which can take a watermark's time, while a guest is still at the door. */
  prepare(guest: Guest): void {
    if (this.has(guest)) this.feed.prepare(guest.screenWidth);
  }

  /** For a guest who will not stop at the door. Most have a phone. */
  prepareAhead(): void {
    this.feed.prepare(USUAL_SCREEN_WIDTH);
  }

  /** A ticket is one view, so it serves one connection: the newest. */
  admit(guest: Guest): void {
    if (!this.has(guest) || guest.stream) return;
    const earlier = this.admitted.filter(({ ticket }) => ticket === guest.ticket);
    const mayHoldOlder = this.settings.context.clock.now() - this.changedAt < HOLD_PAGES_MS + PING_OWNER_MS;
    this.serve(guest, mayHoldOlder && !guest.push);
    for (const { viewer } of earlier) viewer.dismiss('moved');
    this.settings.onChange();
  }

  /** Answers the guest's last request, if it may have pages by now. */
  release(guest: Guest): void {
    if (!guest.request || this.settings.mayHavePages?.(guest) === false) return;
    guest.stream?.request(guest.request);
    guest.request = undefined;
  }

  /** Takes up a change of the pages or of their documents. Guests lose other pages at once. */
  show(content: SharedContent): void {
    const { context } = this.settings;
    if (fingerprintOf(content.pages) === fingerprintOf(this.feed.content.pages)) return this.retitle();
    this.feed = new DocumentFeed(context, content);
    this.changedAt = context.clock.now();
    for (const guest of this.admitted) {
      guest.push = false;
      this.serve(guest, true);
    }
  }

  /** Ends a guest's view and keeps its connection. */
  suspend(guest: Guest): void {
    guest.stream?.stop();
    guest.stream = undefined;
    guest.push = true;
    this.settings.onChange();
  }

  dismissAll(reason: Dismissal): void {
    for (const { viewer } of [...this.guests]) viewer.dismiss(reason);
    this.feed.release();
  }

  private serve(guest: Guest, mayHoldOlderPages: boolean): void {
    const { viewer, followsEditions } = guest;
    const { feed } = this;
    guest.stream?.stop();
    this.describe();
    // A viewer of the first release keeps its pages through a new manifest, and drops them at the door.
    if (mayHoldOlderPages && !followsEditions) viewer.send({ type: 'approval_needed' });
    guest.stream = new PageStream({
      client: this.settings.client,
      viewer,
      feed,
      followsEditions,
      screenWidth: guest.screenWidth,
      onSending: (position) => this.report(guest, 'sent', feed.edition, [position]),
    });
    const wish = guest.push ? FIRST_PAGE : guest.wish;
    void guest.stream.start(this.settings.mayHavePages?.(guest) === false ? undefined : wish);
    guest.wish = guest.request = undefined;
    if (followsEditions) this.report(guest, 'seen', feed.edition, []);
  }

  private retitle(): void {
    const [before, guests] = [this.titles, this.admitted];
    if (guests.length === 0) return;
    const titles = this.describe();
    if (this.titles !== before) for (const { viewer } of guests) viewer.send({ type: 'renamed', ...titles });
  }

  private describe() {
    const { edition, content } = this.feed;
    const source = this.settings.context.pages;
    this.places.delete(edition);
    this.places.set(edition, placesOf(content.pages, source));
    for (const oldest of [...this.places.keys()].slice(0, -EDITIONS_KEPT)) this.places.delete(oldest);
    const titles = titlesOf(content.pages, source);
    this.titles = JSON.stringify(titles);
    return titles;
  }

  private report(guest: Guest, list: 'sent' | 'seen', edition: string, positions: number[]): void {
    const places = positions.flatMap((position) => this.places.get(edition)?.[position] ?? []);
    this.settings.onPages?.(guest, list, places);
  }
}
