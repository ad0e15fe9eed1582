const PARENT = process.ppid;

/** npm signals only the shell between it and this process, which dies without passing that on. */
export function whenNpmIsGone(stop: () => void): void {
  if (process.env.npm_lifecycle_event) setInterval(() => process.ppid !== PARENT && stop(), 250);
}
