/** Hands out paths that stay distinct on a disk that ignores case and Unicode form, and from those `taken`. */
export function pathClaimer(...taken: string[]) {
  const keyOf = (path: string) => path.normalize('NFC').toUpperCase();
  const timesWanted = new Map(taken.map((path) => [keyOf(path), 1]));
  return function claim(stem: string, extension = ''): string {
    const key = keyOf(stem + extension);
    const copy = (timesWanted.get(key) ?? 0) + 1;
    timesWanted.set(key, copy);
    return copy === 1 ? stem + extension : claim(`${stem} (${copy})`, extension);
  };
}
