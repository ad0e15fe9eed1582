import type { TypedPass } from '@pdf-scanner-vault/protocol';

/** A typed code that this tab has been let in on. */
export interface TabVisit {
  code: string;
  pass: TypedPass;
}

// It rides on the tab's history entry, which outlasts a reload and needs no storage.
export const recallVisit = () => (history.state as { visit?: TabVisit } | null)?.visit;

export const keepVisit = (visit: TabVisit | undefined) => history.replaceState(visit ? { visit } : null, '');
