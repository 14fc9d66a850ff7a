import { seasonSchema, type Competition } from '@groundstamp/core';
import { useLocalSearchParams } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ChoiceChip } from '@/ui/choice-chip';
import { QueryView } from '@/ui/query-view';
import { Screen } from '@/ui/screen';
import { SignTabs } from '@/ui/sign-tabs';
import { space } from '@/ui/tokens';
import { useCatalogue } from '../catalogue/queries';
import { NotFoundScreen } from '../shell/not-found-screen';
import { NoSeasonData } from './no-season-data';
import { RESULTS_UNAVAILABLE, useSeasonFixtures, useSeasons, useTable } from './queries';
import { RoundsView } from './rounds-view';
import { TableView } from './table-view';

const VIEWS = [
  { value: 'table', label: 'Table' },
  { value: 'fixtures', label: 'Fixtures' },
] as const;

function League({ competition, firstSeason }: { competition: Competition; firstSeason: string }): ReactElement {
  const isCup = competition.type === 'CUP';
  const [view, setView] = useState<(typeof VIEWS)[number]['value']>(isCup ? 'fixtures' : 'table');
  const [season, setSeason] = useState(firstSeason);
  // Both are fetched on opening, so that either view is there later with no signal.
  const table = useTable(competition, season);
  const fixtures = useSeasonFixtures(competition.id, season);

  const onRecord = (useSeasons().data?.seasons ?? [])
    .filter(({ competitionId }) => competitionId === competition.id)
    .map((each) => each.season);
  const seasons = [...new Set([competition.season, ...onRecord, season])].map((value) => ({ value, label: value }));
  const noData = (
    <NoSeasonData
      competition={competition}
      season={season}
      otherSeason={onRecord.find((other) => other !== season)}
      onSeason={setSeason}
      refetch={() => Promise.all([table.refetch(), fixtures.refetch()])}
    />
  );

  return (
    <Screen
      title={competition.name}
      actions={
        onRecord.length > 0 && (
          <View style={styles.season}>
            <ChoiceChip title="Season" options={seasons} value={season} onChange={setSeason} />
          </View>
        )
      }
      sign={!isCup && <SignTabs options={VIEWS} value={view} onChange={setView} />}
    >
      {view === 'table' ? (
        <QueryView query={table} unavailable={RESULTS_UNAVAILABLE}>
          {(data) =>
            data.standings.length > 0 ? <TableView key={season} table={data} refetch={table.refetch} /> : noData
          }
        </QueryView>
      ) : (
        <QueryView query={fixtures} unavailable={RESULTS_UNAVAILABLE}>
          {(data) =>
            data.fixtures.length > 0 ? (
              <RoundsView key={season} fixtures={data.fixtures} refetch={fixtures.refetch} />
            ) : (
              noData
            )
          }
        </QueryView>
      )}
    </Screen>
  );
}

export function LeagueScreen(): ReactElement {
  const { id, season } = useLocalSearchParams<{ id: string; season?: string }>();
  const competition = useCatalogue().competitionById.get(id);
  return competition ? (
    <League competition={competition} firstSeason={seasonSchema.safeParse(season).data ?? competition.season} />
  ) : (
    <NotFoundScreen />
  );
}

const styles = StyleSheet.create({ season: { paddingRight: space.md } });
