import { constants, createGzip, gzipSync, type Gzip, type ZlibReset } from 'node:zlib';

const level = constants.Z_BEST_SPEED;
/** Each holds a third of a megabyte. */
const MOST_COMPRESSORS = 32;
const PATIENCE_MS = 500;

/** Making a zlib stream costs three times what using one does, so each is reset and used again. */
function createCompressor() {
  const options = { level, flush: constants.Z_FINISH, chunkSize: 64 * 1024 };
  const stream = createGzip(options) as Gzip & ZlibReset;
  const chunks: Buffer[] = [];
  stream.on('data', (chunk: Buffer) => chunks.push(chunk));

  return (content: string | Uint8Array) =>
    new Promise<Buffer>((resolve, reject) => {
      stream.on('error', reject).write(content, error => {
        if (error) return;
        stream.off('error', reject).reset();
        resolve(Buffer.concat(chunks.splice(0)));
      });
    });
}

const idle: ReturnType<typeof createCompressor>[] = [];
let busy = 0;

async function inThreadPool(content: string | Uint8Array) {
  const compress = idle.pop() ?? createCompressor();
  busy++;
  try {
    const compressed = await compress(content);
    idle.push(compress);
    return compressed;
  } finally {
    busy--;
  }
}

/** Works in Node's thread pool, unless that has fallen behind, as it does when a disk stalls. */
export async function gzip(content: string | Uint8Array) {
  const inThisThread = () => gzipSync(content, { level });
  if (busy === MOST_COMPRESSORS) return inThisThread();
  return new Promise<Buffer>((resolve, reject) => {
    const overdue = setTimeout(() => resolve(inThisThread()), PATIENCE_MS);
    inThreadPool(content)
      .finally(() => clearTimeout(overdue))
      .then(resolve, reject);
  });
}
