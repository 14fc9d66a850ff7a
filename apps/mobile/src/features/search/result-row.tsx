import { distanceM, formatDistance, type SearchKind, type SearchResult } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { usePosition } from '@/features/location/position';
import { markOf } from '@/features/map/canvas/marks';
import { MapMark } from '@/features/map/map-mark';
import { Icon } from '@/ui/icon';
import { MapPinIcon } from '@/ui/icons';
import { Row } from '@/ui/row';
import { Text } from '@/ui/text';

const KIND_NAMES: Record<SearchKind, string> = { club: 'Club', town: 'Town', ground: 'Ground', ghost: 'Ghost' };

const PICTURE = 30;

interface Props {
  result: SearchResult;
  stamped: boolean;
  onPress: () => void;
}

function Picture({ result: { kind, id, name }, stamped }: Omit<Props, 'onPress'>): ReactElement {
  if (kind === 'club') return <Crest clubId={id} name={name} size={PICTURE} />;
  if (kind === 'town') return <Icon glyph={MapPinIcon} size={PICTURE} colour="muted" />;
  return <MapMark mark={markOf({ isGhost: kind === 'ghost' }, stamped)} size={PICTURE} />;
}

export function ResultRow({ result, stamped, onPress }: Props): ReactElement {
  const position = usePosition();
  return (
    <Row
      title={result.name}
      detail={stamped ? `Stamped · ${result.detail}` : result.detail}
      colour={stamped ? 'ink' : undefined}
      leading={<Picture result={result} stamped={stamped} />}
      trailing={
        <View style={styles.kind}>
          <Text variant="label" colour={result.kind === 'ghost' ? 'ghost' : 'text'}>
            {KIND_NAMES[result.kind]}
          </Text>
          {position && (
            <Text variant="caption" colour="muted">
              {formatDistance(distanceM(position, result.point))}
            </Text>
          )}
        </View>
      }
      onPress={onPress}
    />
  );
}

const styles = StyleSheet.create({ kind: { alignItems: 'flex-end' } });
