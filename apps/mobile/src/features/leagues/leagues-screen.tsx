import { GENDER_NAMES, groupBy, type Competition, type Nation, type SeasonOnRecord } from '@groundstamp/core';
import { router } from 'expo-router';
import { memo, useState, type ReactElement } from 'react';
import { RefreshControl, ScrollView, View } from 'react-native';
import { NATION_TABS } from '@/features/catalogue/nation-options';
import { Icon } from '@/ui/icon';
import { TrophyIcon } from '@/ui/icons';
import { StaleNotice } from '@/ui/query-view';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { SectionHeader } from '@/ui/section-header';
import { SignTabs } from '@/ui/sign-tabs';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { RADIUS } from '@/ui/tokens';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { counted } from '@/ui/words';
import { useCatalogue } from '../catalogue/queries';
import { useSeasons } from './queries';

const sectionOf = ({ gender, type }: Competition): string =>
  `${GENDER_NAMES[gender]} ${type === 'CUP' ? 'cups' : 'leagues'}`;

const inPyramidOrder = (a: Competition, b: Competition): number =>
  a.gender.localeCompare(b.gender) ||
  b.type.localeCompare(a.type) ||
  (a.tier ?? 0) - (b.tier ?? 0) ||
  a.name.localeCompare(b.name);

/** `seasons` is newest first. */
function coverageOf({ id, season }: Competition, seasons: SeasonOnRecord[]): { detail: string; hasData: boolean } {
  const own = seasons.filter(({ competitionId }) => competitionId === id);
  const shown = own.find((each) => each.season === season) ?? own[0];
  if (!shown) return { detail: 'No fixtures or results yet', hasData: false };
  const held = shown.matches === 0 ? 'table only' : counted(shown.matches, 'match');
  return { detail: `${shown.season === season ? '' : 'Latest is '}${shown.season} · ${held}`, hasData: true };
}

const CompetitionRow = memo(function CompetitionRow({
  competition,
  seasons,
}: {
  competition: Competition;
  seasons?: SeasonOnRecord[];
}): ReactElement {
  const styles = useStyles();
  const { id, name, tier } = competition;
  const coverage = seasons && coverageOf(competition, seasons);
  const isEmpty = coverage?.hasData === false;
  const colour = isEmpty ? 'muted' : 'signal';
  return (
    <Row
      title={name}
      detail={coverage?.detail}
      aria-label={[tier && `Tier ${tier}`, name, coverage?.detail].filter(Boolean).join(', ')}
      leading={
        <View style={[styles.plate, isEmpty && styles.emptyPlate]}>
          {tier === null ? (
            <Icon glyph={TrophyIcon} size={18} colour={colour} />
          ) : (
            <Text variant="figure" colour={colour}>
              {tier}
            </Text>
          )}
        </View>
      }
      onPress={() => router.push(`/league/${id}`)}
    />
  );
});

export function LeaguesScreen(): ReactElement {
  const [nation, setNation] = useState<Nation>('ENG');
  const seasons = useSeasons();
  const pull = usePullToRefresh(seasons.refetch);
  const competitions = useCatalogue().competitions.filter((competition) => competition.nation === nation);
  return (
    <Screen tab title="Leagues" sign={<SignTabs options={NATION_TABS} value={nation} onChange={setNation} />}>
      <StaleNotice query={seasons} />
      <ScrollView key={nation} refreshControl={<RefreshControl {...pull} />}>
        {[...groupBy(competitions.sort(inPyramidOrder), sectionOf)].map(([title, section]) => (
          <View key={title}>
            <SectionHeader title={title} note={section[0]?.type === 'LEAGUE' ? 'By tier' : undefined} />
            {section.map((competition) => (
              <CompetitionRow key={competition.id} competition={competition} seasons={seasons.data?.seasons} />
            ))}
          </View>
        ))}
      </ScrollView>
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  plate: {
    minWidth: 34,
    minHeight: 34,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS,
    backgroundColor: colours.signRaised,
  },
  emptyPlate: { backgroundColor: colours.raised },
}));
