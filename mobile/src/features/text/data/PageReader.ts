import type { TextLanguage, Turn } from '@pdf-scanner-vault/engine';
import { sourcePageOf, type Vault } from '@/features/vault';
import type { PdfEngine } from '@/infrastructure/engine/PdfEngine';
import type { TextEngine } from '@/infrastructure/engine/TextEngine';
import { pageTextsOf } from './PageTexts';
import { readWithOwnText } from './readWithOwnText';

export interface ReadingEngines {
  text: Pick<TextEngine, 'read' | 'uprightTurn' | 'stop'>;
  pdf: Pick<PdfEngine, 'words'>;
}

/** Reads one stored page, scanned or imported. */
export class PageReader {
  constructor(
    private readonly vault: Vault,
    private readonly engines: ReadingEngines,
  ) {}

  async isRead(pageId: string, languages: TextLanguage[]): Promise<boolean> {
    const used = await pageTextsOf(this.vault).languages(pageId);
    return used !== null && languages.every((language) => used.includes(language));
  }

  async uprightTurn(pageId: string, languages: TextLanguage[]): Promise<Turn> {
    const { jpeg } = await this.vault.pages.read(pageId);
    return this.engines.text.uprightTurn({ jpeg, languages });
  }

  /** Stores its text. Resolves to false if it was left off because it was no longer wanted. */
  async read(pageId: string, languages: TextLanguage[], isWanted: () => boolean): Promise<boolean> {
    const own = await this.ownText(pageId);
    const { jpeg } = await this.vault.pages.read(pageId, 'full', 'background');
    const reading = await readWithOwnText(this.engines.text, { jpeg, languages }, own, isWanted);
    if (reading) await pageTextsOf(this.vault).keep(pageId, reading.lines, languages);
    return reading !== null;
  }

  private async ownText(pageId: string) {
    const place = sourcePageOf(pageId);
    if (!place) return [];
    const file = await this.vault.sources.input(place.sourceId);
    return this.engines.pdf.words({ file, index: place.index }, 'background');
  }
}
