import { CLEANING_FILTERS } from '@/infrastructure/imaging/filters';
import type { Quad } from './quad';

export const FILTERS = [...CLEANING_FILTERS, 'original'] as const;
export type Filter = (typeof FILTERS)[number];

/** Degrees clockwise. */
export const ROTATIONS = [0, 90, 180, 270] as const;
export type Rotation = (typeof ROTATIONS)[number];

/** How a capture becomes a page. The crop is in the capture's own frame, and the rotation is applied after it. */
export interface PageEdits {
  crop: Quad;
  rotation: Rotation;
  filter: Filter;
  /** The capture is a saved page, which keeps its pixels even past a page's usual limit, as a card sheet must. */
  fromSavedPage?: boolean;
}
