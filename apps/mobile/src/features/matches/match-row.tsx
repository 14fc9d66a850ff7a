import { formatDistance, isStillToCome, phaseOf, type PlannedMatch } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { MapPinIcon, ShieldIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { BoardRow } from '../leagues/board-row';
import type { Moment } from '../leagues/use-moment';

interface Props {
  match: PlannedMatch;
  moment: Moment;
  /** False in a double, which gives the gain of both together. */
  showGain?: boolean;
  onPress: () => void;
}

export function MatchRow({ match, moment: { now, today }, showGain = true, onPress }: Props): ReactElement {
  const { fixture, ground, competition, distanceM, isAttended, isNewGround, isNewCrest, gain } = match;
  // A match that is over has nothing left to give.
  const isOnOffer = isStillToCome(fixture, now, today) && !isAttended;
  const firsts = [
    ...(isOnOffer && isNewGround ? [{ label: 'New ground', icon: MapPinIcon }] : []),
    ...(isOnOffer && isNewCrest ? [{ label: 'New crest', icon: ShieldIcon }] : []),
  ];
  const large = useLargeText();
  const hasGain = isOnOffer && showGain;
  return (
    <BoardRow
      fixture={fixture}
      phase={phaseOf(fixture, now, today)}
      isAttended={isAttended}
      when={distanceM === null ? undefined : formatDistance(distanceM)}
      detail={`${ground.name} · ${competition.name}`}
      tags={firsts.map((first) => (
        <Tag key={first.label} {...first} colour="ink" />
      ))}
      trailing={
        hasGain && (
          <View style={large ? styles.gainLine : styles.gain}>
            <Text variant="figure" colour={gain > 0 ? 'ink' : 'muted'}>{`+${gain}`}</Text>
            <Text variant="caption" colour="muted">
              pts
            </Text>
          </View>
        )
      }
      spoken={[...firsts.map(({ label }) => label), ...(hasGain ? [`+${gain} pts`] : [])].join(', ')}
      onPress={onPress}
    />
  );
}

const styles = StyleSheet.create({
  gain: { alignItems: 'center' },
  gainLine: { flexDirection: 'row', alignItems: 'baseline', gap: space.xs },
});
