import type { PageRequest } from '../channel/messages';
import type { RelayClient, Viewer } from '../client/RelayClient';
import type { Quality } from '../document';
import type { DocumentFeed } from './DocumentFeed';
import { PageQueue } from './PageQueue';

interface StreamSettings {
  client: RelayClient;
  viewer: Viewer;
  feed: DocumentFeed;
  /** Unset for a viewer of the first release. */
  followsEditions?: boolean;
  onSending(position: number): void;
}

/** Serves one admitted viewer. Nothing else sends anything of a document. */
export class PageStream {
  private pageCount = 0;
  private isStopped = false;
  private readonly queues = { preview: this.queueOf('preview'), page: this.queueOf('page') };

  constructor(private readonly settings: StreamSettings) {}

  async start(push: boolean): Promise<void> {
    const { viewer, feed, followsEditions } = this.settings;
    const manifest = await feed.manifest().catch(() => undefined);
    if (this.isStopped) return;
    if (!manifest || (manifest.pages.length === 0 && !followsEditions)) return viewer.dismiss('unavailable');
    this.pageCount = manifest.pages.length;
    const { name, pages } = manifest;
    viewer.send({ type: 'manifest', ...(followsEditions ? manifest : { name, pages }) });
    if (push) this.request({ showing: [0], preview: [0], page: [0] });
  }

  /** Only the pages said to be on screen, and the one after them, can be had. */
  request(request: Pick<PageRequest, 'showing' | Quality>): void {
    const showing = request.showing.filter((position) => position < this.pageCount);
    if (this.isStopped || showing.length === 0) return;
    const allowed = [...showing, Math.min(Math.max(...showing) + 1, this.pageCount - 1)];
    for (const quality of ['preview', 'page'] as const) {
      this.queues[quality].want(request[quality].filter((position) => allowed.includes(position)));
    }
  }

  stop(): void {
    this.isStopped = true;
    this.queues.preview.want([]);
    this.queues.page.want([]);
  }

  private queueOf(quality: Quality): PageQueue {
    return new PageQueue({
      read: (position) => this.read(position, quality),
      send: (position, bytes) => {
        this.settings.onSending(position);
        return this.settings.client.sendPage(this.settings.viewer, { position, quality, bytes });
      },
    });
  }

  private async read(position: number, quality: Quality): Promise<Uint8Array | undefined> {
    const bytes = await this.settings.feed.read(position, quality).catch(() => undefined);
    if (quality === 'preview') return bytes;
    // A page that filled the window first would hold up its own preview.
    await this.queues.preview.reading;
    if (!bytes && !this.isStopped) this.settings.viewer.send({ type: 'page_failed', position });
    return bytes;
  }
}
