export type Program = 'pdf' | 'text';

/** A program's calls. What goes in and out is JSON, and bytes travel beside it. */
export type Methods = Record<string, { args: unknown; value: unknown }>;

export interface Request {
  id: number;
  method: string;
  args: unknown;
  bytes?: Uint8Array;
  /** The host puts this file of the program in `bytes`. */
  asset?: string;
}

/** `crashed`: the program's memory can no longer be trusted. `unavailable`: it cannot run here at all. */
export type Failure = 'password' | 'unsupportedLock' | 'cutOff' | 'unreadable' | 'crashed' | 'unavailable';

export interface RawPicture {
  width: number;
  height: number;
  /** From 1 to 100. */
  quality: number;
}

export interface Reply {
  id: number;
  value?: unknown;
  bytes?: Uint8Array;
  /** Says that `bytes` are RGBA pixels, which the host turns into a JPEG with the platform's own encoder. */
  picture?: RawPicture;
  failure?: Failure;
}
