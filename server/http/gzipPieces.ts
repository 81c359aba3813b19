import { promisify } from 'node:util';
import { constants, crc32, deflateRaw, deflateRawSync, gzipSync } from 'node:zlib';
import type { Piece } from './RawJson';

/*
 * Gzip for replies that share most of their bytes, such as a crowd's books. zlib's own stream would compress each
 * anew, which is then most of the server's work. Here zlib compresses each piece once, and the results are joined.
 */

/** What is compressed like this stops on a whole byte and leaves the stream open, so anything can follow it. */
const OPEN_ENDED = { finishFlush: constants.Z_SYNC_FLUSH };
/** Less than half the work of the default level, for a sixth more bytes. */
const QUICKLY = { ...OPEN_ENDED, level: 2 };
/** Shorter text is not worth another thread, or compressing. */
const SHORT = 1024;
const AS_IT_IS = { ...OPEN_ENDED, level: 0, windowBits: 9, memLevel: 1, chunkSize: 2 * SHORT };

const START = gzipSync('', OPEN_ENDED);
const LAST_BLOCK = deflateRawSync('');

const deflate = promisify(deflateRaw);
const shared = new WeakMap<Buffer, Promise<Buffer>>();

function compressed(piece: Piece): Buffer | Promise<Buffer> {
  if (typeof piece === 'string')
    return piece.length < SHORT ? deflateRawSync(piece, AS_IT_IS) : deflate(piece, QUICKLY);
  // A copy, since zlib's result is a view of a larger buffer.
  const known = shared.get(piece) ?? deflate(piece, OPEN_ENDED).then((bytes) => Buffer.from(bytes));
  shared.set(piece, known);
  return known;
}

/** One reply. Give it the pieces in order, and send on what it gives back. */
export function gzipPieces(): (pieces: Piece[], isLast: boolean) => Promise<Buffer> {
  let [checksum, length] = [0, 0];
  return async (pieces, isLast) => {
    const start = length === 0 ? [START] : [];
    for (const piece of pieces) {
      checksum = crc32(piece, checksum);
      length += Buffer.byteLength(piece);
    }
    const bytes = [...start, ...(await Promise.all(pieces.map(compressed)))];
    if (!isLast) return Buffer.concat(bytes);
    // RFC 1952 ends a stream with these two numbers.
    const end = Buffer.alloc(8);
    end.writeUInt32LE(checksum, 0);
    end.writeUInt32LE(length, 4);
    return Buffer.concat([...bytes, LAST_BLOCK, end]);
  };
}
