import { availableParallelism } from 'node:os';
import { PHOTO_LIMITS } from '@askyonder/core';
import pLimit from 'p-limit';
import sharp, { type JpegOptions } from 'sharp';
import type { ReadUpload } from '../http/upload';
import { SIZE_LIMITS } from '../limits';
import { createLines } from '../lines';
import { Refusal } from '../refusal';

const THUMBNAIL_EDGE_PX = 400;
const JPEG_SIGNATURE = Buffer.from([0xff, 0xd8, 0xff]);
/** The app sends nothing larger. */
const ORDINARY_PIXELS = PHOTO_LIMITS.longEdgePx ** 2;

// No photo is decoded twice, so libvips's cache would only hold memory.
sharp.cache(false);
// Each photo keeps to one core.
sharp.concurrency(1);

function refuseAsNotJpeg(): never {
  throw new Refusal('photo_not_jpeg', { field: 'photo' });
}

/** Reads only the header, and refuses a photo that would take too much to decode. */
async function countPixels(upload: Buffer) {
  // Checked first, so that no other format's decoder ever sees an upload.
  if (!upload.subarray(0, JPEG_SIGNATURE.length).equals(JPEG_SIGNATURE)) refuseAsNotJpeg();
  const header = await sharp(upload, { limitInputPixels: false }).metadata().catch(refuseAsNotJpeg);
  // A progressive JPEG is decoded whole, and each thread that has done so keeps that much memory.
  const most = header.isProgressive ? SIZE_LIMITS.progressivePhotoPixels : SIZE_LIMITS.photoPixels;
  const pixels = header.width * header.height;
  if (pixels > most) {
    const kind = header.isProgressive ? 'A progressive JPEG' : 'A photo';
    const message = `${kind} may have at most ${most.toLocaleString('en')} pixels.`;
    throw new Refusal('photo_too_many_pixels', { field: 'photo', message });
  }
  return pixels;
}

const shrink = (jpeg: Buffer, edge: number, options?: JpegOptions) =>
  sharp(jpeg, { autoOrient: true, failOn: 'error' })
    .resize(edge, edge, { fit: 'inside', withoutEnlargement: true })
    .jpeg({ quality: 82, ...options })
    .toBuffer({ resolveWithObject: true })
    .catch(refuseAsNotJpeg);

async function encode(upload: Buffer) {
  // Huffman tables of its own would double the time, to save 2% of a detailed photo's bytes.
  const inOnePass = { optimiseCoding: false };
  const { data: full, info } = await shrink(upload, PHOTO_LIMITS.longEdgePx, inOnePass);
  const { data: thumbnail } = await shrink(full, THUMBNAIL_EDGE_PX);
  return { width: info.width, height: info.height, jpegs: { full, thumbnail } };
}

// With one photo from each account in the queue, accounts take turns.
const oneFromEach = createLines({ atOnce: 1 });
// A core is left for requests, and one of Node's four threads for reading files.
const inLane = pLimit(Math.max(1, Math.min(3, availableParallelism() - 1)));
const oneLargePhoto = pLimit(1);

/** Encodes an upload afresh, upright and without metadata, in both sizes. */
export const encodePhoto = (uploaderId: string, read: ReadUpload) =>
  oneFromEach(uploaderId, async () => {
    const ordinary = await inLane(async () => {
      const upload = await read();
      return (await countPixels(upload)) <= ORDINARY_PIXELS ? encode(upload) : undefined;
    });
    // A large one is read again, so that it waits on the disk.
    return ordinary ?? oneLargePhoto(() => inLane(async () => encode(await read())));
  });
