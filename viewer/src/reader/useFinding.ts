import type { ViewerSession, ViewerState } from '@pdf-scanner-vault/protocol';
import { useEffect, useLayoutEffect, useMemo, useRef, useState } from 'preact/hooks';
import { findMatches, isQuery, type Match } from './finding';

export interface Finding {
  /** Null while the bar is closed. */
  query: string | null;
  setQuery(query: string | null): void;
  matches: Match[];
  current: Match | undefined;
  step(by: 1 | -1): void;
  /** True once for each move to a match, so that scrolling back to it later moves nothing. */
  takeMove(): boolean;
}

export function useFinding(
  session: ViewerSession,
  texts: ViewerState['texts'],
  jump: (position: number) => void,
): Finding {
  const [query, setQuery] = useState<string | null>(null);
  // By its first word, which stays the same while other pages' words arrive.
  const [chosen, choose] = useState<Match['words'][number]>();
  const matches = useMemo(() => findMatches(texts, query ?? ''), [texts, query]);
  const current = matches.find(({ words }) => words[0] === chosen) ?? matches[0];
  const [word, position] = [current?.words[0], current?.position];
  const mustMoveRef = useRef(false);

  const isFinding = isQuery(query ?? '');
  useEffect(() => session.wantAllText(isFinding), [session, isFinding]);
  useLayoutEffect(() => {
    mustMoveRef.current = position !== undefined;
    if (position !== undefined) jump(position);
    // eslint-disable-next-line react-hooks/exhaustive-deps -- only another match moves the pages
  }, [word]);

  return {
    query,
    setQuery,
    matches,
    current,
    step(by) {
      if (current)
        choose(matches[(matches.indexOf(current) + by + matches.length) % matches.length]?.words[0]);
    },
    takeMove() {
      const moved = mustMoveRef.current;
      mustMoveRef.current = false;
      return moved;
    },
  };
}
