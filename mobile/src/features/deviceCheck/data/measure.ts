const TICK_MS = 4;

export interface Timing {
  ms: number;
  /** The longest time for which JavaScript could not have answered a tap. */
  stallMs: number;
}

export async function measure(work: () => Promise<void>): Promise<Timing> {
  const started = performance.now();
  let tickedAt = started;
  let longest = 0;
  const tick = () => {
    const now = performance.now();
    longest = Math.max(longest, now - tickedAt);
    tickedAt = now;
  };
  const timer = setInterval(tick, TICK_MS);
  try {
    await work();
  } finally {
    clearInterval(timer);
  }
  tick();
  return { ms: Math.round(tickedAt - started), stallMs: Math.round(longest) };
}
