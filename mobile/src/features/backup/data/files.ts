/** A file of any size, read piece by piece. */
export interface ReadableFile {
  name: string;
  size: number;
  /** Gives fewer bytes at the end of the file. */
  read(offset: number, length: number): Promise<Uint8Array>;
}

export interface WritableFile {
  /** Rejects with the `storageFull` AppError when the disk is full. */
  append(bytes: Uint8Array): Promise<void>;
  /** Ends the writing, and gives what was really stored. */
  finish(): Promise<ReadableFile>;
}

/** A file that is made to be handed to the share sheet. */
export interface OutboxFile extends WritableFile {
  /** Resolves whether or not the owner saved it anywhere: phones do not say. */
  send(): Promise<void>;
  remove(): void;
}

export interface PickedFile {
  name: string;
  /** Can take a while. Call it once. */
  open(): Promise<ReadableFile>;
  release(): void;
}
