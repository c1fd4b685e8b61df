import { startTransition, useEffect, useRef, useState } from 'react';

const SHORT_LIST_ROWS = 20;
const REST_AFTER_MS = 500;
/** Enough to keep blank space out of a fling. */
const AHEAD = 250;
/** Enough for a keyboard or a screen reader to find the next row. */
const AT_REST = 10;

/**
 * How far beyond the view a list draws, and what to call when it scrolls. A long list draws ahead
 * only while it moves. So a jump, a save or an unfolded group redraws no rows that are out of sight.
 */
export function useDrawDistance(rowCount: number): [distance: number, onScroll: () => void] {
  const [isMoving, setIsMoving] = useState(false);
  const rest = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(rest.current), []);

  function onScroll(): void {
    if (!isMoving) startTransition(() => setIsMoving(true));
    clearTimeout(rest.current);
    rest.current = setTimeout(() => setIsMoving(false), REST_AFTER_MS);
  }

  return [isMoving || rowCount <= SHORT_LIST_ROWS ? AHEAD : AT_REST, onScroll];
}
