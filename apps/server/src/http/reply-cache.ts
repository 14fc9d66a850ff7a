import type { FastifyRequest } from 'fastify';
import { LRUCache } from 'lru-cache';
import type { PreparedReply } from './prepared-reply';
import type { RateLimits } from './rate-limits';

const ENTRY_OVERHEAD_BYTES = 1024;

type Prepare = () => Promise<PreparedReply>;

/**
 * Public replies, kept ready to send within a fixed amount of memory. A crowd asks the same few things, so only a
 * request that finds nothing here counts against its address: whoever else is behind it, what is here is always served.
 */
export class ReplyCache {
  readonly #replies: LRUCache<string, PreparedReply, Prepare>;

  constructor(
    private readonly limits: Pick<RateLimits, 'countUncachedRead'>,
    megabytes: number,
  ) {
    this.#replies = new LRUCache({
      maxSize: megabytes * 2 ** 20,
      sizeCalculation: ({ plain, gzipped }) => plain.length + gzipped.length + ENTRY_OVERHEAD_BYTES,
      fetchMethod: (_key, _stale, { context: prepare }) => prepare(),
      // Someone is still waiting for a reply that is pushed out while it is being made.
      ignoreFetchAbort: true,
    });
  }

  /** Requests that miss together share one call of `prepare`. */
  async get(request: FastifyRequest, key: string, prepare: Prepare): Promise<PreparedReply> {
    const ready = this.#replies.get(key);
    if (ready) return ready;
    await this.limits.countUncachedRead(request);
    return this.#replies.forceFetch(key, { context: prepare });
  }
}
