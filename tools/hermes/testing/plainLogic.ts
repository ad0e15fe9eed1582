// The app's plain logic at work. It prints one line of JSON, which must be the same on every engine.
import { sha256 } from '@noble/hashes/sha2.js';
import { createLinkKeys, portableCryptography } from '@pdf-scanner-vault/protocol';
import { hex } from '@scure/base';
import { findPage } from '@/features/scan/domain/detection/findPage';
import { prepareSearch } from '@/features/vault';
import { addDocument, TestPhone } from '@/features/vault/testing/testVault';
import { keyStoreOn } from '@/infrastructure/crypto/KeyStore';
import { answerHandshake, startHandshake } from '../../../protocol/src/channel/handshake';

let draws = 0;
const cryptography = {
  ...portableCryptography,
  randomBytes: (length) => sha256(Uint8Array.of(++draws, draws >> 8)).slice(0, length),
};

/** A pale sheet of 240 by 320 with lines of print, turned a little, in the middle of a dark table. */
async function pageCorners() {
  const [width, height] = [360, 480];
  const pixels = new Uint8Array(width * height * 4).fill(255);
  for (let at = 0; at < width * height; at++) {
    const [x, y] = [(at % width) + 0.5 - width / 2, Math.floor(at / width) + 0.5 - height / 2];
    const [across, down] = [0.96 * x + 0.28 * y, 0.96 * y - 0.28 * x];
    const onSheet = Math.abs(across) < 120 && Math.abs(down) < 160;
    const onPrint = Math.abs(across) < 90 && Math.abs(down) < 120 && (down + 120) % 16 < 2;
    pixels.fill((onPrint ? 110 : onSheet ? 225 : 60) + ((at * 7919) % 7), at * 4, at * 4 + 3);
  }
  const corners = await findPage({ pixels, width, height });
  return corners?.flatMap(({ x, y }) => [Math.round(x * width), Math.round(y * height)]);
}

function handshakeHashes() {
  const link = createLinkKeys(cryptography, { kind: 'link', route: 7, expiresAt: Date.UTC(2030, 0, 1) });
  const viewer = startHandshake(cryptography, link);
  const phone = answerHandshake(cryptography, link, viewer.hello);
  return [viewer.finish(phone.reply), phone.keys].map(({ handshakeHash }) => hex.encode(handshakeHash));
}

async function reopenedVault() {
  let secret = null;
  const keys = keyStoreOn({ read: async () => secret, write: async (text) => (secret = text) }, cryptography);
  const phone = new TestPhone();
  const vault = await phone.launch({ keys, cryptography });
  for (const name of ['Zoë’s passport 🛂', 'İstanbul lease', 'Straße 12']) await addDocument(vault, name);
  return phone.launch({ keys, cryptography });
}

async function main() {
  const vault = await reopenedVault();
  const state = vault.store.getState();
  const search = prepareSearch(state);
  const { jpeg } = await vault.readPage(search('lease').documents[0].id, 1, 'full');
  return {
    corners: await pageCorners(),
    handshake: handshakeHashes(),
    page: String.fromCharCode(...jpeg.subarray(21, -2)).slice(-11),
    found: ['ZOE', 'istanbul', 'strasse', 'visa'].map((query) =>
      search(query).documents.map(({ name }) => name),
    ),
  };
}

main().then(
  (results) => console.log(JSON.stringify(results)),
  (error) => console.log(JSON.stringify({ error: error.stack })),
);
