import { pacer } from '@/infrastructure/imaging/pacing';

/** How long work reports to the screen, and learns that it was cancelled. */
export interface Job {
  signal: AbortSignal;
  /** From 0 to 1. */
  report(progress: number): void;
}

/** Awaited between two pieces of work: lets the screen draw, and throws once Cancel was tapped. */
export type Checkpoint = (progress: number) => Promise<void>;

export function checkpointFor(job: Job): Checkpoint {
  const pause = pacer();
  return async (progress) => {
    job.report(progress);
    await pause();
    if (job.signal.aborted) throw new Error('Cancelled');
  };
}

/** For one stage of a job, which counts from 0 to 1 by itself. */
export const stage =
  (checkpoint: Checkpoint, from: number, to: number): Checkpoint =>
  (progress) =>
    checkpoint(from + (to - from) * progress);

/** For a command, which shows no progress and is cancelled by being killed. */
export const UNWATCHED: Job = { signal: new AbortController().signal, report: () => {} };
