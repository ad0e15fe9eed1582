import type { Page, Transfer } from '../client/RelayClient';
import type { Rendition } from '../document';

interface QueueSettings {
  /** Gives nothing when the picture cannot be read. */
  read(position: number): Promise<Page | undefined>;
  send(page: Page): Transfer;
  /** False for a picture that the viewer has outgrown by zooming. */
  suffices(quality: Rendition): boolean;
}

/** One viewer's sharp pictures, or its previews: read and sent one at a time, however fast the requests come. */
export class PageQueue {
  /** Settles when the picture now being read is on its way. */
  reading: Promise<unknown> = Promise.resolve();
  private wanted: number[] = [];
  private current: Transfer | undefined;
  /** Sent in full, but perhaps not yet there when the viewer made its request. */
  private unconfirmed: Transfer[] = [];
  private isRunning = false;

  constructor(private readonly settings: QueueSettings) {}

  want(positions: readonly number[]): void {
    this.unconfirmed = this.unconfirmed.filter((transfer) => !transfer.isConfirmed());
    this.wanted = positions.filter((wanted) => !this.unconfirmed.some((sent) => this.answers(sent, wanted)));
    if (this.current && !this.answers(this.current, this.wanted[0])) this.current.cancel();
    if (!this.isRunning) void this.run();
  }

  private answers({ position, quality }: Page | Transfer, wanted: number | undefined): boolean {
    return position === wanted && this.settings.suffices(quality);
  }

  private async run(): Promise<void> {
    this.isRunning = true;
    for (let position = this.wanted[0]; position !== undefined; position = this.wanted[0]) {
      if (await this.deliver(position)) this.wanted = this.wanted.filter((other) => other !== position);
    }
    this.isRunning = false;
  }

  /** False when another picture took its place. */
  private async deliver(position: number): Promise<boolean> {
    const reading = this.settings.read(position);
    this.reading = reading;
    const page = await reading;
    if (!page) return true;
    if (!this.answers(page, this.wanted[0])) return false;
    const transfer = (this.current = this.settings.send(page));
    const isComplete = await transfer.done;
    this.current = undefined;
    if (isComplete) this.unconfirmed.push(transfer);
    return isComplete && this.answers(page, position);
  }
}
