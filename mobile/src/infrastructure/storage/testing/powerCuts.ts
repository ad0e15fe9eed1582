import type { MemoryFileStore } from './MemoryFileStore';

/**
 * What a power cut could leave of a disk. Removals stand, and of the files not yet synced the last few are gone
 * or empty. With `singly`, any one of them can also be the only one that is empty.
 */
export const powerCutsOf = (disk: MemoryFileStore, { singly = false } = {}): MemoryFileStore[] =>
  [...disk.unsynced].flatMap((_, at) => [
    disk.afterPowerCut((_path, position) => (position < at ? 'whole' : 'gone')),
    disk.afterPowerCut((_path, position) => (position < at ? 'whole' : 'empty')),
    ...(singly ? [disk.afterPowerCut((_path, position) => (position === at ? 'empty' : 'whole'))] : []),
  ]);
