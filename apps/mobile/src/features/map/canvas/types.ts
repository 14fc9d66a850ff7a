import type { Point } from '@groundstamp/core';
import type { StyleSpecification } from '@maplibre/maplibre-react-native';
import type { Scheme } from '@/ui/tokens';
import type { Bounds } from './camera';
import type { Pin } from './layers';

export interface MapCanvasProps {
  basemap: StyleSpecification;
  scheme: Scheme;
  pins: readonly Pin[];
  position: Point | null;
  /** The camera moves each time this is a new array. */
  bounds: Bounds;
  animate: boolean;
  /** When this turns false, tiles that failed are asked for again. */
  tilesUnavailable: boolean;
  onTileError: () => void;
  /** The user has begun to drag or zoom. */
  onUserMove: () => void;
  /** The grounds under the finger. */
  onPressPins: (ids: string[]) => void;
  onPressCluster: (ids: string[]) => void;
}
