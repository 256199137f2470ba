import { constants, gzipSync } from 'node:zlib';
import type { Response } from 'express';

const JSON_TYPE = 'application/json; charset=utf-8';

/** TCP sends this much without waiting for the phone, so less would arrive no sooner compressed. */
const COMPRESSED_FROM_BYTES = 13_000;

/** Long text is compressed in one call, which costs a third of what a zlib stream does. */
export function send(response: Response, reply: string | Uint8Array) {
  let body = reply;
  const isText = typeof reply === 'string' || response.getHeader('Content-Type') === JSON_TYPE;
  if (isText && Buffer.byteLength(reply) >= COMPRESSED_FROM_BYTES) {
    response.vary('Accept-Encoding');
    if (response.req.acceptsEncodings('gzip')) {
      response.setHeader('Content-Encoding', 'gzip');
      body = gzipSync(reply, { level: constants.Z_BEST_SPEED });
    }
  }
  response.setHeader('Content-Length', Buffer.byteLength(body));
  response.end(body);
}
