import type { Response } from 'express';
import { gzip } from './gzip';

/** TCP sends this much without waiting for the phone, so less would arrive no sooner compressed. */
const COMPRESSED_FROM_BYTES = 13_000;

/** With no media type, the reply is JSON. Other bytes, such as a photo's, are never compressed. */
export async function send(response: Response, reply: string | Uint8Array, mediaType?: string) {
  if (mediaType) response.set('Content-Type', mediaType);
  else response.setHeader('Content-Type', 'application/json; charset=utf-8');

  let body = reply;
  let bytes = Buffer.byteLength(reply);
  if (bytes >= COMPRESSED_FROM_BYTES && (!mediaType || typeof reply === 'string')) {
    response.vary('Accept-Encoding');
    if (response.req.acceptsEncodings('gzip')) {
      body = await gzip(reply);
      bytes = body.length;
      response.setHeader('Content-Encoding', 'gzip');
    }
  }
  response.setHeader('Content-Length', bytes).end(body);
}
