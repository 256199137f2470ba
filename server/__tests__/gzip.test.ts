import { createHash } from 'node:crypto';
import { gunzipSync } from 'node:zlib';
import fc from 'fast-check';
import { expect, test } from 'vitest';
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
