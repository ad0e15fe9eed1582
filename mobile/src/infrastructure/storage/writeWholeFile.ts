import { Paths, type File } from 'expo-file-system';
import { AppError } from '../errors/AppError';

// iOS words a full disk in the phone's language, so the free space is asked instead of the message read.
const FILE_SYSTEM_RESERVE = 16 * 1024 * 1024;

/** What to throw when writing this many bytes failed. */
export const writeFailure = (cause: unknown, byteCount: number): unknown =>
  Paths.availableDiskSpace < byteCount + FILE_SYSTEM_RESERVE
    ? new AppError('storageFull', {}, { cause })
    : cause;

/** Writes a file on a phone, making its folders. Throws `storageFull` when the disk is full. */
export function writeWholeFile(file: File, bytes: Uint8Array): void {
  try {
    file.parentDirectory.create({ intermediates: true, idempotent: true });
    if (bytes.length > 0) file.write(bytes);
    else file.create({ overwrite: true });
  } catch (cause) {
    throw writeFailure(cause, bytes.length);
  }
  // Android makes one write call and ignores its count, so a disk that fills up cuts the file silently.
  if (file.size !== bytes.length) throw new AppError('storageFull');
}
