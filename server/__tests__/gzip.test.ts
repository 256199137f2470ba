import { execFileSync } from 'node:child_process';
import { createHash, randomUUID } from 'node:crypto';
import { closeSync, openSync, rmSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import fc from 'fast-check';
import { expect, onTestFinished, test } from 'vitest';
import { gzip } from '../src/http/gzip';

const noise = fc
  .integer({ min: 1, max: 200_000 })
  .map(outputLength => createHash('shake128', { outputLength }).update(`${outputLength}`).digest());
const text = fc.string({ unit: 'grapheme', minLength: 1 }).map(words => words.repeat(3000));

test('replies that are compressed at once each come back whole, with nothing of another', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(fc.oneof(noise, text), { minLength: 20, maxLength: 60 }),
      async replies => {
        const packed = await Promise.all(replies.map(gzip));
        const wrong = replies.filter(
          (reply, i) => !gunzipSync(packed[i]!).equals(Buffer.from(reply)),
        );
        expect(wrong).toHaveLength(0);
      },
    ),
    { seed: 1, numRuns: 10 },
  ));

test(
  'a reply is compressed though a stalled disk holds every thread',
  { timeout: 5000 },
  async () => {
    // Opening a pipe to read it waits until someone opens it to write.
    const pipe = join(tmpdir(), randomUUID());
    execFileSync('mkfifo', [pipe]);
    const stalled = Array.from({ length: 4 }, () => open(pipe));
    onTestFinished(async () => {
      const writer = openSync(pipe, 'r+');
      for (const file of await Promise.all(stalled)) await file.close();
      closeSync(writer);
      rmSync(pipe);
    });
    expect(String(gunzipSync(await gzip('A long reply')))).toBe('A long reply');
  },
);
