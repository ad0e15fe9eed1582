import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import sirv from 'sirv';

const HEADERS = {
  // The app talks to the relays that its owner names, and loads code and pictures from nowhere else.
  'Content-Security-Policy': [
    "default-src 'self'",
    "script-src 'self' 'wasm-unsafe-eval'",
    "style-src 'self' 'unsafe-inline'",
    "img-src 'self' data: blob:",
    "connect-src 'self' data: blob: ws: wss:",
    "worker-src 'self'",
    'frame-src blob:',
    'object-src blob:',
    "base-uri 'none'",
    "frame-ancestors 'self'",
  ].join('; '),
  'Cache-Control': 'no-cache',
  'Referrer-Policy': 'no-referrer',
  'X-Content-Type-Options': 'nosniff',
};

/** A worker is bound by the policy that its own script came with. */
const ENGINE_POLICY = "default-src 'none'; script-src 'wasm-unsafe-eval'";

export interface AppServer {
  url: string;
  close(): Promise<void>;
}

/** Serves the built browser app on loopback, with its page naming the relay to use. */
export async function serveApp(options: {
  folder: string;
  port: number;
  relayUrl: string;
  /** Paths that are answered as missing. */
  withheld?: string[];
}): Promise<AppServer> {
  const page = readFileSync(join(options.folder, 'index.html'), 'utf8').replace(
    '<meta name="relay" content=""',
    () => `<meta name="relay" content="${encodeURI(options.relayUrl)}"`,
  );
  const serveFile = sirv(options.folder, { dev: true, etag: true });
  const server = createServer((request, response) => {
    for (const [name, value] of Object.entries(HEADERS)) response.setHeader(name, value);
    if (options.withheld?.includes(request.url ?? '')) return void response.writeHead(404).end();
    if (request.url?.startsWith('/engine/')) response.setHeader('Content-Security-Policy', ENGINE_POLICY);
    if (!/^\/(index\.html)?(\?|$)/.test(request.url ?? '')) return serveFile(request, response);
    response.setHeader('Content-Type', 'text/html; charset=utf-8');
    response.end(page);
  });

  await once(server.listen(options.port, '127.0.0.1'), 'listening');
  return {
    url: `http://localhost:${(server.address() as AddressInfo).port}`,
    async close() {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}
