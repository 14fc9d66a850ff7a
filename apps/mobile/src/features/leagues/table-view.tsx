import { formatDate, tableWarning, type LeagueTable } from '@groundstamp/core';
import { Fragment, type ReactElement } from 'react';
import { RefreshControl, ScrollView, StyleSheet, View } from 'react-native';
import { Icon } from '@/ui/icon';
import { CircleAlertIcon, StampIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { SectionHeader } from '@/ui/section-header';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { nounFor } from '@/ui/words';
import { signed, StandingRow, TableHead } from './standing-row';
import { useCollected } from './use-collected';

function Footnotes({ table: { standings, adjustments, source, asOf } }: { table: LeagueTable }): ReactElement {
  const nameOf = (id: string): string => standings.find(({ clubId }) => clubId === id)?.name ?? id;
  const notes = [
    ...adjustments.map(
      ({ clubId, points, reason }) =>
        `* ${nameOf(clubId)}, ${signed(points)} ${nounFor(Math.abs(points), 'point')}: ${reason}`,
    ),
    ...(asOf === null
      ? []
      : [`${source === 'IMPORTED' ? 'As published on' : 'Worked out from results to'} ${formatDate(asOf)}.`]),
  ];
  return (
    <View style={styles.footnotes}>
      {notes.map((note) => (
        <Text key={note} variant="small" colour="muted">
          {note}
        </Text>
      ))}
      <View style={styles.key}>
        <Icon glyph={StampIcon} size={14} colour="ink" />
        <Text variant="small" colour="muted">
          Crest in your passport
        </Text>
      </View>
    </View>
  );
}

export function TableView({ table, refetch }: { table: LeagueTable; refetch: () => Promise<unknown> }): ReactElement {
  const collected = useCollected();
  const pull = usePullToRefresh(refetch);
  const warning = tableWarning(table);
  return (
    <ScrollView stickyHeaderIndices={[1]} refreshControl={<RefreshControl {...pull} />}>
      <View>{warning && <Notice icon={CircleAlertIcon}>{warning}</Notice>}</View>
      <View>
        <TableHead />
      </View>
      <View>
        {table.standings.map((standing, index) => (
          <Fragment key={standing.clubId}>
            {index === table.topHalf && <SectionHeader title="The split" note="A club stays in its half" />}
            <StandingRow standing={standing} table={table} collected={collected} />
          </Fragment>
        ))}
      </View>
      <Footnotes table={table} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  footnotes: { gap: space.xs, padding: space.gutter },
  key: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
});
