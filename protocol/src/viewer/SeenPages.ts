import type { ViewerMessage } from '../channel/messages';

type Report = Extract<ViewerMessage, { type: 'seen' }>;

/** The pages of one edition that have been on screen during this view. */
export class SeenPages {
  private edition: string | undefined;
  private readonly positions = new Set<number>();

  /** Gives the report to send, if there is any news. */
  add(edition: string | undefined, positions: readonly number[]): Report | undefined {
    if (edition !== this.edition) this.clear();
    this.edition = edition;
    const fresh = positions.filter((position) => !this.positions.has(position));
    for (const position of fresh) this.positions.add(position);
    return this.reportOf(fresh);
  }

  all(): Report | undefined {
    return this.reportOf([...this.positions]);
  }

  clear(): void {
    this.positions.clear();
  }

  private reportOf(positions: number[]): Report | undefined {
    const { edition } = this;
    return edition === undefined || positions.length === 0 ? undefined : { type: 'seen', edition, positions };
  }
}
