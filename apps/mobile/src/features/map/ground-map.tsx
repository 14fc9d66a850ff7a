import type { Ground, Point } from '@groundstamp/core';
import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { Linking, View } from 'react-native';
import { useCatalogue } from '@/features/catalogue/queries';
import { Icon } from '@/ui/icon';
import { CloudOffIcon } from '@/ui/icons';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { themedStyles, useScheme } from '@/ui/theme';
import { RADIUS, space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { useReducedMotion } from '@/ui/use-reduced-motion';
import { MapCanvas } from './canvas/map-canvas';
import { markOf } from './canvas/marks';
import { GroundRow } from './ground-row';
import { reportTileError, useBasemap } from './use-basemap';
import { useFrame } from './use-frame';

interface Props {
  grounds: readonly Ground[];
  stampedIds: ReadonlySet<string>;
  /** The map moves to show these points whenever they change. All of `grounds` by default. */
  frame?: readonly Point[];
  /** Change it to go back to the same frame after the user has moved away. */
  frameRequest?: number;
  position?: Point | null;
  onPress: (ground: Ground) => void;
  /** Controls that lie over the map. */
  children?: ReactNode;
}

/** Grounds as clustered pins. It fills the space that it is given. */
export function GroundMap({
  grounds,
  stampedIds,
  frame = grounds,
  frameRequest,
  position = null,
  onPress,
  children,
}: Props): ReactElement {
  const styles = useStyles();
  const scheme = useScheme();
  const catalogue = useCatalogue();
  const basemap = useBasemap(scheme);
  const reducedMotion = useReducedMotion();
  const [overlapping, setOverlapping] = useState<Ground[]>([]);
  const view = useFrame(frame, frameRequest);

  const pins = useMemo(
    () =>
      grounds.map((ground) => {
        const { id, name, lat, lng, isGhost } = ground;
        const stamped = stampedIds.has(id);
        return {
          id,
          name,
          lat,
          lng,
          club: catalogue.clubsOf(ground)[0]?.name ?? '',
          stamped,
          isGhost,
          mark: markOf(ground, stamped),
        };
      }),
    [catalogue, grounds, stampedIds],
  );

  const groundsOf = (ids: string[]): Ground[] => ids.flatMap((id) => grounds.find((ground) => ground.id === id) ?? []);

  function open(chosen: Ground[]): void {
    setOverlapping(chosen.length > 1 ? chosen : []);
    if (chosen.length === 1 && chosen[0]) onPress(chosen[0]);
  }

  return (
    <View onLayout={view.onLayout} style={styles.map}>
      <MapCanvas
        basemap={basemap.style}
        scheme={scheme}
        pins={pins}
        position={position}
        bounds={view.bounds}
        animate={reducedMotion === false}
        tilesUnavailable={basemap.unavailable}
        onTileError={reportTileError}
        onUserMove={view.release}
        onPressPins={(ids) => open(groundsOf(ids))}
        onPressCluster={(ids) => view.show(groundsOf(ids))}
      />
      <View style={styles.foot}>
        {basemap.unavailable && (
          <View role="status" aria-live="polite" style={styles.notice}>
            <Icon glyph={CloudOffIcon} size={16} colour="signal" />
            <Text variant="caption" colour="onSign" style={styles.noticeWords}>
              Map tiles unavailable
            </Text>
          </View>
        )}
        {basemap.attribution && (
          <Touchable
            role="link"
            onPress={() => void Linking.openURL('https://www.openstreetmap.org/copyright')}
            style={styles.credit}
          >
            <Text variant="small" colour="muted" maxFontSizeMultiplier={1.3} style={styles.creditWords}>
              {basemap.attribution}
            </Text>
          </Touchable>
        )}
      </View>
      {children}
      {overlapping.length > 0 && (
        <Sheet title="Which ground?" onClose={() => setOverlapping([])}>
          {overlapping.map((ground) => (
            <GroundRow
              key={ground.id}
              ground={ground}
              stamped={stampedIds.has(ground.id)}
              position={position}
              onPress={() => open([ground])}
            />
          ))}
        </Sheet>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  map: { flex: 1, overflow: 'hidden', backgroundColor: colours.paper },
  foot: { position: 'absolute', left: 0, right: 112, bottom: 0, alignItems: 'flex-start', pointerEvents: 'box-none' },
  notice: {
    position: 'absolute',
    bottom: space.lg,
    left: space.md,
    zIndex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    padding: space.sm,
    borderRadius: RADIUS,
    backgroundColor: colours.signRaised,
  },
  noticeWords: { flexShrink: 1 },
  credit: { justifyContent: 'flex-end' },
  creditWords: { paddingHorizontal: space.xs, fontSize: 10, lineHeight: 14, backgroundColor: colours.paper },
}));
