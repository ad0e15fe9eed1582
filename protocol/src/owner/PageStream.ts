import type { Wish } from '../channel/messages';
import { toParts } from '../channel/wordsOnWire';
import type { Page, RelayClient, Viewer } from '../client/RelayClient';
import type { DocumentFeed, Size } from './DocumentFeed';
import { PageQueue } from './PageQueue';

/** What a screen picture of an A4 page saves over the full one. */
const USUAL_SAVING_BYTES = 200_000;
/** Nobody waits for a page that is read ahead, so its bytes count for more than its time. */
const PATIENCE_AHEAD = 4;

export const FIRST_PAGE: Wish = { showing: [0], preview: [0], page: [0] };

interface StreamSettings {
  client: RelayClient;
  viewer: Viewer;
  feed: DocumentFeed;
  /** Unset for a viewer of the first release. */
  followsEditions?: boolean;
  /** Unset for a viewer who gets full pages only. */
  screenWidth: number | undefined;
  onSending(position: number): void;
}

/** Serves one admitted viewer. Nothing else sends anything of a document. */
export class PageStream {
  private pageCount = 0;
  private isStopped = false;
  private wish = FIRST_PAGE;
  private isReadingText = false;
  private readonly textsSent = new Set<number>();
  private readonly queues = {
    preview: this.queueOf((position) => this.read(position, 'preview')),
    page: this.queueOf((position) => this.readSharp(position)),
  };

  constructor(private readonly settings: StreamSettings) {}

  async start(opening: Wish | undefined): Promise<void> {
    const { viewer, feed, followsEditions } = this.settings;
    const manifest = await feed.manifest().catch(() => undefined);
    if (this.isStopped) return;
    if (!manifest || (manifest.pages.length === 0 && !followsEditions)) return viewer.dismiss('unavailable');
    this.pageCount = manifest.pages.length;
    const { name, pages } = manifest;
    viewer.send({ type: 'manifest', ...(followsEditions ? manifest : { name, pages }) });
    if (opening) this.request(opening);
  }

  /** Only the pages said to be on screen, and the one after them, can be had. */
  request(wish: Wish): void {
    const showing = wish.showing.filter((position) => position < this.pageCount);
    if (this.isStopped || showing.length === 0) return;
    this.wish = wish;
    const allowed = [...showing, Math.min(Math.max(...showing) + 1, this.pageCount - 1)];
    for (const list of ['preview', 'page'] as const) {
      this.queues[list].want(wish[list].filter((position) => allowed.includes(position)));
    }
  }

  /** Of any page, since finding needs them all: one at a time, and each once. */
  async sendText(edition: string, position: number): Promise<void> {
    const { viewer, feed, onSending } = this.settings;
    const isAllowed = feed.content.allowsText && edition === feed.edition && position < this.pageCount;
    if (!isAllowed || this.isReadingText || this.textsSent.has(position)) return;
    this.textsSent.add(position);
    this.isReadingText = true;
    const lines = await feed.text(position).catch(() => []);
    this.isReadingText = false;
    if (this.isStopped) return;
    if (lines.length > 0) onSending(position);
    const parts = toParts(lines);
    parts.forEach((words, at) =>
      viewer.send({ type: 'page_text', position, words, last: at === parts.length - 1 }),
    );
  }

  stop(): void {
    this.isStopped = true;
    this.queues.preview.want([]);
    this.queues.page.want([]);
  }

  private queueOf(read: (position: number) => Promise<Page | undefined>): PageQueue {
    return new PageQueue({
      read,
      send: (page) => {
        this.settings.onSending(page.position);
        return this.settings.client.sendPage(this.settings.viewer, page);
      },
      suffices: (quality) => quality !== 'screen' || !this.wish.full,
    });
  }

  private async read(position: number, size: Size): Promise<Page | undefined> {
    const bytes = await this.settings.feed.read(position, size).catch(() => undefined);
    return bytes && { position, quality: typeof size === 'number' ? 'screen' : size, bytes };
  }

  private async readSharp(position: number): Promise<Page | undefined> {
    // Drawing this first, or filling the window with it, would hold up its own preview.
    await this.queues.preview.reading;
    if (this.isStopped) return undefined;
    const width = this.screenWidthFor(position);
    const screen = width === undefined ? undefined : await this.read(position, width);
    // A phone that is too short of memory to draw may still be able to send what it has stored.
    const page = screen ?? (await this.read(position, 'page'));
    if (!page && !this.isStopped) this.settings.viewer.send({ type: 'page_failed', position });
    return page;
  }

  /** On a line so fast that the full page is there before a screen picture could be drawn, it gives nothing. */
  private screenWidthFor(position: number): number | undefined {
    const { viewer, feed, screenWidth } = this.settings;
    if (this.wish.full) return undefined;
    if (position === 0 || viewer.speed === undefined) return screenWidth;
    const savedMs = (1000 * USUAL_SAVING_BYTES) / viewer.speed;
    const patience = this.wish.showing.includes(position) ? 1 : PATIENCE_AHEAD;
    return feed.drawingMs <= savedMs * patience ? screenWidth : undefined;
  }
}
