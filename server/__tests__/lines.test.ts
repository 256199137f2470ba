import { setImmediate as nextTurn } from 'node:timers/promises';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { createLines } from '../src/lines';

const steps = fc.array(fc.constantFrom('join', 'join', 'finish', 'fail'), { size: 'medium' });

test('a line starts its work in order, as much at once as it may, whether work ends well or not', () =>
  fc.assert(
    fc.asyncProperty(fc.integer({ min: 1, max: 3 }), steps, async (atOnce, steps) => {
      const inLine = createLines({ atOnce });
      const running: Record<'finish' | 'fail', () => void>[] = [];
      const [joined, started]: [number[], number[]] = [[], []];
      let unfinished = 0;

      for (const [index, step] of steps.entries()) {
        if (step === 'join') {
          unfinished++;
          joined.push(index);
          inLine('ana', () => {
            started.push(index);
            return new Promise<void>((finish, fail) => running.push({ finish, fail }));
          }).catch(() => undefined);
        } else if (unfinished > 0) {
          unfinished--;
          running.pop()![step]();
        }
        await nextTurn().then(nextTurn);
        expect(running).toHaveLength(Math.min(atOnce, unfinished));
      }
      expect(started).toEqual(joined.slice(0, started.length));
    }),
    { seed: 1, numRuns: 50 },
  ));

test('a long line of work that never waits lets other callers in between', async () => {
  const inLine = createLines({ atOnce: 2 });
  const served: string[] = [];
  const call = (name: string) => inLine(name, async () => served.push(name));

  const flood = Array.from({ length: 100 }, () => call('ana'));
  await nextTurn();
  await Promise.all([call('ben'), ...flood]);
  expect(served.indexOf('ben')).toBeLessThan(5);
});
