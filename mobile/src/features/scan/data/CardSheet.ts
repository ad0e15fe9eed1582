import type { Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import type { PageImages } from '@/infrastructure/imaging/types';
import type { Draft } from '../domain/draft';
import { cardPlacesOf } from '../domain/draftFiling';
import { pageIdsOf } from '../domain/draftResults';
import type { PagePipeline } from './pipeline/PagePipeline';

/** Draws the sheet of a draft's two finished cards, and keeps the last one, so that Save stores what was shown. */
export class CardSheet {
  private last?: { of: string; images: PageImages };

  constructor(
    private readonly vault: Vault,
    private readonly pipeline: PagePipeline,
  ) {}

  async of({ pages }: Draft): Promise<PageImages> {
    const [pageIds, places] = [pageIdsOf(pages), cardPlacesOf(pages)];
    if (!places) throw new AppError('editedDuringSave');
    if (this.last?.of !== pageIds.join()) {
      const sides = await Promise.all(pageIds.map((pageId) => this.vault.pages.read(pageId)));
      this.last = { of: pageIds.join(), images: await this.pipeline.renderCardSheet(sides, places) };
    }
    return this.last.images;
  }

  forget(): void {
    this.last = undefined;
  }
}
