import { useEffect, useState } from "react";

/** Turns true, for good, once `condition` has held for `delayMs`. */
export function useAfterDelay(condition: boolean, delayMs: number): boolean {
  const [elapsed, setElapsed] = useState(false);
  useEffect(() => {
    if (!condition) return;
    const timer = setTimeout(() => setElapsed(true), delayMs);
    return () => clearTimeout(timer);
  }, [condition, delayMs]);
  return elapsed;
}
