import { AppError } from '../errors/AppError';

const LOOPBACK = /^(localhost|127(\.\d+){3}|\[::1\])$/;
/** Two or more labels, or an IPv6 address. `URL` alone takes `!!!` for a host. */
const HOST = /^(([a-z\d]([a-z\d-]*[a-z\d])?\.)+[a-z\d]([a-z\d-]*[a-z\d])?|\[[\da-f:]+\])$/;
/** http or https with a letter or a mark dropped or doubled, or the socket's own scheme. Perhaps pasted twice. */
const SCHEME = /^(?:(?:h?t{1,3}p{1,2}|ws)(s*)(?:[:;][/\\]*|[/\\]+)\s*)+/i;
const WRAPPING = /^[\s<"'“‘(]+|[\s>"'”’).,;]+$/g;

const mend = (typed: string): string =>
  typed
    .normalize('NFKC')
    .replace(/\p{Cf}/gu, '')
    .replace(WRAPPING, '')
    .replace(SCHEME, (_scheme, secure?: string) => (secure ? 'https://' : 'http://'))
    // A phone's keyboard puts a space after a full stop.
    .replace(/[.,]+ */g, '.');

function toUrl(text: string): URL {
  try {
    return new URL(text);
  } catch (cause) {
    throw new AppError('relayAddressInvalid', {}, { cause });
  }
}

/**
 * The origin of a relay, from its address as a person types or pastes it.
 * Plain HTTP is for loopback and for development builds only.
 */
export function parseRelayAddress(typed: string, { development }: { development: boolean }): string {
  const text = mend(typed);
  const hasScheme = /^[a-z][a-z\d+.-]*:\/\//i.test(text);
  const url = toUrl(hasScheme ? text : `https://${text}`);
  const loopback = LOOPBACK.test(url.hostname);
  if (url.username || url.password || !(loopback || HOST.test(url.hostname)))
    throw new AppError('relayAddressInvalid');

  if (!hasScheme && loopback) return toUrl(`http://${text}`).origin;
  const plainAllowed = url.protocol === 'http:' && (loopback || development);
  if (url.protocol !== 'https:' && !plainAllowed) throw new AppError('relayAddressNotHttps');
  return url.origin;
}
