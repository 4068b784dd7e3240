import { useEffect, useState } from "react";

/** A list of up to this many rows is whole from the start. */
const SHORT = 1000;
const FIRST_ROWS = 100;
const ROWS_PER_STEP = 2500;
const STEP_MILLISECONDS = 120;

/**
 * The rows around `firstIndex` at once, and the rest over the next second. LegendList places every
 * row before it draws any, which for 20,000 would take longer than all else on the screen.
 */
export function useGrowingList<Item>(items: Item[], firstIndex: number): Item[] {
  const [limit, setLimit] = useState(items.length > SHORT ? firstIndex + FIRST_ROWS : Infinity);
  const { length } = items;
  useEffect(() => {
    if (limit === Infinity) return;
    const next = limit + ROWS_PER_STEP;
    const timer = setTimeout(() => setLimit(next < length ? next : Infinity), STEP_MILLISECONDS);
    return () => clearTimeout(timer);
  }, [limit, length]);
  return limit < length ? items.slice(0, limit) : items;
}
