import { resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { normalizePin, type BlackOut } from '@pdf-scanner-vault/protocol';
import { parseRelayAddress } from '@/infrastructure/config/relayAddress';
import { t } from '@/infrastructure/localization/translate';

export const USAGE =
  'Usage: npm run -s headless-phone -- --relay URL --state DIR [--name NAME] (--pin PIN | --quick) ' +
  '[--hide PAGE:X,Y,W,H]... JPEG... [--and NAME JPEG...]...';

export const fromCaller = (path: string) => resolve(process.env.INIT_CWD ?? '', path);

/** `position` counts from 0 among all the pages of the share. */
function readBlackOut(text: string): { position: number; box: BlackOut } {
  const [, page, ...sides] = /^(\d+):([^,]+),([^,]+),([^,]+),([^,]+)$/.exec(text) ?? [];
  const [x = NaN, y = NaN, width = NaN, height = NaN] = sides.map(Number);
  const isOnPage = (start: number, length: number) => start >= 0 && start < 1 && length > 0 && length <= 1;
  if (!(Number(page) >= 1 && isOnPage(x, width) && isOnPage(y, height)))
    throw new Error(
      `--hide ${text}: give PAGE:X,Y,W,H, with pages from 1 and fractions of the page from 0 to 1.`,
    );
  return { position: Number(page) - 1, box: { x, y, width, height } };
}

export function readArguments() {
  const text = { type: 'string' } as const;
  const texts = { ...text, multiple: true } as const;
  const { values, tokens } = parseArgs({
    options: {
      relay: text,
      state: text,
      name: text,
      pin: text,
      and: texts,
      hide: texts,
      quick: { type: 'boolean', default: false },
    },
    allowPositionals: true,
    tokens: true,
  });
  const { relay, state, name = 'Document', quick, hide = [] } = values;
  if (!relay || !state || quick === (values.pin !== undefined)) throw new Error(USAGE);
  const pin = normalizePin(values.pin ?? '');
  if (!quick && !pin) throw new Error(`--pin: ${t('errors.share_invalid_pin')}`);

  const documents: { name: string; paths: string[] }[] = [{ name, paths: [] }];
  for (const token of tokens) {
    if (token.kind === 'positional') documents.at(-1)?.paths.push(fromCaller(token.value));
    else if (token.kind === 'option' && token.name === 'and')
      documents.push({ name: token.value, paths: [] });
  }
  const empty = documents.find(({ paths }) => paths.length === 0);
  if (empty && documents.length > 1) throw new Error(`No JPEG is given for “${empty.name}”.`);

  return {
    relay: parseRelayAddress(relay, { development: true }),
    state: fromCaller(state),
    documents: empty ? [] : documents,
    blackOuts: hide.map(readBlackOut),
    pin,
  };
}

export type Arguments = ReturnType<typeof readArguments>;
