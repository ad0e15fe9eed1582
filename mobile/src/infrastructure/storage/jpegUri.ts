import { toBase64 } from '@pdf-scanner-vault/engine';

/** Lets an image view show decrypted bytes without a clear file. */
export const jpegUri = (jpeg: Uint8Array): string => `data:image/jpeg;base64,${toBase64(jpeg)}`;
