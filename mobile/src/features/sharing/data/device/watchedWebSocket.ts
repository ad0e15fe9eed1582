const isHeartbeat = (data: unknown) => typeof data === 'string' && data.includes('"type":"ping"');

/** The platform's WebSocket, which also reports each sign of work: a frame that is no heartbeat, or a lost connection. */
export const watchedWebSocket = (onWork: () => void) =>
  class extends WebSocket {
    constructor(url: string) {
      super(url);
      this.addEventListener('message', ({ data }) => isHeartbeat(data) || onWork());
      // Failed attempts do not count, since they go on for as long as there is no network.
      this.addEventListener('open', () => this.addEventListener('close', onWork));
    }
  };
