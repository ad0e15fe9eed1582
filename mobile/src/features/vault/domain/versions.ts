import { sha256 } from '@noble/hashes/sha2.js';
import { hex } from '@scure/base';
import type { Document, Version } from './model';

// Neither a clock nor a count of changes can tell which of two phones has the newer document, since both may have
// changed it. A version counts each phone's changes apart.

const digestOf = (text: string) => hex.encode(sha256(new TextEncoder().encode(text)));

/** Gives the version of any document on the phone that has these settings. */
export function versionsOn({ deviceId }: { deviceId: string }): (document: Document) => Version {
  const phone = digestOf(deviceId).slice(0, 12);
  return ({ revision, restored = { version: {}, revision: 0 } }) =>
    revision > restored.revision
      ? { ...restored.version, [phone]: (restored.version[phone] ?? 0) + revision - restored.revision }
      : restored.version;
}

/** Whether every change in `other` is also in `version`. */
export const includes = (version: Version, other: Version): boolean =>
  Object.entries(other).every(([phone, count]) => (version[phone] ?? 0) >= count);

export const joinVersions = (one: Version, other: Version): Version =>
  Object.fromEntries(
    Object.keys({ ...one, ...other }).map((phone) => [phone, Math.max(one[phone] ?? 0, other[phone] ?? 0)]),
  );

/** The id of a version that is kept as a document of its own. Every phone finds the same, so it is kept only once. */
export const copyIdOf = (id: string, version: Version): string =>
  digestOf(JSON.stringify([id, Object.entries(version).sort()])).slice(0, 24);
