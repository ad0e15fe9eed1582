import { bytesToHex } from '@noble/hashes/utils.js';
import { CryptoDigestAlgorithm, digest } from 'expo-crypto';
import type { Sha256 } from '../../domain/manifest';

export const deviceSha256: Sha256 = async (bytes) =>
  bytesToHex(new Uint8Array(await digest(CryptoDigestAlgorithm.SHA256, new Uint8Array(bytes))));
