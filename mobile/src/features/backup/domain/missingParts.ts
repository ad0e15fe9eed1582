import type { ExportManifest } from './manifest';

export type PartName = Pick<ExportManifest, 'startedAt' | 'part' | 'parts'>;

/** The part numbers still lacking from the export that the last of these belongs to. */
export function missingParts(seen: PartName[]): number[] {
  const last = seen.at(-1);
  const numbers = new Set(
    seen.filter(({ startedAt }) => startedAt === last?.startedAt).map(({ part }) => part),
  );
  return Array.from({ length: last?.parts ?? 0 }, (_, index) => index + 1).filter(
    (part) => !numbers.has(part),
  );
}
