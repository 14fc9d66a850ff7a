import { hash } from 'node:crypto';
import { gzipSync } from 'node:zlib';
import type { FastifyReply, FastifyRequest } from 'fastify';

/** A body that is hashed once, and compressed at most once, however often it is sent. */
export interface PreparedReply {
  contentType: string;
  etag: string;
  plain: Buffer;
  readonly gzipped: Buffer;
}

export function prepareReply(
  body: string | Uint8Array,
  contentType = 'application/json; charset=utf-8',
): PreparedReply {
  const plain = Buffer.from(body);
  let gzipped: Buffer | undefined;
  return {
    contentType,
    etag: `W/"${hash('sha1', plain, 'base64url')}"`,
    plain,
    get gzipped() {
      // Copied, because zlib gives even a few bytes as a view that keeps 16 KB alive.
      return (gzipped ??= Buffer.from(gzipSync(plain)));
    },
  };
}

export function sendPrepared(
  request: FastifyRequest,
  reply: FastifyReply,
  prepared: PreparedReply,
  cacheControl = 'no-cache',
): FastifyReply {
  reply.headers({ etag: prepared.etag, 'cache-control': cacheControl, vary: 'accept-encoding' });
  if (request.headers['if-none-match'] === prepared.etag) return reply.code(304).send();
  reply.type(prepared.contentType);
  return request.headers['accept-encoding']?.includes('gzip')
    ? reply.header('content-encoding', 'gzip').send(prepared.gzipped)
    : reply.send(prepared.plain);
}
