/** The ways to clean a page. */
export const CLEANING_FILTERS = ['colour', 'greyscale', 'bw'] as const;
