import type { RelayClient } from '../client/RelayClient';
import { ROUTE_COUNT } from '../limits';
import { randomBelow } from '../link/digits';
import { readHead } from '../link/token';
import type { HostOptions } from './adapters';

/** Keeps all of a relay's links on one route, and so on one client and one socket. */
export class RelayPool {
  private readonly routes = new Map<string, number>();
  private readonly clients = new Map<string, RelayClient>();

  constructor(private readonly options: HostOptions) {}

  routeFor(relay: string): number {
    const route = this.routes.get(relay) ?? randomBelow(this.options.cryptography, ROUTE_COUNT);
    this.routes.set(relay, route);
    return route;
  }

  clientFor(relay: string, token = ''): RelayClient {
    const route = readHead(token)?.route ?? this.routeFor(relay);
    const address = `${route} ${relay}`;
    const client = this.clients.get(address) ?? this.options.connect(relay, route);
    this.routes.set(relay, route);
    this.clients.set(address, client);
    return client;
  }

  reconnectNow(): void {
    for (const client of this.clients.values()) client.reconnectNow();
  }
}
