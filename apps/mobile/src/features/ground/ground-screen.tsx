import { formatDistance, GHOST_RADIUS_M, type Club, type Ground } from '@groundstamp/core';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { RefreshControl, ScrollView, StyleSheet, View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { useCatalogue } from '@/features/catalogue/queries';
import { StandInControls } from '@/features/demo/stand-in-controls';
import { usePassport, useStamps } from '@/features/passport/queries';
import { StampList } from '@/features/passport/stamp-list';
import { NotFoundScreen } from '@/features/shell/not-found-screen';
import { Button } from '@/ui/button';
import { NavigationIcon } from '@/ui/icons';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { SectionHeader } from '@/ui/section-header';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { BookInButton } from './book-in-button';
import { GroundSign } from './ground-sign';
import { NextMatches } from './next-matches';
import { useGroundFixtures } from './queries';
import { useOtherApps } from './use-other-apps';

function ClubRow({ club }: { club: Club }): ReactElement {
  return (
    <Row
      role="link"
      leading={<Crest clubId={club.id} name={club.name} size={30} />}
      title={club.name}
      detail={useCatalogue().competitionById.get(club.competitionId)?.name}
      onPress={() => router.push(`/club/${club.id}`)}
    />
  );
}

function History({ ground }: { ground: Ground }): ReactElement {
  return (
    <View style={styles.history}>
      <Text>{ground.historyText}</Text>
      <Text variant="small" colour="muted">
        {`Stamp it on any day, within ${formatDistance(GHOST_RADIUS_M)} of the site. Ghost stamps have their own passport and score no points.`}
      </Text>
    </View>
  );
}

function GroundDetail({ ground }: { ground: Ground }): ReactElement {
  const fixtures = useGroundFixtures(ground);
  const passport = usePassport();
  const pull = usePullToRefresh(() => Promise.all([passport.refetch(), !ground.isGhost && fixtures.refetch()]));
  const { showDirections, failure } = useOtherApps();
  const stamps = useStamps().filter(({ groundId }) => groundId === ground.id);
  const clubs = useCatalogue().clubsOf(ground);
  return (
    <Screen
      title={ground.isGhost ? 'Ghost ground' : clubs.length > 0 ? 'Ground' : 'Neutral venue'}
      actions={
        <Button
          kind="onSign"
          icon={NavigationIcon}
          label="Directions"
          onPress={() => showDirections(ground)}
          style={styles.directions}
        />
      }
      footer={
        <>
          <StandInControls ground={ground} />
          <BookInButton ground={ground} query={fixtures} stamps={stamps} />
        </>
      }
    >
      {failure}
      <ScrollView refreshControl={<RefreshControl {...pull} />}>
        <GroundSign ground={ground} stampCount={stamps.length} />
        {clubs.length > 0 && <SectionHeader title={ground.isGhost ? 'Once home of' : 'Home of'} />}
        {clubs.map((club) => (
          <ClubRow key={club.id} club={club} />
        ))}
        {stamps.length > 0 && (
          <>
            <SectionHeader title="Your stamps here" />
            <StampList stamps={stamps} />
          </>
        )}
        <SectionHeader title={ground.isGhost ? 'History' : 'Next here'} />
        {ground.isGhost ? <History ground={ground} /> : <NextMatches query={fixtures} />}
      </ScrollView>
    </Screen>
  );
}

export function GroundScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  const ground = useCatalogue().groundById.get(id);
  return ground ? <GroundDetail ground={ground} /> : <NotFoundScreen />;
}

const styles = StyleSheet.create({
  directions: { paddingHorizontal: space.sm },
  history: { gap: space.md, padding: space.gutter },
});
