import type { Document, Version } from '../model';
import { copyIdOf, includes } from '../versions';

export interface Versioned extends Pick<Document, 'id' | 'updatedAt'> {
  version: Version;
}

/** How a backup's document stands to the vault's. `apart`: each has a change that the other lacks. */
export type Standing = 'older' | 'same' | 'newer' | 'apart';

export function standingOf(incoming: Versioned, own: Versioned): Standing {
  const [hasOwn, isIncluded] = [
    includes(incoming.version, own.version),
    includes(own.version, incoming.version),
  ];
  if (hasOwn !== isIncluded) return hasOwn ? 'newer' : 'older';
  if (!hasOwn) return 'apart';
  // The first release counted no changes, so its dates are all there is.
  if (incoming.updatedAt === own.updatedAt) return 'same';
  return incoming.updatedAt > own.updatedAt ? 'newer' : 'older';
}

export const copyId = ({ id, version }: Versioned): string => copyIdOf(id, version);

/** Which of two versions that are apart keeps the document's id. Both phones choose the same one. */
export const leads = (one: Versioned, other: Versioned): boolean =>
  one.updatedAt === other.updatedAt ? copyId(one) > copyId(other) : one.updatedAt > other.updatedAt;
