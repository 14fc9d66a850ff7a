import { tableWarning, formatDate, type Club, type Collected, type Competition } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { Flanked } from '@/ui/flanked';
import { Icon } from '@/ui/icon';
import { ChevronRightIcon, MapPinIcon, StampIcon } from '@/ui/icons';
import { Row } from '@/ui/row';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { counted, figure } from '@/ui/words';
import { useCatalogue } from '../catalogue/queries';
import { describeForm, Form } from '../leagues/form';
import { useTable } from '../leagues/queries';

function ordinal(position: number): string {
  const isTeen = position % 100 > 10 && position % 100 < 14;
  return `${position}${(!isTeen && ['th', 'st', 'nd', 'rd'][position % 10]) || 'th'}`;
}

function LeaguePlace({ club, league, isEarned }: { club: Club; league: Competition; isEarned: boolean }): ReactElement {
  const styles = useStyles();
  const { data: table } = useTable(league, league.season);
  const standing = table?.standings.find(({ clubId, played }) => clubId === club.id && played > 0);
  const dated = table?.asOf && tableWarning(table) ? `, as of ${formatDate(table.asOf)}` : '';
  const place = standing && `${ordinal(standing.position)} on ${counted(standing.points, 'point')}${dated}`;
  const earned = isEarned && 'Crest in your passport';
  return (
    <Touchable
      role="link"
      aria-label={[club.name, league.name, place, describeForm(standing?.form ?? []), earned]
        .filter(Boolean)
        .join(', ')}
      onPress={() => router.push(`/league/${league.id}`)}
      style={styles.place}
    >
      <Flanked
        start={<Crest clubId={club.id} name={club.name} size={76} />}
        end={<Icon glyph={ChevronRightIcon} size={20} colour="muted" />}
      >
        <View style={styles.words}>
          <Text variant="heading">{league.name}</Text>
          {place && (
            <Text variant="small" colour="muted">
              {place}
            </Text>
          )}
          {standing && <Form large form={standing.form} />}
          {earned && <Tag icon={StampIcon} label={earned} colour="ink" />}
        </View>
      </Flanked>
    </Touchable>
  );
}

export function ClubHeader({ club, collected }: { club: Club; collected: Collected }): ReactElement {
  const { groundById, competitionById } = useCatalogue();
  const ground = groundById.get(club.groundId);
  const league = competitionById.get(club.competitionId);
  return (
    <View>
      {league && <LeaguePlace club={club} league={league} isEarned={collected.has('clubId', club.id)} />}
      {ground && (
        <Row
          role="link"
          leading={<Icon glyph={MapPinIcon} />}
          title={ground.name}
          detail={[ground.town, ground.capacity && `holds ${figure(ground.capacity)}`].filter(Boolean).join(' · ')}
          onPress={() => router.push(`/ground/${ground.id}`)}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  place: {
    padding: space.gutter,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  words: { gap: space.xs },
}));
