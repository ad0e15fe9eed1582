import { createLog, readSettings, SettingsError, startRelay } from '@pdf-scanner-vault/relay';
import { serveApp } from './serveApp';
import { whenNpmIsGone } from '../command/whenNpmIsGone';

/** Where the built files are. A checkout builds them first, and an installed package has them already. */
export interface Builds {
  viewer(): Promise<string> | string;
  /** Left out to run the relay alone. */
  app?(): Promise<string> | string;
}

function explain(error: unknown): unknown {
  if (error instanceof SettingsError) return error.message;
  if (!(error instanceof Error && 'code' in error && 'port' in error)) return error;
  const port = String(error.port);
  const advice = `Choose another with ${port === process.env.RELAY_METRICS_PORT ? 'RELAY_METRICS_PORT' : 'PORT'}.`;
  if (error.code === 'EADDRINUSE') return `Port ${port} is already in use. ${advice}`;
  if (error.code === 'EACCES') return `This user may not listen on port ${port}. ${advice}`;
  return error.code === 'EADDRNOTAVAIL' ? 'RELAY_HOST is not an address of this machine.' : error;
}

function toldToStop(): Promise<unknown> {
  return new Promise((stop) => {
    // Not `once`: npm passes on the Ctrl-C that the terminal has already sent.
    process.on('SIGTERM', stop).on('SIGINT', stop);
    whenNpmIsGone(() => stop(0));
  });
}

async function start(builds: Builds): Promise<void> {
  const { options, logLevel } = readSettings(process.env);
  if (builds.app && options.port === 65535) {
    throw new SettingsError('PORT must be below 65535, since the app takes the next one.');
  }
  const log = createLog(logLevel);
  const relay = await startRelay({ ...options, viewerFolder: await builds.viewer(), log });

  void toldToStop().then(async () => {
    log.info(relay.stats().tables, 'Stopping');
    await relay.close();
    process.exit();
  });

  if (builds.app) {
    const port = options.port === 0 ? 0 : options.port + 1;
    const app = await serveApp({ folder: await builds.app(), port, relayUrl: relay.url });
    console.log(`App: ${app.url}`);
  }
  console.log(`Relay: ${relay.url}`);
  log.info({ port: relay.port, tls: options.tls !== undefined, ...options.capacity }, 'Listening');
}

/** Runs the relay, and the browser app if given, until the process is told to stop. */
export function serve(builds: Builds): void {
  start(builds).catch((error: unknown) => {
    console.error(explain(error));
    process.exit(1);
  });
}
