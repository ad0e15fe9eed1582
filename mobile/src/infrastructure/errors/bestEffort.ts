import { AppError } from './AppError';

const KEPT = 20;

export interface IgnoredError {
  at: number;
  /** An AppError's code or another error's class. Never its message, which can hold a name or a path. */
  kind: string;
}

const ignored: IgnoredError[] = [];

/** Since launch, oldest first. */
export const ignoredErrors = (): readonly IgnoredError[] => ignored;

const kindOf = (error: unknown) =>
  error instanceof AppError ? error.code : error instanceof Error ? error.name : 'unknown';

/** For work whose failure must stop nothing. Resolves to whether it worked, and notes what went wrong. */
export const bestEffort = (work: Promise<unknown>): Promise<boolean> =>
  work.then(
    () => true,
    (error: unknown) => {
      ignored.push({ at: Date.now(), kind: kindOf(error) });
      if (ignored.length > KEPT) ignored.shift();
      return false;
    },
  );
