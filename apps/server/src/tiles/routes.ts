import { getMapStyle, MAP_FONTS, type MapStyle } from '@groundstamp/core';
import type { FastifyReply, FastifyRequest } from 'fastify';
import { z } from 'zod';
import { prepareReply, sendPrepared } from '../http/prepared-reply';
import { ReplyCache } from '../http/reply-cache';
import type { Router } from '../http/router';
import type { Services } from '../services';
import { glyphsKey, tileKey, type TileAddress } from './basemap-format';
import { Outline } from './outline';
import { openStreets } from './streets';
import { styleOf } from './style/style';

const CACHE_MEGABYTES = 24;

const TILE_TYPE = 'application/vnd.mapbox-vector-tile';

const coordinate = z.coerce.number().int().min(0);
const tileSchema = z
  .object({ z: coordinate.max(22), x: coordinate, y: coordinate })
  .refine(({ z, x, y }) => Math.max(x, y) < 2 ** z, 'x and y must be below 2 to the power of z');

const glyphsSchema = z.object({ font: z.enum(MAP_FONTS), range: z.string().regex(/^\d{1,7}-\d{1,7}$/) });

export async function tileRoutes(router: Router, { settings }: Pick<Services, 'settings'>): Promise<void> {
  const { app } = router;
  const outline = new Outline(settings.BASEMAP_FILE);
  const streets = settings.STREET_TILES === undefined ? undefined : await openStreets(settings.STREET_TILES);
  app.addHook('onClose', async () => {
    outline.close();
    await streets?.close();
  });

  const hot = new ReplyCache(router.limits, CACHE_MEGABYTES);

  /** Open sea, and a script that the typeface lacks, are empty and not missing: a map treats a 404 as a failure. */
  async function send(
    request: FastifyRequest,
    reply: FastifyReply,
    key: string,
    contentType: string,
    read: () => Uint8Array | undefined | Promise<Uint8Array | undefined>,
  ): Promise<FastifyReply> {
    const cacheControl = `public, max-age=${'v' in (request.query as object) ? '31536000, immutable' : '86400'}`;
    const prepared = await hot.get(request, key, async () => prepareReply((await read()) ?? '', contentType));
    if (prepared.plain.length === 0) return reply.code(204).header('cache-control', cacheControl).send();
    return sendPrepared(request, reply, prepared, cacheControl);
  }

  router.cached(getMapStyle, ({ params }) =>
    Promise.resolve(styleOf(params.theme, outline.version, streets) as MapStyle),
  );

  app.get<{ Params: TileAddress }>(
    '/tiles/:z/:x/:y',
    { schema: { summary: 'A vector tile of the outline map; 204 where there is nothing', params: tileSchema } },
    (request, reply) => {
      const key = tileKey(request.params);
      return send(request, reply, key, TILE_TYPE, () => outline.read(key));
    },
  );

  app.get<{ Params: z.infer<typeof glyphsSchema> }>(
    '/tiles/glyphs/:font/:range',
    { schema: { summary: "A range of glyphs for the map's labels", params: glyphsSchema } },
    (request, reply) => {
      const key = glyphsKey(request.params.font, request.params.range);
      return send(request, reply, key, 'application/x-protobuf', () => outline.read(key));
    },
  );

  if (streets) {
    app.get<{ Params: TileAddress }>(
      '/tiles/streets/:z/:x/:y',
      { schema: { summary: 'A vector tile of the street-level archive; 204 outside it', params: tileSchema } },
      (request, reply) =>
        send(request, reply, `streets/${tileKey(request.params)}`, TILE_TYPE, () => streets.read(request.params)),
    );
  }
}
