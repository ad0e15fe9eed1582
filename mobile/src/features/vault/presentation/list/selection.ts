import { createContext } from 'react';

export interface Selection {
  /** While false, a tap opens a document. */
  active: boolean;
  ids: ReadonlySet<string>;
  toggle: (id: string) => void;
}

/** Null outside a list. */
export const SelectionContext = createContext<Selection | null>(null);
