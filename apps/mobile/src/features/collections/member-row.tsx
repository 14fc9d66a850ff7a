import {
  distanceM,
  formatDay,
  formatDistance,
  formatTime,
  type CollectionMember,
  type Fixture,
  type Point,
} from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { Icon } from '@/ui/icon';
import { CheckIcon, GhostIcon, MapPinIcon } from '@/ui/icons';
import { Row } from '@/ui/row';
import { Text } from '@/ui/text';
import { useCatalogue } from '../catalogue/queries';

const CREST_SIZE = 40;

interface Props {
  member: CollectionMember;
  visited: boolean;
  /** Null when the ground has none listed; undefined while that is not known. */
  next: Fixture | null | undefined;
  position: Point | null;
}

function describeNext(next: Fixture | null, clubId?: string): string {
  if (next === null) return 'No upcoming match listed';
  const teams = `${next.homeClubId === clubId ? '' : `· ${next.homeName} `}v ${next.awayName}`;
  const day = formatDay(next.date);
  return next.kickoffUtc
    ? `${day}, ${formatTime(next.kickoffUtc)} ${teams}`
    : `${day} ${teams}\nKickoff to be confirmed`;
}

export function MemberRow({ member: { ground, club: member }, visited, next, position }: Props): ReactElement {
  const catalogue = useCatalogue();
  const club = member ?? catalogue.clubsOf(ground)[0];
  const ink = ground.isGhost ? 'ghost' : 'ink';
  const place = [club?.name ?? ground.town, ground.closedYear && `closed ${ground.closedYear}`]
    .filter(Boolean)
    .join(', ');
  const awaited = !visited && !ground.isGhost && next !== undefined;
  return (
    <Row
      title={ground.name}
      detail={awaited ? `${place}\n${describeNext(next, club?.id)}` : place}
      colour={visited ? ink : undefined}
      leading={
        club ? (
          <Crest clubId={club.id} name={club.name} size={CREST_SIZE} />
        ) : (
          <View style={styles.noCrest}>
            <Icon
              glyph={ground.isGhost ? GhostIcon : MapPinIcon}
              size={28}
              colour={ground.isGhost ? 'ghost' : 'muted'}
            />
          </View>
        )
      }
      trailing={
        visited ? (
          <Icon glyph={CheckIcon} colour={ink} />
        ) : (
          position && (
            <Text variant="label" colour="muted" style={styles.distance}>
              {formatDistance(distanceM(position, ground))}
            </Text>
          )
        )
      }
      onPress={() => router.push(`/ground/${ground.id}`)}
    />
  );
}

const styles = StyleSheet.create({
  noCrest: { width: CREST_SIZE, alignItems: 'center' },
  distance: { textTransform: 'none' },
});
