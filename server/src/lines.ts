import { setImmediate as endOfTurn } from 'node:timers/promises';
import { SECOND } from '@askyonder/core';
import { Refusal } from './refusal';

/** A line for each key, so that one caller's excess work waits behind their own and nobody else's. */
export function createLines({ atOnce, longest = Infinity }: { atOnce: number; longest?: number }) {
  const lines = new Map<string, { length: number; waiting: (() => void)[] }>();

  return async <Result>(key: string, work: () => Promise<Result>) => {
    const line = lines.get(key) ?? { length: 0, waiting: [] };
    if (line.length >= longest) throw new Refusal('rate_limited', { retryAfterMs: SECOND });
    if (line.length++ === 0) lines.set(key, line);
    if (line.length > atOnce) {
      await new Promise<void>(start => line.waiting.push(start));
      // Calls that are answered from memory would otherwise run the whole line with no pause.
      await endOfTurn();
    }
    try {
      return await work();
    } finally {
      line.waiting.shift()?.();
      if (--line.length === 0) lines.delete(key);
    }
  };
}
