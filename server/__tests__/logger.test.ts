import { spawnSync } from 'node:child_process';
import { expect, test } from 'vitest';

const LOGGER = new URL('../src/logger.ts', import.meta.url).href;

test.each([
  ['exits', 'process.exit(0)'],
  ['crashes', 'throw new Error("A fault")'],
])('no line of the log is lost when the process %s', (_, ending) => {
  const program = `
    const logger = (await import('${LOGGER}')).createLogger('info');
    for (let line = 0; line < 500; line++) logger.info({ line });
    ${ending}`;
  const flags = ['--import', 'tsx', '--input-type', 'module', '--eval', program];
  const { stdout } = spawnSync(process.execPath, flags, { encoding: 'utf8' });
  expect(new Set(stdout.match(/"line":\d+/g)).size).toBe(500);
});
