import { idParamsSchema } from '@groundstamp/core';
import { notFound } from '../http/errors';
import type { Router } from '../http/router';
import type { LeagueData } from '../leagues/league-data';

// Crests seldom change, and a phone with no signal should keep showing the one it has.
const CACHE_CONTROL = 'public, max-age=604800, stale-while-revalidate=31536000';

export function crestRoutes({ app }: Router, leagues: LeagueData): void {
  app.get<{ Params: { id: string } }>(
    '/crests/:id',
    { schema: { summary: "A club's crest as a square WebP image", params: idParamsSchema } },
    async (request, reply) => {
      const crest = await leagues.crest(request.params.id);
      if (!crest) throw notFound('crest');
      const etag = `"${crest.version}"`;
      reply.headers({ etag, 'cache-control': CACHE_CONTROL });
      if (request.headers['if-none-match'] === etag) return reply.code(304).send();
      return reply.type('image/webp').send(crest.webp);
    },
  );
}
