import { describeGround, distanceM, formatDistance, type Ground, type Point } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { useCatalogue } from '@/features/catalogue/queries';
import { Row } from '@/ui/row';
import { Text } from '@/ui/text';
import { markOf } from './canvas/marks';
import { MapMark } from './map-mark';

interface Props {
  ground: Ground;
  stamped: boolean;
  position: Point | null;
  onPress: (ground: Ground) => void;
}

export function GroundRow({ ground, stamped, position, onPress }: Props): ReactElement {
  const catalogue = useCatalogue();
  const detail = [stamped && 'Stamped', ground.isGhost && 'Ghost ground', describeGround(catalogue, ground)];
  return (
    <Row
      title={ground.name}
      detail={detail.filter(Boolean).join(' · ')}
      colour={stamped ? 'ink' : undefined}
      leading={<MapMark mark={markOf(ground, stamped)} />}
      trailing={position && <Text variant="figure">{formatDistance(distanceM(position, ground))}</Text>}
      onPress={() => onPress(ground)}
    />
  );
}
