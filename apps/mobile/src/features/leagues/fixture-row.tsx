import { inLondon, isResult, outcomeFor, phaseOf, type Fixture } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useCatalogue } from '../catalogue/queries';
import { BoardRow } from './board-row';
import { Form, OUTCOME_NAMES } from './form';
import type { Moment } from './use-moment';

interface Props {
  fixture: Fixture;
  moment: Moment;
  isAttended: boolean;
  /** In a club's own list, a row also gives its day, its competition if not the league, and how it went for the club. */
  clubId?: string;
}

export function FixtureRow({ fixture, moment: { now, today }, isAttended, clubId }: Props): ReactElement {
  const { clubById, competitionById } = useCatalogue();
  const club = clubById.get(clubId ?? '');
  const outcome = club && isResult(fixture) ? outcomeFor(club.id, fixture) : undefined;
  return (
    <BoardRow
      fixture={fixture}
      phase={phaseOf(fixture, now, today)}
      isAttended={isAttended}
      when={club && inLondon(fixture.date).toFormat('ccc d')}
      detail={
        club && club.competitionId !== fixture.competitionId
          ? competitionById.get(fixture.competitionId)?.name
          : undefined
      }
      trailing={outcome && <Form large form={[outcome]} />}
      spoken={outcome && `${outcome}, ${OUTCOME_NAMES[outcome]}`}
      onPress={() => router.push(`/fixture/${fixture.id}`)}
    />
  );
}
