import { useLayoutEffect, useRef, useState } from 'preact/hooks';
import { positionAfterChange, type Section } from './documents';

const ANNOUNCE_FOR_MS = 6000;

interface Place {
  edition: string | undefined;
  sections: Section[];
  position: number;
}

/** Keeps the reader's place when the owner changes the pages. True for a moment after they have. */
export function useChangeOfPages(place: Place, jump: (position: number) => void): boolean {
  const lastRef = useRef(place);
  const [changedTo, setChangedTo] = useState<string>();

  useLayoutEffect(() => {
    const before = lastRef.current;
    lastRef.current = place;
    if (before.edition === place.edition) return;
    setChangedTo(place.edition);
    const position = positionAfterChange(before.sections, place.sections, before.position);
    if (position !== place.position) jump(position);
  }, [place, jump]);

  useLayoutEffect(() => {
    const timer = setTimeout(() => setChangedTo(undefined), ANNOUNCE_FOR_MS);
    return () => clearTimeout(timer);
  }, [changedTo]);
  return changedTo !== undefined;
}
