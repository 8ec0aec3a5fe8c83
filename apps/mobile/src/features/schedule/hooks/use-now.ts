import { useEffect, useState } from 'react';

const TICK_MS = 20_000;

/** The time, for what changes by itself. It is right at once when one of `deadlines` passes. */
export function useNow(deadlines: readonly number[] = []): number {
  const [now, setNow] = useState(Date.now);
  const next = Math.min(now + TICK_MS, ...deadlines.filter((deadline) => deadline > now));
  useEffect(() => {
    const timer = setTimeout(() => setNow(Math.max(next, Date.now())), next - Date.now());
    return () => clearTimeout(timer);
  }, [next]);
  return now;
}
