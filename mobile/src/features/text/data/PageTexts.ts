import type { Vault } from '@/features/vault';
import type { PageText } from '@/infrastructure/text/pageText';
import {
  decodeLanguages,
  decodeText,
  encodeText,
  linesOf,
  type StoredText,
} from '@/infrastructure/text/storedText';

type OnRead = (pageId: string, lines: PageText) => void;

/** What has been read on the pages of documents and drafts. A page that is not read yet gives null, a blank one nothing. */
export class PageTexts {
  private readonly listeners = new Set<OnRead>();

  constructor(private readonly vault: Vault) {}

  async lines(pageId: string): Promise<PageText | null> {
    const stored = await this.stored(pageId);
    return stored && linesOf(stored);
  }

  /** As `plainText` of its lines, and much quicker. */
  async plain(pageId: string): Promise<string | null> {
    return (await this.stored(pageId))?.plain ?? null;
  }

  async languages(pageId: string): Promise<string[] | null> {
    const bytes = await this.vault.pages.text(pageId);
    return bytes && decodeLanguages(bytes);
  }

  /** Tells of each page once its text is stored, until the function returned is called. A page is read again when a language is added. */
  onRead(listener: OnRead): () => void {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  async keep(pageId: string, lines: PageText, languages: readonly string[] = ['en']): Promise<void> {
    if (!(await this.vault.pages.keepText(pageId, encodeText(lines, languages)))) return;
    for (const listener of this.listeners) listener(pageId, lines);
  }

  private async stored(pageId: string): Promise<StoredText | null> {
    const bytes = await this.vault.pages.text(pageId);
    return bytes && decodeText(bytes);
  }
}

const ofVaults = new WeakMap<Vault, PageTexts>();

/** The same for the same vault, so that all hear of a page that is read. */
export function pageTextsOf(vault: Vault): PageTexts {
  const texts = ofVaults.get(vault) ?? new PageTexts(vault);
  ofVaults.set(vault, texts);
  return texts;
}
