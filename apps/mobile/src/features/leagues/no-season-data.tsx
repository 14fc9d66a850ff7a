import type { Competition } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { RefreshControl, ScrollView } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { Button } from '@/ui/button';
import { CalendarXIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Row } from '@/ui/row';
import { SectionHeader } from '@/ui/section-header';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { useCatalogue } from '../catalogue/queries';

interface Props {
  competition: Competition;
  season: string;
  /** A season that does have data. */
  otherSeason?: string;
  onSeason: (season: string) => void;
  refetch: () => Promise<unknown>;
}

/** Says that there is nothing, and shows what is known even so: who plays in the league, and where. */
export function NoSeasonData({ competition, season, otherSeason, onSeason, refetch }: Props): ReactElement {
  const { clubs, groundById } = useCatalogue();
  const members = clubs
    .filter((club) => club.competitionId === competition.id && season === competition.season)
    .sort((a, b) => a.name.localeCompare(b.name));
  return (
    <ScrollView refreshControl={<RefreshControl {...usePullToRefresh(refetch)} />}>
      <Message
        icon={CalendarXIcon}
        title={`No fixtures or results for ${season} yet`}
        body="Nobody has supplied them to this server. A match can be stamped only once its kickoff is listed."
      >
        {otherSeason && <Button kind="secondary" label={`See ${otherSeason}`} onPress={() => onSeason(otherSeason)} />}
      </Message>
      {members.length > 0 && <SectionHeader title="Clubs on the map" note={`${members.length}`} />}
      {members.map(({ id, name, groundId }) => (
        <Row
          key={id}
          leading={<Crest clubId={id} name={name} size={32} />}
          title={name}
          detail={groundById.get(groundId)?.name}
          onPress={() => router.push(`/club/${id}`)}
        />
      ))}
    </ScrollView>
  );
}
