import { formatDistance, distanceM, NATION_NAMES, type Ground } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { useCatalogue } from '@/features/catalogue/queries';
import { usePosition } from '@/features/location/position';
import { Figures } from '@/ui/figures';
import { Icon } from '@/ui/icon';
import { GhostIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { PitchMark } from '@/ui/pitch-mark';
import { Text } from '@/ui/text';
import { useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';

const CREST_SIZE = 76;

export function GroundSign({ ground, stampCount }: { ground: Ground; stampCount: number }): ReactElement {
  const colours = useColours();
  const large = useLargeText();
  const position = usePosition();
  const [club] = useCatalogue().clubsOf(ground);
  const mark = ground.isGhost ? (
    <Icon glyph={GhostIcon} size={CREST_SIZE} colour="onSignMuted" />
  ) : (
    <PitchMark width={CREST_SIZE} ink={colours.onSignMuted} />
  );
  const figures = [
    position && { label: 'From you', value: formatDistance(distanceM(position, ground)) },
    ground.closedYear !== null && { label: 'Closed', value: String(ground.closedYear) },
    ground.capacity !== null && { label: 'Capacity', value: ground.capacity },
    { label: 'Your stamps', value: stampCount },
  ];
  return (
    <View style={{ backgroundColor: colours.sign }}>
      <View style={[styles.name, large && styles.stacked]}>
        {club ? <Crest clubId={club.id} name={club.name} size={CREST_SIZE} colour="onSignMuted" /> : mark}
        <View style={!large && styles.words}>
          <Text role="heading" aria-level={2} variant="title" colour="onSign">
            {ground.name}
          </Text>
          <Text colour="onSignMuted">{`${ground.town}, ${NATION_NAMES[ground.nation]}`}</Text>
        </View>
      </View>
      <Figures onSign figures={figures.filter((figure) => !!figure)} />
    </View>
  );
}

const styles = StyleSheet.create({
  name: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.gutter,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
  },
  stacked: { flexDirection: 'column', alignItems: 'stretch', gap: space.sm },
  words: { flex: 1 },
});
