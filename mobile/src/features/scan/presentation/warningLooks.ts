import type { Warning } from '../domain/pageWarnings';

/** A photo that is kept whole has lost nothing, so its mark is the calmer one. */
export const lookOf = (warning: Warning) =>
  warning === 'keptWhole'
    ? ({ icon: 'scan', tone: 'info' } as const)
    : ({ icon: 'warning', tone: 'warning' } as const);
