import * as z from 'zod/mini';
import type { Identity } from '../document';
import { clipText, key, text, token } from '../wire/fields';
import { parseJson } from '../wire/jsonDecoder';
import type { LinkKeys } from './linkKeys';
import { formatLink, parseLink, type Link } from './linkUrl';

const connectCode = z.object({ deviceId: text, displayName: text, nonce: key, relay: z.string(), token });

/** The text of a connect QR code. It is no web address, so a camera app will not send it anywhere. */
export const formatConnectCode = (me: Identity, relay: string, keys: LinkKeys) =>
  JSON.stringify({
    deviceId: me.deviceId,
    displayName: clipText(me.displayName),
    nonce: keys.secret,
    relay,
    token: keys.token,
  } satisfies z.infer<typeof connectCode>);

export function parseConnectCode(scanned: string): (Identity & { link: Link }) | undefined {
  const code = connectCode.safeParse(parseJson(scanned)).data;
  if (!code) return undefined;
  const link = parseLink(formatLink(code.relay, { token: code.token, secret: code.nonce }));
  const { deviceId, displayName } = code;
  return typeof link === 'object' && link.kind === 'pairing' ? { deviceId, displayName, link } : undefined;
}
