import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';

const PACKET_BYTES = 1460;
/** How far ahead one connection may book the line. Enough that late timers do not leave it idle. */
const BOOK_AHEAD_MS = 20;

export interface LineSpeed {
  /** In each direction, shared by all connections. */
  bitsPerSecond: number;
  roundTripMs: number;
}

export interface SlowLine {
  /** The target's address, by way of this line. */
  url: string;
  /** Drops every connection, and refuses new ones until `restore`. */
  cut(): void;
  restore(): void;
  close(): Promise<void>;
}

async function until(time: number): Promise<void> {
  const left = time - performance.now();
  if (left > 0) await sleep(left);
}

/** One direction of the line. Packets take turns on it, and each arrives half a round trip after it left. */
function direction({ bitsPerSecond, roundTripMs }: LineSpeed) {
  let freeAt = 0;

  return async function carry(from: Socket, to: Socket): Promise<void> {
    let delivered = Promise.resolve();
    const deliver = (leftAt: number, arrive: () => unknown) => {
      delivered = delivered.then(() => until(leftAt + roundTripMs / 2)).then(() => void arrive());
    };

    try {
      for await (const data of from.iterator({ destroyOnReturn: false }) as AsyncIterable<Buffer>) {
        for (let start = 0; start < data.length && !to.destroyed; start += PACKET_BYTES) {
          const packet = data.subarray(start, start + PACKET_BYTES);
          freeAt = Math.max(freeAt, performance.now()) + (packet.length * 8000) / bitsPerSecond;
          deliver(freeAt, () => to.write(packet));
          await until(freeAt - BOOK_AHEAD_MS);
        }
      }
      deliver(performance.now(), () => to.end());
    } catch {
      deliver(performance.now(), () => to.destroy());
    }
  };
}

/**
 * A loopback proxy that gives a server on this machine the bandwidth and delay of a real network. Connecting
 * costs one round trip, as in TCP. Packet loss and slow start are not modelled.
 */
export async function startSlowLine(targetUrl: string, speed: LineSpeed): Promise<SlowLine> {
  const target = new URL(targetUrl);
  const [up, down] = [direction(speed), direction(speed)];
  const sockets = new Set<Socket>();
  const options = { allowHalfOpen: true, noDelay: true };
  let isCut = false;

  const track = (socket: Socket) => {
    sockets.add(socket);
    return socket.on('error', () => socket.destroy()).on('close', () => sockets.delete(socket));
  };

  const proxy = createServer(options, (client) => {
    if (isCut) return void client.destroy();
    const server = track(connect({ ...options, host: '127.0.0.1', port: Number(target.port) }));
    track(client);
    void sleep(speed.roundTripMs).then(() => Promise.all([up(client, server), down(server, client)]));
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');

  const cut = () => {
    isCut = true;
    for (const socket of sockets) socket.destroy();
  };
  return {
    url: `http://${target.hostname}:${(proxy.address() as AddressInfo).port}`,
    cut,
    restore() {
      isCut = false;
    },
    async close() {
      cut();
      await once(proxy.close(), 'close');
    },
  };
}
