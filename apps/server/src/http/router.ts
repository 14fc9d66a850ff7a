import {
  problemSchema,
  REFUSED_STATUS,
  type Endpoint,
  type EndpointReply,
  type EndpointRequest,
} from '@groundstamp/core';
import type { FastifyInstance, FastifyReply, FastifyRequest, FastifySchema } from 'fastify';
import { followingMerge } from '../accounts/follow-merge';
import type { Caller, Sessions } from '../accounts/sessions';
import type { ReadCache } from '../db/read-cache';
import { unauthorised } from './errors';
import { prepareReply, sendPrepared, type PreparedReply } from './prepared-reply';
import type { RateLimits } from './rate-limits';
import { ReplyCache } from './reply-cache';

const CACHE_MEGABYTES = 32;

type Input<E extends Endpoint> = EndpointRequest<E> & (E extends { auth: true } ? { caller: Caller } : unknown);
type Handler<E extends Endpoint> = (input: Input<E>) => Promise<EndpointReply<E>>;

function schemaOf({ summary, auth, params, query, body, reply, refusal }: Endpoint): FastifySchema {
  return {
    summary,
    ...(auth && { security: [{ session: [] }] }),
    ...(params && { params }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    response: { 200: reply, ...(refusal && { [REFUSED_STATUS]: refusal }), default: problemSchema },
  };
}

const prepare = (reply: FastifyReply, result: unknown): PreparedReply =>
  prepareReply(reply.serialize(result) as string);

/** Serves core's endpoints, so a handler's input and reply have the same types as the app's client. */
export class Router {
  constructor(
    readonly app: FastifyInstance,
    private readonly sessions: Sessions,
    private readonly reads: ReadCache,
    readonly limits: RateLimits,
  ) {}

  handle<E extends Endpoint>(endpoint: E, handler: Handler<E>): void {
    this.#route(endpoint, async (request, reply) => {
      if (!endpoint.auth && endpoint.method !== 'GET') await this.limits.countAddress(request);
      const result: unknown = await handler(await this.#inputOf(endpoint, request));
      if (endpoint.method === 'GET') return sendPrepared(request, reply, prepare(reply, result), 'private, no-cache');
      return reply.code(endpoint.refusal && 'error' in (result as object) ? REFUSED_STATUS : 200).send(result);
    });
  }

  /** For public reads of the catalogue and league data. `varyBy` names anything else the reply depends on, such as the day. */
  cached<E extends Endpoint & { auth?: never }>(endpoint: E, handler: Handler<E>, varyBy?: () => string): void {
    this.#route(endpoint, async (request, reply) => {
      const key = JSON.stringify([endpoint.path, request.params, endpoint.query && request.query, varyBy?.()]);
      const replies = await this.reads.remember('replies', () =>
        Promise.resolve(new ReplyCache(this.limits, CACHE_MEGABYTES)),
      );
      const prepared = await replies.get(request, key, async () =>
        prepare(reply, await handler(await this.#inputOf(endpoint, request))),
      );
      return sendPrepared(request, reply, prepared);
    });
  }

  async callerOf(request: FastifyRequest): Promise<Caller> {
    const token = /^Bearer (\S+)$/i.exec(request.headers.authorization ?? '')?.[1];
    const caller = token && (await this.sessions.callerOf(token));
    if (!caller) throw unauthorised();
    await this.limits.countUser(request, caller.userId);
    return caller;
  }

  #route(endpoint: Endpoint, handler: (request: FastifyRequest, reply: FastifyReply) => Promise<FastifyReply>): void {
    this.app.route({
      method: endpoint.method,
      url: endpoint.path,
      schema: schemaOf(endpoint),
      handler: endpoint.auth ? followingMerge(handler) : handler,
    });
  }

  async #inputOf<E extends Endpoint>(endpoint: E, request: FastifyRequest): Promise<Input<E>> {
    const { params, query, body } = request;
    const input: unknown = { params, query, body, caller: endpoint.auth && (await this.callerOf(request)) };
    return input as Input<E>;
  }
}
