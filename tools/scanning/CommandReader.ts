import type { TextLanguage } from '@pdf-scanner-vault/engine';
import { systemClock } from '@pdf-scanner-vault/protocol';
import sharp from 'sharp';
import { readingLanguages, readWithOwnText, type PageText } from '@/features/text';
import { TextEngine } from '@/infrastructure/engine/TextEngine';
import { PAGE_QUALITY } from '@/infrastructure/imaging/pageImages';
import type { Picture } from '@/infrastructure/imaging/types';
import { nodeEngineHost } from '../adapters/nodeEngineHost';

/** Reads pages as the app does on a phone that has these languages turned on beside English. */
export class CommandReader {
  private readonly engine = new TextEngine({ host: nodeEngineHost, clock: systemClock });
  private readonly languages: TextLanguage[];

  constructor(languages: string[]) {
    this.languages = readingLanguages(['en', ...languages], 'en');
  }

  /** Gives the page upright, and its words. */
  async read(picture: Picture, ownText: PageText = []): Promise<{ picture: Picture; lines: PageText }> {
    const { engine, languages } = this;
    const reading = await readWithOwnText(engine, { jpeg: picture.jpeg, languages }, ownText);
    if (!reading?.turn) return { picture, lines: reading?.lines ?? [] };

    const turned = sharp(picture.jpeg).rotate(reading.turn).jpeg({ quality: PAGE_QUALITY });
    const { data: jpeg, info } = await turned.toBuffer({ resolveWithObject: true });
    const lines = (await engine.read({ jpeg, languages }))?.lines ?? [];
    return { picture: { jpeg, width: info.width, height: info.height }, lines };
  }

  close(): void {
    this.engine.stop();
  }
}
