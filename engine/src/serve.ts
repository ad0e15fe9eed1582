import type { Failure, Methods, Reply, Request } from './messages';

/** A failure that leaves the program fit for the next request. */
export class Refusal extends Error {
  constructor(readonly failure: Failure) {
    super(failure);
  }
}

type Answer<Value> = Pick<Reply, 'bytes' | 'picture'> & { value: Value };

export type Handlers<Calls extends Methods> = {
  [Name in keyof Calls]: (
    args: Calls[Name]['args'],
    bytes: Uint8Array,
  ) => Answer<Calls[Name]['value']> | Promise<Answer<Calls[Name]['value']>>;
};

export const DONE = { value: null };

/** Answers a worker's requests. The app sends the next only once it has a reply. */
export function serve<Calls extends Methods>(handlers: Handlers<Calls>): void {
  async function answer({ id, method, args, bytes = new Uint8Array() }: Request): Promise<Reply> {
    if (typeof WebAssembly === 'undefined') return { id, failure: 'unavailable' };
    try {
      return { id, ...(await handlers[method as keyof Calls](args, bytes)) };
    } catch (error) {
      return { id, failure: error instanceof Refusal ? error.failure : 'crashed' };
    }
  }
  self.onmessage = async ({ data }: MessageEvent<Request>) => {
    const reply = await answer(data);
    self.postMessage(reply, { transfer: reply.bytes ? [reply.bytes.buffer] : [] });
  };
}
