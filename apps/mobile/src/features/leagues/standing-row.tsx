import type { Collected, LeagueTable, Standing } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { Crest } from '@/features/catalogue/crest';
import { useFontScale } from '@/platform/font-scale';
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
function useClubWidth(): { flexBasis: number } {
  return { flexBasis: CLUB_WIDTH * useFontScale() };
}

function Cells({ cell }: { cell: (column: Column) => ReactNode }): ReactElement[] {
  const styles = useStyles();
  const fontScale = useFontScale();
  return COLUMNS.map((column) => (
    <View key={column.field} style={[styles.cell, { minWidth: column.width * fontScale }]}>
      {cell(column)}
    </View>
  ));
}

export function TableHead({ title = 'Club and form' }: { title?: string }): ReactElement {
  const styles = useStyles();
  return (
    <View aria-hidden style={[styles.row, styles.head]}>
      <Text variant="label" style={[styles.title, useClubWidth()]}>
        {title}
      </Text>
      <View style={styles.cells}>
        <Cells
          cell={({ head }) => (
            <Text variant="caption" colour="muted">
              {head}
            </Text>
          )}
        />
      </View>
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
    describeForm(form),
    ...COLUMNS.map(({ field, spoken }) => `${spoken} ${standing[field]}`),
    isAdjusted && 'after an adjustment',
    isEarned && 'crest in your passport',
  ]
    .filter(Boolean)
    .join(', ');

  const club = {
    'aria-label': label,
    style: [styles.club, useClubWidth()],
    children: (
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
    ),
  };
  const open = (): void => router.push(`/club/${clubId}`);
  return (
    <View style={[styles.row, styles.body, clubId === collected.homeClubId && styles.homeClub]}>
      {isOpponent ? <View accessible role="group" {...club} /> : <Touchable role="link" onPress={open} {...club} />}
      {/* Bare figures mean nothing aloud, so the club's label gives each with its head. */}
      <Pressable aria-hidden accessible={false} tabIndex={-1} disabled={isOpponent} onPress={open} style={styles.cells}>
        <Cells
          cell={({ field }) => (
            <Text variant={field === 'points' ? 'figure' : 'small'} style={styles.number}>
              {field === 'gd' ? signed(standing.gd) : standing[field]}
            </Text>
          )}
        />
      </Pressable>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    paddingRight: space.sm,
  },
  head: { alignItems: 'center', paddingVertical: space.sm, paddingLeft: space.gutter, backgroundColor: colours.raised },
  body: { paddingLeft: space.sm, borderBottomWidth: 1, borderColor: colours.rule },
  homeClub: { backgroundColor: colours.inkWash },
  title: { flexGrow: 1, flexShrink: 1 },
  club: {
    minHeight: 52,
    paddingVertical: space.sm,
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
  },
  position: { minWidth: 18, letterSpacing: 0 },
  words: { flex: 1, gap: 2, paddingLeft: 2 },
  name: { fontSize: 15, lineHeight: 18 },
  marks: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  cells: { flexDirection: 'row', alignItems: 'center' },
  cell: { alignItems: 'center' },
  number: { fontVariant: ['tabular-nums'] },
}));
