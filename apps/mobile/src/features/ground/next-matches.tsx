import { formatDay, isStillToCome, phaseOf, type Fixture } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useCatalogue } from '@/features/catalogue/queries';
import { BoardRow } from '@/features/leagues/board-row';
import { useMoment, type Moment } from '@/features/leagues/use-moment';
import { useStamps } from '@/features/passport/queries';
import { CloudOffIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { Loading, StaleNotice } from '@/ui/query-view';
import { Row } from '@/ui/row';
import type { GroundFixturesQuery } from './queries';

const MOST_SHOWN = 3;

function NextMatch({ fixture, moment: { now, today } }: { fixture: Fixture; moment: Moment }): ReactElement {
  const competition = useCatalogue().competitionById.get(fixture.competitionId);
  return (
    <BoardRow
      fixture={fixture}
      phase={phaseOf(fixture, now, today)}
      isAttended={useStamps().some(({ fixtureId }) => fixtureId === fixture.id)}
      detail={[fixture.date === today ? 'Today' : formatDay(fixture.date), competition?.name]
        .filter(Boolean)
        .join(' · ')}
      onPress={() => router.push(`/fixture/${fixture.id}`)}
    />
  );
}

export function NextMatches({ query }: { query: GroundFixturesQuery }): ReactElement {
  const moment = useMoment();
  if (!query.data) {
    return query.errorUpdateCount > 0 ? (
      <Notice icon={CloudOffIcon}>Fixtures unavailable, try again later</Notice>
    ) : (
      <Loading />
    );
  }
  const { now, today } = moment;
  const next = query.data.fixtures.filter((fixture) => isStillToCome(fixture, now, today)).slice(0, MOST_SHOWN);
  const none = query.data.hasFixtureList
    ? 'No more matches are listed here this season.'
    : 'A stamp needs a known kickoff time, and none is listed here yet.';
  return (
    <>
      <StaleNotice query={query} />
      {next.length === 0 ? (
        <Row title="No match listed" detail={none} />
      ) : (
        next.map((fixture) => <NextMatch key={fixture.id} fixture={fixture} moment={moment} />)
      )}
    </>
  );
}
