import { Readable } from 'node:stream';
import { setImmediate } from 'node:timers/promises';
import { negotiate } from '@fastify/accept-negotiator';
import type { FastifyReply } from 'fastify';
import { gzipPieces } from './gzipPieces';

/** Below this, compressing costs more than it saves. */
const WORTH_COMPRESSING = 1024;
/** A fast reader never makes the server wait, so others get a turn after this many bytes. */
const BYTES_PER_TURN = 1024 * 1024;

/** A buffer is shared between replies. */
export type Piece = string | Buffer;

/** A piece, or a function that makes it when its turn comes. */
export type Part = Piece | (() => Piece);

/** JSON that is already serialised, or will be as it is sent: a slow reader of a large book holds little of it. */
export class RawJson {
  private readonly parts: Part[];

  constructor(...parts: Part[]) {
    this.parts = parts;
  }

  /** Shared buffers are passed on as they are, and the text between them is joined. */
  *pieces(): Generator<Piece, void> {
    let text = '';
    for (const part of this.parts) {
      const piece = typeof part === 'function' ? part() : part;
      if (typeof piece === 'string' && (text += piece).length < BYTES_PER_TURN) continue;
      if (text) yield text;
      text = '';
      if (typeof piece !== 'string') yield piece;
    }
    if (text) yield text;
  }

  join(): Piece {
    if (this.parts.every((part) => typeof part === 'string')) return this.parts.join('');
    return Buffer.concat(
      [...this.pieces()].map((piece) => (typeof piece === 'string' ? Buffer.from(piece) : piece)),
    );
  }

  /** Compressed where the caller accepts that. */
  async send(reply: FastifyReply): Promise<FastifyReply> {
    const rest = this.pieces();
    const first = takeTurn(rest);
    const accepted = reply.request.headers['accept-encoding'] ?? '';
    const gzip = first.bytes >= WORTH_COMPRESSING && negotiate(accepted, ['gzip']) && gzipPieces();
    const encode = async ({ taken, isLast }: Turn) => (gzip ? [await gzip(taken, isLast)] : taken);
    reply.type('application/json; charset=utf-8');
    if (gzip) reply.header('content-encoding', 'gzip');
    if (!first.isLast) return reply.send(Readable.from(inTurns(first, rest, encode), { highWaterMark: 1 }));

    // A usual book leaves in one system call, and its shared buffers are not copied.
    const pieces = await encode(first);
    const bytes = gzip ? pieces.reduce((sum, { length }) => sum + length, 0) : first.bytes;
    reply.header('content-length', bytes).hijack();
    const response = reply.raw.writeHead(reply.statusCode, reply.getHeaders() as Record<string, string>);
    response.cork();
    for (const piece of pieces) response.write(piece);
    response.end();
    return reply;
  }
}

interface Turn {
  taken: Piece[];
  bytes: number;
  isLast: boolean;
}

function takeTurn(pieces: Iterator<Piece>): Turn {
  const taken: Piece[] = [];
  let bytes = 0;
  while (bytes < BYTES_PER_TURN) {
    const next = pieces.next();
    if (next.done) return { taken, bytes, isLast: true };
    taken.push(next.value);
    bytes += Buffer.byteLength(next.value);
  }
  return { taken, bytes, isLast: false };
}

async function* inTurns(first: Turn, rest: Iterator<Piece>, encode: (turn: Turn) => Promise<Piece[]>) {
  for (let turn = first; ; turn = takeTurn(rest)) {
    yield* await encode(turn);
    if (turn.isLast) return;
    await setImmediate();
  }
}
