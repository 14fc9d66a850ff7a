import { getMapStyle, MAP_FONTS, type MapStyle } from '@groundstamp/core';
import type { StyleSpecification } from '@maplibre/maplibre-react-native';
import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { create } from 'zustand';
import { apiQuery } from '@/api/queries';
import { SERVER_URL } from '@/platform/server-url';
import { palettes, type Scheme } from '@/ui/tokens';

const RECHECK_MS = 10_000;

const useTileFailed = create(() => false);

export const reportTileError = (): void => useTileFailed.setState(true);

/** Shown until the server's style arrives, so that pins never wait for a connection. */
const plainStyle = (scheme: Scheme): StyleSpecification => ({
  version: 8,
  sources: {},
  layers: [{ id: 'sea', type: 'background', paint: { 'background-color': palettes[scheme].paper } }],
});

function withServerAddress({ glyphs, sources, ...style }: MapStyle): StyleSpecification {
  const completed = Object.entries(sources).map(
    ([id, source]) => [id, { ...source, tiles: source.tiles.map((path) => SERVER_URL + path) }] as const,
  );
  return { ...style, glyphs: SERVER_URL + glyphs, sources: Object.fromEntries(completed) } as StyleSpecification;
}

/** A map says when a tile fails, but not when the next would succeed, and the web's is silent about glyphs. */
async function checkTiles(): Promise<true> {
  const paths = ['/tiles/0/0/0', `/tiles/glyphs/${encodeURIComponent(MAP_FONTS.figures)}/0-255`];
  // A phone's fetch ignores the `cache` option, so only a new address is sure to reach the server.
  const replies = await Promise.all(
    paths.map((path) => fetch(`${SERVER_URL}${path}?at=${Date.now()}`, { method: 'HEAD' })),
  );
  if (!replies.every(({ ok }) => ok)) throw new Error('Map tiles unavailable');
  useTileFailed.setState(false);
  return true;
}

interface Basemap {
  style: StyleSpecification;
  attribution?: string;
  unavailable: boolean;
}

/** The last style that arrived stays in use offline, so the tiles already on the phone are still drawn. */
export function useBasemap(scheme: Scheme): Basemap {
  const tileFailed = useTileFailed();
  const { data, isError } = useQuery(apiQuery(getMapStyle, { params: { theme: scheme } }));
  const check = useQuery({
    queryKey: ['tile-check'],
    queryFn: checkTiles,
    refetchOnReconnect: 'always',
    refetchInterval: ({ state }) => (tileFailed || state.error !== null) && RECHECK_MS,
  });
  return {
    style: useMemo(() => (data ? withServerAddress(data) : plainStyle(scheme)), [data, scheme]),
    attribution:
      data &&
      [...new Set(Object.values(data.sources).flatMap(({ attribution }) => attribution.split(', ')))].join(', '),
    unavailable: (isError && !data) || check.isError || tileFailed,
  };
}
