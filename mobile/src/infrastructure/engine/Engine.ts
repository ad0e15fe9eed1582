import type { Failure, Methods, Program, Reply, Request } from '@pdf-scanner-vault/engine';
import { Alarm, type Clock } from '@pdf-scanner-vault/protocol';
import { Mutex } from 'async-mutex';
import type { EngineHost, RunningProgram } from './EngineHost';

/** For one request. The heaviest real pages take a few seconds on a slow phone. */
export const REQUEST_LIMIT_MS = 30_000;
const TICK_MS = 1000;
/** After this long without a job the program is stopped, and its memory is given back. */
export const IDLE_LIMIT_MS = 20_000;

export class EngineError extends Error {
  override name = 'EngineError';

  constructor(readonly failure: Failure | 'timedOut') {
    super(failure);
  }
}

/** One run of a program, from its start to its end. What a job loads into it is there for the next that gets the same run. */
export class EngineRun<Calls extends Methods> {
  isAlive = true;
  private readonly program: RunningProgram;
  private readonly deadline: Alarm;
  private waiting?: { id: number; resolve(reply: Reply): void; reject(error: EngineError): void };
  private lastId = 0;

  constructor(host: EngineHost, program: Program, clock: Clock) {
    this.deadline = new Alarm(clock);
    this.program = host(program, {
      onReply: (reply) => this.take(reply),
      onDeath: () => this.end('crashed'),
    });
  }

  /** One at a time. Rejects with an EngineError. */
  async call<Name extends keyof Calls & string>(
    method: Name,
    args: Calls[Name]['args'],
    attached: Pick<Request, 'bytes' | 'asset'> = {},
  ): Promise<{ value: Calls[Name]['value']; bytes: Uint8Array }> {
    if (!this.isAlive) throw new EngineError('crashed');
    const id = ++this.lastId;
    const { value, bytes = new Uint8Array() } = await new Promise<Reply>((resolve, reject) => {
      this.waiting = { id, resolve, reject };
      this.allow(REQUEST_LIMIT_MS);
      this.program.send({ id, method, args, ...attached });
    });
    return { value, bytes };
  }

  end(failure: EngineError['failure'] = 'crashed'): void {
    if (this.isAlive) this.program.stop();
    this.isAlive = false;
    this.deadline.clear();
    this.waiting?.reject(new EngineError(failure));
  }

  /** Counted in ticks, so that the time for which a phone suspends the app and the program is not. */
  private allow(leftMs: number): void {
    if (leftMs <= 0) this.end('timedOut');
    else this.deadline.set(TICK_MS, () => this.allow(leftMs - TICK_MS));
  }

  private take(reply: Reply): void {
    if (reply.id !== this.waiting?.id) return;
    const { failure } = reply;
    this.deadline.clear();
    if (failure === 'crashed' || failure === 'unavailable') this.end(failure);
    else if (failure) this.waiting.reject(new EngineError(failure));
    else this.waiting.resolve(reply);
  }
}

export interface EngineOptions {
  host: EngineHost;
  clock: Clock;
}

/** Work that someone is waiting for goes ahead of work in the background. */
export type Urgency = 'now' | 'background';

/** Runs a program's jobs one at a time. It starts with the first, and again after it has died or been idle. */
export class Engine<Calls extends Methods> {
  private readonly turn = new Mutex();
  private readonly idle: Alarm;
  private current?: EngineRun<Calls>;

  constructor(
    private readonly program: Program,
    private readonly options: EngineOptions,
    /** The first calls of each run. If they fail, the program is `unavailable`. */
    private readonly start: (run: EngineRun<Calls>) => Promise<unknown>,
  ) {
    this.idle = new Alarm(options.clock);
  }

  /** The system can end a web view at any time, so a job that is cut off is tried once more. */
  run<Result>(job: (run: EngineRun<Calls>) => Promise<Result>, urgency: Urgency = 'now'): Promise<Result> {
    const attempt = async () => job(await this.running());
    const wasCutOff = (error: unknown) => error instanceof EngineError && error.failure === 'crashed';
    return this.turn.runExclusive(
      async () => {
        this.idle.clear();
        try {
          return await attempt().catch((error: unknown) =>
            wasCutOff(error) ? attempt() : Promise.reject(error),
          );
        } finally {
          if (this.current?.isAlive) this.idle.set(IDLE_LIMIT_MS, () => this.stop());
        }
      },
      urgency === 'now' ? 1 : 0,
    );
  }

  stop(): void {
    this.idle.clear();
    this.current?.end('unavailable');
  }

  private async running(): Promise<EngineRun<Calls>> {
    if (this.current?.isAlive) return this.current;
    const run = (this.current = new EngineRun<Calls>(this.options.host, this.program, this.options.clock));
    await this.start(run).catch(() => {
      run.end();
      throw new EngineError('unavailable');
    });
    return run;
  }
}
