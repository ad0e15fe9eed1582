// The command that the installed package provides. It is bundled into dist/, beside the built files.
import '@pdf-scanner-vault/relay/smallHeap';
import { parseArgs } from 'node:util';
import { name, version } from '../package.json';
import { BUILT_APP, BUILT_VIEWER } from './paths';
import { serve } from './serving/serve';

const HELP = `Usage: ${name} [relay | open-backup FILE --out DIR]

  (no command)    Start the relay with its viewer, and the browser app on the next port
  relay           Start the relay with its viewer, alone
  open-backup     Ask for the recovery code, and write a backup's documents as PDFs into DIR
  -h, --help      Show this help
  -v, --version   Show the version

Settings are environment variables. docs/relay.md lists them all.

  PORT                            The relay's port (default 8787)
  RELAY_TLS_CERT, RELAY_TLS_KEY   PEM files. With them, the relay is open to other machines
  RELAY_PROXIES                   Addresses of the proxy that does TLS in front of it
  RELAY_METRICS_PORT              A loopback port for Prometheus metrics`;

function refuse(problem: string): never {
  console.error(`${problem} See ${name} --help.`);
  process.exit(2);
}

async function runOpenBackup([file, ...others]: string[], out: unknown): Promise<void> {
  if (!file || others.length > 0 || typeof out !== 'string')
    refuse('open-backup takes one FILE and --out DIR.');
  // Loaded only now, so that the relay holds none of the app's code.
  const [{ openBackup }, { describeFailure }] = await Promise.all([
    import('./backup/openBackup'),
    import('./command/describeFailure'),
  ]);
  const isWhole = await openBackup(file, out).catch((error: unknown) =>
    console.error(describeFailure(error)),
  );
  process.exit(isWhole ? 0 : 1);
}

const options = {
  out: { type: 'string' },
  help: { type: 'boolean', short: 'h' },
  version: { type: 'boolean', short: 'v' },
} as const;
const { values, positionals, tokens } = parseArgs({ options, strict: false, tokens: true });
const command = positionals.join(' ');
for (const token of tokens) {
  if (token.kind === 'option' && !Object.hasOwn(options, token.name))
    refuse(`There is no option ${token.rawName}.`);
}

if (values.help) console.log(HELP);
else if (values.version) console.log(version);
else if (positionals[0] === 'open-backup') void runOpenBackup(positionals.slice(1), values.out);
else if (values.out !== undefined) refuse('Only open-backup takes --out.');
else if (command === 'relay') serve({ viewer: () => BUILT_VIEWER });
else if (command === '') serve({ viewer: () => BUILT_VIEWER, app: () => BUILT_APP });
else refuse(`There is no command "${command}".`);
