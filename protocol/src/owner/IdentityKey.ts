import { hmac } from '@noble/hashes/hmac.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { utf8ToBytes } from '@noble/hashes/utils.js';
import { bestEffort } from '../bestEffort';
import { fromBase64Url, randomId, toBase64Url } from '../bytes';
import { KEY_BYTES } from '../crypto/cryptography';
import { keyPairOf, sharedSecret } from '../crypto/curve';
import type { HostOptions } from './adapters';
import type { StoredIdentity } from './storedLink';

/** What each side of one connect code sends to show that it holds its identity key. */
export type Proofs = Record<'showing' | 'scanning', string>;

/** The key by which friends know this phone again. Unlike the device id, it cannot be copied from a code. */
export class IdentityKey {
  private saving: Promise<void> | undefined;

  constructor(
    private readonly options: HostOptions,
    private record?: StoredIdentity,
  ) {
    if (record) this.saving = Promise.resolve();
  }

  get publicKey(): string {
    return this.drawn().publicKey;
  }

  /** They name the code's token, so they are of no use with any other code. Gives nothing for an unsound key. */
  proofsWith(theirKey: string | undefined, token: string): Proofs | undefined {
    if (theirKey === undefined) return undefined;
    try {
      const secret = sharedSecret(fromBase64Url(this.drawn().privateKey), fromBase64Url(theirKey));
      const proofOf = (side: keyof Proofs) =>
        toBase64Url(hmac(sha256, secret, utf8ToBytes(`pdf-scanner-vault identity ${side} ${token}`)));
      return { showing: proofOf('showing'), scanning: proofOf('scanning') };
    } catch {
      return undefined;
    }
  }

  /** Call before a friend is stored who knows this key. */
  save(): Promise<void> {
    return (this.saving ??= this.options.store.save(this.drawn()).catch((error: unknown) => {
      this.saving = undefined;
      throw error;
    }));
  }

  async erase(): Promise<void> {
    const { record, saving } = this;
    this.record = this.saving = undefined;
    if (saving) await bestEffort(saving);
    if (record) await this.options.store.remove(record.id);
  }

  private drawn(): StoredIdentity {
    if (this.record) return this.record;
    const { cryptography, clock } = this.options;
    const { privateKey, publicKey } = keyPairOf(cryptography.randomBytes(KEY_BYTES));
    return (this.record = {
      ...{ format: 2, kind: 'identity', id: randomId(cryptography), createdAt: clock.now() },
      privateKey: toBase64Url(privateKey),
      publicKey: toBase64Url(publicKey),
    });
  }
}
