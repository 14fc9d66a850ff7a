import type { Collected, LeagueTable, Standing } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useFontScale } from '@/platform/font-scale';
import { Crest } from '@/ui/crest';
import { Icon } from '@/ui/icon';
import { StampIcon } from '@/ui/icons';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { useCatalogue } from '../catalogue/queries';
import { describeForm, Form } from './form';

const COLUMNS = [
  { field: 'played', head: 'P', spoken: 'played', width: 24 },
  { field: 'won', head: 'W', spoken: 'won', width: 24 },
  { field: 'drawn', head: 'D', spoken: 'drawn', width: 24 },
  { field: 'lost', head: 'L', spoken: 'lost', width: 24 },
  { field: 'gd', head: 'GD', spoken: 'goal difference', width: 32 },
  { field: 'points', head: 'Pts', spoken: 'points', width: 32 },
] as const;
type Column = (typeof COLUMNS)[number];

const CLUB_WIDTH = 140;

export const signed = (value: number): string => (value > 0 ? `+${value}` : `${value}`.replace('-', '−'));

/** With large text the figures drop to a line of their own, and still line up under their heads. */
function Columns({ club, cell }: { club: ReactNode; cell: (column: Column) => ReactNode }): ReactElement {
  const styles = useStyles();
  const fontScale = useFontScale();
  return (
    <>
      <View style={[styles.club, { flexBasis: CLUB_WIDTH * fontScale }]}>{club}</View>
      <View style={styles.cells}>
        {COLUMNS.map((column) => (
          <View key={column.field} style={[styles.cell, { minWidth: column.width * fontScale }]}>
            {cell(column)}
          </View>
        ))}
      </View>
    </>
  );
}

export function TableHead({ title = 'Club and form' }: { title?: string }): ReactElement {
  const styles = useStyles();
  return (
    <View aria-hidden style={[styles.row, styles.head]}>
      <Columns
        club={<Text variant="label">{title}</Text>}
        cell={({ head }) => (
          <Text variant="caption" colour="muted">
            {head}
          </Text>
        )}
      />
    </View>
  );
}

interface Props {
  standing: Standing;
  table: LeagueTable;
  collected: Collected;
}

export function StandingRow({ standing, table, collected }: Props): ReactElement {
  const styles = useStyles();
  const { clubId, name, position, form } = standing;
  const isOpponent = !useCatalogue().clubById.has(clubId);
  const isEarned = collected.has('clubId', clubId);
  const isAdjusted = table.adjustments.some((adjustment) => adjustment.clubId === clubId);
  const label = [
    `${position}. ${name}`,
    ...COLUMNS.map(({ field, spoken }) => `${spoken} ${standing[field]}`),
    isAdjusted && 'after an adjustment',
    isEarned && 'crest in your passport',
    describeForm(form),
  ]
    .filter(Boolean)
    .join(', ');

  const columns = (
    <Columns
      club={
        <>
          <Text variant="label" colour="muted" centred style={styles.position}>
            {position}
          </Text>
          <Crest clubId={clubId} name={name} size={24} />
          <View style={styles.words}>
            <Text variant="strong" style={styles.name}>
              {isAdjusted ? `${name} *` : name}
            </Text>
            <View style={styles.marks}>
              <Form form={form} />
              {isEarned && <Icon glyph={StampIcon} size={15} colour="ink" />}
            </View>
          </View>
        </>
      }
      cell={({ field }) => (
        <Text variant={field === 'points' ? 'figure' : 'small'} style={styles.number}>
          {field === 'gd' ? signed(standing.gd) : standing[field]}
        </Text>
      )}
    />
  );
  const style = [styles.row, styles.body, clubId === collected.homeClubId && styles.homeClub];
  return isOpponent ? (
    <View accessible role="group" aria-label={label} style={style}>
      {columns}
    </View>
  ) : (
    <Touchable role="link" aria-label={label} onPress={() => router.push(`/club/${clubId}`)} style={style}>
      {columns}
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'flex-end',
    paddingVertical: space.sm,
    paddingRight: space.sm,
  },
  head: { paddingLeft: space.gutter, backgroundColor: colours.raised },
  body: { minHeight: 52, paddingLeft: space.sm, borderBottomWidth: 1, borderColor: colours.rule },
  homeClub: { backgroundColor: colours.inkWash },
  club: { flexGrow: 1, flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: 6 },
  position: { minWidth: 18, letterSpacing: 0 },
  words: { flex: 1, gap: 2, paddingLeft: 2 },
  name: { fontSize: 15, lineHeight: 18 },
  marks: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  cells: { flexDirection: 'row', alignItems: 'center' },
  cell: { alignItems: 'center' },
  number: { fontVariant: ['tabular-nums'] },
}));
