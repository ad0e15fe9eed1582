import type { PhotoFile } from '@/infrastructure/imaging/types';

/** An unencrypted file that the owner chose or sent to the app. */
export interface IncomingFile extends Pick<PhotoFile, 'uri' | 'name'> {
  /** Its media type, where the system tells. */
  type?: string;
  /** 0 also when it cannot be read. */
  size: number;
  read(start: number, length: number): Promise<Uint8Array>;
  /** Removes the app's copy, never the owner's own file. */
  release(): void;
}

export interface FileInbox {
  /** Opens the system's picker. Resolves to no files if it is cancelled. */
  choose(): Promise<IncomingFile[]>;
  /** Reports files that come from outside, those that started the app included, until the function returned is called. */
  watch(onFiles: (files: IncomingFile[]) => void): () => void;
}
