import { KEY_PATTERN, toBase64Url } from '../bytes';
import { KEY_BYTES } from '../crypto/cryptography';
import type { Platform } from '../platform';
import type { TicketStorage, ViewerOptions } from './viewerState';

export const drawTicket = ({ cryptography }: Platform) => toBase64Url(cryptography.randomBytes(KEY_BYTES));

/** One view's ticket. Without storage, or with blocked storage, it lasts until the page is reloaded. */
export class TicketKeeper {
  readonly ticket: string;
  private readonly storage: TicketStorage | undefined;
  private readonly key: string;

  /** Only a Share Link, which gives its token, has its ticket stored. */
  constructor(options: ViewerOptions, token: string | undefined, earlier?: string) {
    this.storage = token === undefined ? undefined : options.tickets;
    this.key = `ticket:${token}`;
    const stored = earlier ?? this.use((storage) => storage.getItem(this.key));
    this.ticket = stored && KEY_PATTERN.test(stored) ? stored : drawTicket(options);
  }

  keep(): void {
    this.use((storage) => storage.setItem(this.key, this.ticket));
  }

  discard(): void {
    this.use((storage) => storage.removeItem(this.key));
  }

  private use<Result>(action: (storage: TicketStorage) => Result): Result | undefined {
    try {
      return this.storage && action(this.storage);
    } catch {
      return undefined;
    }
  }
}
