import { CryptoDigestAlgorithm, digest } from 'expo-crypto';
import type { PasswordCryptography } from '../pdf/passwordProtection';
import { cryptography } from './cryptography';

const ALGORITHMS = {
  'SHA-256': CryptoDigestAlgorithm.SHA256,
  'SHA-384': CryptoDigestAlgorithm.SHA384,
  'SHA-512': CryptoDigestAlgorithm.SHA512,
};

export const devicePasswordCryptography: PasswordCryptography = {
  randomBytes: cryptography.randomBytes,
  digest: (hash, bytes) => digest(ALGORITHMS[hash], bytes),
};
