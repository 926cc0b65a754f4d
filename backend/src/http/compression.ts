import { PassThrough, pipeline, Readable } from 'node:stream';
import { promisify } from 'node:util';
import { constants, createGzip, gunzip } from 'node:zlib';
import { errorCodes, type FastifyReply, type FastifyRequest } from 'fastify';
import { Refusal } from '../errors.ts';

// Only gzip: it is the one encoding that React Native decodes on both phones, and the one that it can send.

/** Anything shorter fits one packet as it is. */
const WORTH_COMPRESSING_BYTES = 1024;
const TAKES_GZIP = /(?:^|,)\s*gzip\s*(?:,|$|;\s*q=(?:1|0\.0*[1-9]))/i;
const SIZE_BYTES = 4;

const notGzip = (): Refusal => new Refusal(400, 'invalid_request', 'The body is not one whole gzip stream.');

/**
 * The answer compressed, if it is JSON that is worth it and the client takes gzip. Its start can be sent while the rest
 * is being compressed. The stream has room for all of it, so its writing side finishes however slowly the client reads.
 */
export function compressed(request: FastifyRequest, reply: FastifyReply, answer: unknown): PassThrough | undefined {
  if (typeof answer !== 'string' && !Buffer.isBuffer(answer)) return undefined;
  if (answer.length < WORTH_COMPRESSING_BYTES) return undefined;
  if (!String(reply.getHeader('content-type')).startsWith('application/json')) return undefined;
  reply.header('vary', 'accept-encoding');
  if (!TAKES_GZIP.test(request.headers['accept-encoding'] ?? '')) return undefined;
  reply.header('content-encoding', 'gzip');
  // Short matches in ids and times cost more than their characters, and this strategy passes over them.
  // Level 7 takes 3% off a page for little more time; the levels above take off nothing.
  const packing = createGzip({ level: 7, strategy: constants.Z_FILTERED }).end(answer);
  // The output waits in a stream of its own, so that zlib's memory is freed. A failure reaches that stream's reader.
  return pipeline(packing, new PassThrough({ highWaterMark: 2 * Buffer.byteLength(answer) }), () => undefined);
}

export function isCompressed({ headers }: FastifyRequest): boolean {
  return headers['content-encoding']?.toLowerCase() === 'gzip';
}

async function readWhole(body: Readable, limit: number): Promise<Buffer> {
  const chunks: Buffer[] = [];
  let length = 0;
  for await (const chunk of body.iterator({ destroyOnReturn: false }) as AsyncIterable<Buffer>) {
    length += chunk.length;
    if (length > limit) throw new errorCodes.FST_ERR_CTP_BODY_TOO_LARGE();
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

/**
 * A gzip stream ends with its size when inflated. So `admit` can refuse that size before any work is done,
 * and a stream that understates it is inflated no further.
 */
export async function inflate(body: Readable, limit: number, admit: (bytes: number) => void): Promise<Readable> {
  const packed = await readWhole(body, limit).catch((error: unknown) => {
    throw error instanceof errorCodes.FST_ERR_CTP_BODY_TOO_LARGE ? error : notGzip();
  });
  if (packed.length < SIZE_BYTES) throw notGzip();
  const bytes = packed.readUInt32LE(packed.length - SIZE_BYTES);
  const isGzip = packed[0] === 0x1f && packed[1] === 0x8b;
  if (!isGzip) throw notGzip();
  if (bytes > limit) throw new errorCodes.FST_ERR_CTP_BODY_TOO_LARGE();
  admit(bytes);
  const plain = await promisify(gunzip)(packed, { maxOutputLength: Math.max(bytes, 1) }).catch(() => {
    throw notGzip();
  });
  // Fastify compares this with the stated length.
  return Object.assign(Readable.from([plain], { objectMode: false }), { receivedEncodedLength: packed.length });
}
