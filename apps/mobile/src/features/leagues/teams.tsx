import type { Fixture, Phase } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { scoreShown } from './fixture-words';

interface LineProps {
  clubId: string | null;
  name: string;
  score?: number | null;
  isHome?: boolean;
  isLive?: boolean;
  lost?: boolean;
}

/** One side of a match, with its crest and score. Until there is a score, the home side ends in "v". */
export function TeamLine({ clubId, name, score = null, isHome, isLive, lost }: LineProps): ReactElement {
  return (
    <View style={styles.team}>
      <Crest clubId={clubId} name={name} size={22} />
      <Text variant={lost ? 'body' : 'strong'} colour={lost ? 'muted' : 'text'} style={styles.name}>
        {name}
        {isHome && score === null && <Text colour="muted">{'\u00a0v'}</Text>}
      </Text>
      {score !== null && (
        <Text variant="figure" colour={isLive ? 'danger' : lost ? 'muted' : 'text'}>
          {score}
        </Text>
      )}
    </View>
  );
}

/** Home over away. The loser of a finished match stands back. */
export function Teams({ fixture, phase }: { fixture: Fixture; phase: Phase }): ReactElement {
  const [home, away] = scoreShown(fixture) ?? [];
  const lead =
    phase === 'FINISHED' ? (home ?? 0) - (away ?? 0) || (fixture.homePenalties ?? 0) - (fixture.awayPenalties ?? 0) : 0;
  const isLive = phase === 'LIVE';
  return (
    <>
      <TeamLine
        isHome
        clubId={fixture.homeClubId}
        name={fixture.homeName}
        score={home}
        isLive={isLive}
        lost={lead < 0}
      />
      <TeamLine clubId={fixture.awayClubId} name={fixture.awayName} score={away} isLive={isLive} lost={lead > 0} />
    </>
  );
}

const styles = StyleSheet.create({
  team: { minHeight: 24, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  name: { flex: 1 },
});
