import type { Pair } from '../channel/messages';
import type { RelayClient, Viewer } from '../client/RelayClient';
import { Alarm } from '../clock';
import type { Identity } from '../document';
import { PAIRING_LIFETIME_MS } from '../limits';
import { formatConnectCode } from '../link/connectCode';
import type { HostContext } from './HostContext';
import type { InviteSummary } from './hostState';
import type { IdentityKey } from './IdentityKey';
import { mintLink } from './newLink';

/** A connect code. Once used it stays registered until it expires, to tell a second scanner why it fails. */
export class Invite {
  summary: InviteSummary;
  private readonly token: string;
  private readonly client: RelayClient;
  private readonly alarm: Alarm;
  private use: { ticket: string; reply: Promise<Pair> } | undefined;

  constructor(
    private readonly context: HostContext,
    address: string,
    me: Identity,
    identity: IdentityKey,
    /** Stores the contact, and gives this phone's own introduction. */
    private readonly befriend: (theirs: Pair, provenKey: string | undefined) => Promise<Pair>,
    /** The relay's clock against this phone's: either known, or who to tell once it turns out to differ. */
    relayClock: { offsetMs?: number; onDiffers?(offsetMs: number): void },
  ) {
    const link = mintLink(context, 'pairing', address, PAIRING_LIFETIME_MS, {
      clockOffsetMs: relayClock.offsetMs,
    });
    const { keys, relay, expiresAt } = link;
    this.token = keys.token;
    this.summary = { text: formatConnectCode(me, relay, keys), expiresAt, status: 'reconnecting' };
    this.client = context.clientFor(link);
    this.alarm = new Alarm(context.clock);
    this.client.startSession(keys, ({ reach, clockOffsetMs }) => {
      this.update(reach);
      if (clockOffsetMs && !this.isUsed) relayClock.onDiffers?.(clockOffsetMs);
    });
    this.client.onViewer(keys.token, (viewer, { ticket, identityKey }) => {
      const proofs = identity.proofsWith(identityKey, keys.token);
      viewer.send({
        type: 'pair_needed',
        ...(proofs && { identityKey: identity.publicKey, proof: proofs.showing }),
      });
      return {
        onMessage: (message) => {
          if (message.type !== 'pair') return;
          const isProven = proofs !== undefined && message.proof === proofs.scanning;
          void this.answer(viewer, ticket, message, isProven ? identityKey : undefined);
        },
      };
    });
    this.checkTimes();
  }

  get isUsed(): boolean {
    return this.use !== undefined;
  }

  checkTimes(): void {
    const left = this.summary.expiresAt - this.context.clock.now();
    if (left > 0) return this.alarm.set(left, () => this.checkTimes());
    this.update('expired');
    void this.close();
  }

  close(): Promise<void> {
    this.alarm.clear();
    return this.client.stop(this.token);
  }

  private async answer(
    viewer: Viewer,
    ticket: string,
    theirs: Pair,
    provenKey: string | undefined,
  ): Promise<void> {
    if (this.context.clock.now() >= this.summary.expiresAt) return viewer.dismiss('expired');
    const use = (this.use ??= { ticket, reply: this.befriend(theirs, provenKey) });
    if (use.ticket !== ticket) return viewer.dismiss('limit_reached');
    try {
      viewer.send(await use.reply);
      this.update('used');
    } catch {
      if (this.use === use) this.use = undefined;
      viewer.dismiss('unavailable');
    }
  }

  private update(status: InviteSummary['status']): void {
    if (this.summary.status === 'used' || this.summary.status === status) return;
    this.summary = { ...this.summary, status };
    this.context.changed();
  }
}
