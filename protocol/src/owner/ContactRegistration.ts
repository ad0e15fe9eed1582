import type { Resume } from '../channel/messages';
import type { RelayClient, Viewer, ViewerHandler } from '../client/RelayClient';
import { Alarm } from '../clock';
import { HOLD_PAGES_MS, PING_OWNER_MS } from '../limits';
import type { HostContext } from './HostContext';
import type { Reach } from './hostState';
import type { StoredContact } from './storedLink';

/** A friend who was cut off holds pages for this long, and must hear on their return that they are withdrawn. */
const LINGER_MS = HOLD_PAGES_MS + PING_OWNER_MS;

interface RegistrationSettings {
  context: HostContext;
  accept(client: RelayClient, viewer: Viewer, resume: Resume): ViewerHandler;
  onChange(): void;
}

/** Keeps a friend's link on the relay while it is needed, and for a little longer. */
export class ContactRegistration {
  private session: { client: RelayClient; token: string; reach: Reach } | undefined;
  private isNeeded = false;
  private isClosed = false;
  private readonly lingerAlarm: Alarm;

  constructor(private readonly settings: RegistrationSettings) {
    this.lingerAlarm = new Alarm(settings.context.clock);
  }

  get reach(): Reach {
    return this.session?.reach ?? 'offline';
  }

  get isHeld(): boolean {
    return this.session !== undefined;
  }

  update(link: Pick<StoredContact, 'relay' | 'keys'>, isNeeded: boolean): void {
    if (this.isClosed) return;
    if (this.session?.token !== link.keys.token) void this.stop();
    if (isNeeded) this.lingerAlarm.clear();
    else if (this.isNeeded) this.lingerAlarm.set(LINGER_MS, () => void this.stop());
    this.isNeeded = isNeeded;
    if (isNeeded && !this.session) this.start(link);
  }

  close(): Promise<void> {
    this.isClosed = true;
    this.lingerAlarm.clear();
    return this.stop();
  }

  private start(link: Pick<StoredContact, 'relay' | 'keys'>): void {
    const { context, accept, onChange } = this.settings;
    const { keys } = link;
    const client = context.clientFor(link);
    const session = (this.session = { client, token: keys.token, reach: 'reconnecting' as Reach });
    client.startSession(keys, ({ reach }) => {
      session.reach = reach;
      onChange();
    });
    client.onViewer(keys.token, (viewer, resume) => accept(client, viewer, resume));
    onChange();
  }

  private async stop(): Promise<void> {
    const { session } = this;
    if (!session) return;
    this.session = undefined;
    this.settings.onChange();
    await session.client.stop(session.token);
  }
}
