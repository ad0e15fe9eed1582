import type { BackgroundTime } from './BackgroundTime';

/** A hidden tab keeps its sockets, and has nothing to ask the browser for. */
export const createBackgroundTime = (): BackgroundTime => ({
  update: () => Promise.resolve(),
  noteWork() {},
});
