// The app's own sharing code under Node: serves pictures as a Share Link or a Quick Share until it is killed.
import { createInterface } from 'node:readline';
import type { RelayClientFactory, SessionStatus } from '@pdf-scanner-vault/protocol';
import { t } from '@/infrastructure/localization/translate';
import { backUpTo } from './backup/backUpTo';
import { describeFailure } from './command/describeFailure';
import { claimFolder } from './headless/claimFolder';
import { nodeConnect, openNodePhone } from './headless/nodePhone';
import { fromCaller, readArguments } from './headless/readArguments';
import { shareFor } from './headless/shareFor';
import { whenNpmIsGone } from './command/whenNpmIsGone';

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
  const share = await shareFor(sharing, vault, given);

  report = () => {
    // A Quick Share takes a new address if the relay's clock differs.
    const { url } = sharing.store.getState().quickShares[0] ?? share;
    const status = [...statuses].find(([token]) => url.includes(token))?.[1];
    if (status?.reach === 'offline') console.error(t(`sharing.problems.${status.problem ?? 'unreachable'}`));
    if (status?.reach !== 'live') return;
    report = () => {};
    const link = `Link: ${relay}${url.slice(share.relay.length)}`;
    console.log(status.code === undefined ? link : `${link}\nCode: ${status.code}`);
  };
  report();

  sharing.store.subscribe(({ quickShares: [quick] }) => {
    if (quick?.status === 'failed') fail(new Error(t(`sharing.problems.${quick.problem ?? 'unreachable'}`)));
  });
  let backups = Promise.resolve();
  createInterface({ input: process.stdin }).on('line', (line) => {
    if (line.trim() === 'stop') sharing.command((host) => host.revoke(share.id)).catch(fail);
    const path = /^\s*backup\s+(\S.*?)\s*$/.exec(line)?.[1];
    if (!path) return;
    // One at a time, and a failed one leaves the link served.
    backups = backups
      .then(async () => console.log(`Recovery: ${await backUpTo(vault, fromCaller(path))}`))
      .catch((error: unknown) => console.error(describeFailure(error)));
  });
}

function fail(error: unknown): never {
  console.error(describeFailure(error));
  process.exit(1);
}

whenNpmIsGone(() => process.exit());
main().catch(fail);
