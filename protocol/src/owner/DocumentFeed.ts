import type { Manifest, Quality } from '../document';
import { MAX_PAGE_BYTES } from '../limits';
import type { PageSource } from './adapters';
import { editionOf, titlesOf } from './outline';
import type { SharedContent } from './sharedContent';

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
  private readonly described = remembered(async () => {
    const sizes = await this.source.measure(this.content);
    const side = (pixels: number) => Math.max(1, Math.round(pixels));
    return sizes.map(({ width, height }) => ({ width: side(width), height: side(height) }));
  });
  private knownEdition: string | undefined;
  private readonly first = {
    preview: remembered(() => this.load(0, 'preview')),
    page: remembered(() => this.load(0, 'page')),
  };

  constructor(
    private readonly source: PageSource,
    readonly content: SharedContent,
  ) {}

  get edition(): string {
    return (this.knownEdition ??= editionOf(this.content.pages));
  }

  prepare(): void {
    for (const part of [this.described, this.first.preview, this.first.page]) void part.get();
  }

  release(): void {
    for (const part of [this.described, this.first.preview, this.first.page]) part.forget();
  }

  async manifest(): Promise<Manifest> {
    const pages = await this.described.get();
    return { ...titlesOf(this.content.pages, this.source), pages, edition: this.edition };
  }

  read(position: number, quality: Quality): Promise<Uint8Array> {
    return position === 0 ? this.first[quality].get() : this.load(position, quality);
  }

  private async load(position: number, quality: Quality): Promise<Uint8Array> {
    const bytes = await this.source.read(this.content, position, quality);
    if (bytes.length > MAX_PAGE_BYTES) throw new RangeError('The page is too large to send.');
    return bytes;
  }
}
