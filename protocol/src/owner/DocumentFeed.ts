import type { Clock } from '../clock';
import type { Manifest, PageWords, Quality } from '../document';
import { MAX_PAGE_BYTES } from '../limits';
import type { HostOptions, PageSource } from './adapters';
import { editionOf, titlesOf } from './outline';
import type { SharedContent } from './sharedContent';

/** A number is the width of a screen picture. */
export type Size = Quality | number;

/** A picture that came this quickly had been drawn before. */
const CACHED_WITHIN_MS = 30;

/** Remembers a result until `forget`. A failure is not remembered. */
function remembered<Value>(load: () => Promise<Value>) {
  let held: Promise<Value> | undefined;
  const forget = () => (held = undefined);
  const get = () => {
    if (held) return held;
    const loading = (held = load());
    loading.catch(() => held === loading && forget());
    return loading;
  };
  return { get, forget };
}

/** One share's pages, with all that a first paint needs kept ready while someone is there. */
export class DocumentFeed {
  /** How long the latest screen picture took to draw. */
  drawingMs = 0;
  private readonly described = remembered(async () => {
    const sizes = await this.source.measure(this.content);
    const side = (pixels: number) => Math.max(1, Math.round(pixels));
    return sizes.map(({ width, height }) => ({ width: side(width), height: side(height) }));
  });
  private knownEdition: string | undefined;
  private readonly first = new Map<Size, ReturnType<typeof remembered<Uint8Array>>>();
  private readonly source: PageSource;
  private readonly clock: Clock;

  constructor(
    { pages, clock }: Pick<HostOptions, 'pages' | 'clock'>,
    readonly content: SharedContent,
  ) {
    this.source = pages;
    this.clock = clock;
  }

  get edition(): string {
    return (this.knownEdition ??= editionOf(this.content.pages));
  }

  prepare(screenWidth: number | undefined): void {
    if (this.content.pages.length === 0) return;
    void this.described.get();
    for (const size of ['preview', screenWidth ?? 'page'] as const) void this.read(0, size);
  }

  release(): void {
    this.described.forget();
    this.first.clear();
  }

  async manifest(): Promise<Manifest> {
    const pages = await this.described.get();
    return {
      ...titlesOf(this.content.pages, this.source),
      pages,
      edition: this.edition,
      ...(this.content.allowsText && { hasText: true }),
    };
  }

  async text(position: number): Promise<PageWords> {
    return (await this.source.text(this.content, position)) ?? [];
  }

  read(position: number, size: Size): Promise<Uint8Array> {
    if (position > 0) return this.load(position, size);
    const picture = this.first.get(size) ?? remembered(() => this.load(0, size));
    this.first.set(size, picture);
    return picture.get();
  }

  private async load(position: number, size: Size): Promise<Uint8Array> {
    const { source, content, clock } = this;
    const startedAt = clock.now();
    const bytes = await (typeof size === 'number'
      ? source.read(content, position, 'page', size)
      : source.read(content, position, size));
    const tookMs = clock.now() - startedAt;
    if (typeof size === 'number' && tookMs > CACHED_WITHIN_MS) this.drawingMs = tookMs;
    if (bytes.length > MAX_PAGE_BYTES) throw new RangeError('The page is too large to send.');
    return bytes;
  }
}
