// The app's own sharing code under Node: serves pictures as a Share Link or a Quick Share until it is killed.
import { resolve } from 'node:path';
import { createInterface } from 'node:readline';
import { parseArgs } from 'node:util';
import {
  LINK_LIFETIMES_MS,
  normalizePin,
  type RelayClientFactory,
  type SessionStatus,
  type ShareHost,
} from '@pdf-scanner-vault/protocol';
import { wholeDocuments } from '@/features/sharing';
import type { Vault } from '@/features/vault';
import { parseRelayAddress } from '@/infrastructure/config/relayAddress';
import { AppError } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import { claimFolder } from './headless/claimFolder';
import { documentIdFor, importJpegs } from './headless/importJpegs';
import { nodeConnect, openNodePhone } from './headless/nodePhone';
import { whenNpmIsGone } from './whenNpmIsGone';

const USAGE =
  'Usage: npm run -s headless-phone -- --relay URL --state DIR [--name NAME] (--pin PIN | --quick) JPEG...';

const fromCaller = (path: string) => resolve(process.env.INIT_CWD ?? '', path);

function readArguments() {
  const text = { type: 'string' } as const;
  const { values, positionals } = parseArgs({
    options: { relay: text, state: text, name: text, pin: text, quick: { type: 'boolean', default: false } },
    allowPositionals: true,
  });
  const { relay, state, name = 'Document', quick } = values;
  if (!relay || !state || quick === (values.pin !== undefined)) throw new Error(USAGE);
  const pin = normalizePin(values.pin ?? '');
  if (!quick && !pin) throw new Error(`--pin: ${t('errors.share_invalid_pin')}`);
  return {
    relay: parseRelayAddress(relay, { development: true }),
    state: fromCaller(state),
    paths: positionals.map(fromCaller),
    name,
    pin,
  };
}

type Arguments = ReturnType<typeof readArguments>;

/** Connects to `relay` whichever one a stored link names, and reports how each token's registration stands. */
const connectTo =
  (relay: string, onStatus: (token: string, status: SessionStatus) => void): RelayClientFactory =>
  (_stored, route) => {
    const client = nodeConnect(relay, route);
    const startSession = client.startSession.bind(client);
    client.startSession = (keys, listener) =>
      startSession(keys, (status) => {
        listener(status);
        onStatus(keys.token, status);
      });
    return client;
  };

/** A folder's link is served again until it expires, whatever else the arguments say. */
async function shareFor(host: ShareHost, vault: Vault, { relay, paths, name, pin }: Arguments) {
  const link = pin && host.state.getState().links.find(({ expiresAt }) => expiresAt > Date.now());
  if (link) {
    const isOther = paths.length > 0 && link.pages[0]?.documentId !== (await documentIdFor(name, paths));
    if (isOther || link.pin !== pin)
      console.error('This link keeps the PIN and the pages that it was made with.');
    return link;
  }
  const document =
    paths.length > 0 ? await importJpegs(vault, name, paths) : vault.store.getState().documents.at(-1);
  if (!document) throw new Error(USAGE);
  const settings = { relay, pages: wholeDocuments([document]) };
  return pin
    ? host.createLink({ ...settings, pin, lifetimeMs: LINK_LIFETIMES_MS.day })
    : host.startQuickShare(settings);
}

async function main(): Promise<void> {
  const given = readArguments();
  const { relay, state } = given;
  claimFolder(state, () => fail(new Error(`Another phone now serves ${state}.`)));
  const statuses = new Map<string, SessionStatus>();
  let report = () => {};
  const connect = connectTo(relay, (token, status) => {
    statuses.set(token, status);
    report();
  });
  const { vault, sharing } = await openNodePhone(state, connect);
  const share = await sharing.command((host) => shareFor(host, vault, given));

  report = () => {
    const status = [...statuses].find(([token]) => share.url.includes(token))?.[1];
    if (status?.reach === 'offline') console.error(t(`sharing.problems.${status.problem ?? 'unreachable'}`));
    if (status?.reach !== 'live') return;
    report = () => {};
    const link = `Link: ${relay}${share.url.slice(share.relay.length)}`;
    console.log(status.code === undefined ? link : `${link}\nCode: ${status.code}`);
  };
  report();

  sharing.store.subscribe(({ quickShares: [quick] }) => {
    if (quick?.status === 'failed') fail(new Error(t(`sharing.problems.${quick.problem ?? 'unreachable'}`)));
  });
  createInterface({ input: process.stdin }).on('line', (line) => {
    if (line.trim() === 'stop') sharing.command((host) => host.revoke(share.id)).catch(fail);
  });
}

function fail(error: unknown): never {
  console.error(
    error instanceof Error && !(error instanceof AppError) ? error.message : describeError(error),
  );
  process.exit(1);
}

whenNpmIsGone(() => process.exit());
main().catch(fail);
