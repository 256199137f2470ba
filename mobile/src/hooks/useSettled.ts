import { useEffect, useState } from 'react';

/** Follows `value` once it has stayed the same for a while. */
export function useSettled<Value>(value: Value, pauseMs: number) {
  const [settled, setSettled] = useState(value);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(value), pauseMs);
    return () => clearTimeout(timer);
  }, [value, pauseMs]);
  return settled;
}
