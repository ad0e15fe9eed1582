const KEPT = 20;

export interface IgnoredError {
  at: number;
  /** The error's code or else its class. Never its message, which can hold a name or a path. */
  kind: string;
}

const ignored: IgnoredError[] = [];

/** Since launch, oldest first. */
export const ignoredErrors = (): readonly IgnoredError[] => ignored;

function kindOf(error: unknown): string {
  if (!(error instanceof Error)) return 'unknown';
  return 'code' in error && typeof error.code === 'string' ? error.code : error.name;
}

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
