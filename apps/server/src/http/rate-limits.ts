import rateLimit from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Settings } from '../settings';
import { HttpError } from './errors';

const WINDOW_MS = 60_000;

declare module 'fastify' {
  interface FastifyRequest {
    userId: string;
  }
}

/** Each throws a 429 once its allowance for the minute is spent. */
export interface RateLimits {
  countUser(request: FastifyRequest, userId: string): Promise<void>;
  /** For writes that have no user yet. A whole crowd can share one address, so its allowance is far above a user's. */
  countAddress(request: FastifyRequest): Promise<void>;
  /** For a public read whose reply has to be worked out. Each address has an allowance for each route. */
  countUncachedRead(request: FastifyRequest): Promise<void>;
}

export async function openRateLimits(app: FastifyInstance, settings: Settings): Promise<RateLimits> {
  await app.register(rateLimit, { global: false, timeWindow: WINDOW_MS });
  app.decorateRequest('userId', '');
  const perAddress = app.createRateLimit({ max: settings.RATE_LIMIT_PER_ADDRESS });
  const perUser = app.createRateLimit({
    max: settings.RATE_LIMIT_PER_USER,
    // Reads are counted apart, so that no amount of browsing can cost a Book In.
    keyGenerator: ({ method, userId }) => (method === 'GET' || method === 'HEAD' ? `read ${userId}` : userId),
  });
  const perAddressOfRoute = new Map<string | undefined, typeof perUser>();

  async function count(limit: typeof perUser, request: FastifyRequest): Promise<void> {
    const result = await limit(request);
    if (result.isAllowed || !result.isExceeded) return;
    const seconds = Math.max(1, result.ttlInSeconds);
    throw new HttpError(429, 'RATE_LIMITED', `Too many requests. Try again in ${seconds} s.`, seconds);
  }

  return {
    countUser(request, userId) {
      request.userId = userId;
      return count(perUser, request);
    },
    countAddress: (request) => count(perAddress, request),
    countUncachedRead(request) {
      const { url } = request.routeOptions;
      const limit = perAddressOfRoute.get(url) ?? app.createRateLimit({ max: settings.RATE_LIMIT_UNCACHED_READS });
      perAddressOfRoute.set(url, limit);
      return count(limit, request);
    },
  };
}
