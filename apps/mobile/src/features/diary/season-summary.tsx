import { COMPASS, type CompassPoint, type DiaryGround, type DiarySeason } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Figures } from '@/ui/figures';
import { Icon } from '@/ui/icon';
import { ArrowRightIcon, StampIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { counted } from '@/ui/words';

const TURNS: Record<CompassPoint, string> = { east: '0deg', south: '90deg', west: '180deg', north: '270deg' };

function Highlight({
  label,
  ground,
  point,
}: {
  label: string;
  ground: DiaryGround;
  point?: CompassPoint;
}): ReactElement {
  const styles = useStyles();
  const large = useLargeText();
  return (
    <Touchable
      aria-label={`${label}: ${ground.name}`}
      onPress={() => router.push(`/ground/${ground.id}`)}
      style={[styles.highlight, point && !large && styles.half]}
    >
      <View style={point && { transform: [{ rotate: TURNS[point] }] }}>
        <Icon glyph={point ? ArrowRightIcon : StampIcon} colour="ink" />
      </View>
      <View style={styles.words}>
        <Text variant="caption" colour="muted">
          {label}
        </Text>
        <Text variant="strong">{ground.name}</Text>
      </View>
    </Touchable>
  );
}

export function SeasonSummary({ summary }: { summary: DiarySeason }): ReactElement {
  const styles = useStyles();
  const { season, matches, newGrounds, goalsSeen, awaitingScore, mostVisited, farthest } = summary;
  return (
    <View style={styles.page}>
      <Text role="heading" aria-level={2} variant="title" colour="ink" style={styles.title}>
        {`Season ${season}`}
      </Text>
      <Figures
        figures={[
          { label: 'Matches', value: matches.length },
          { label: 'New grounds', value: newGrounds },
          { label: 'Goals seen', value: goalsSeen },
        ]}
      />
      {awaitingScore > 0 && (
        <Text variant="small" colour="muted" style={styles.note}>
          {`Goals leave out ${counted(awaitingScore, 'match')} with no result yet.`}
        </Text>
      )}
      <View style={styles.highlights}>
        <Highlight
          label={`Most visited, ${mostVisited.visits === 1 ? 'once' : `${mostVisited.visits} times`}`}
          ground={mostVisited}
        />
        {COMPASS.map((point) => (
          <Highlight key={point} label={`Farthest ${point}`} ground={farthest[point]} point={point} />
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  page: { backgroundColor: colours.paper, borderBottomWidth: 2, borderColor: colours.text },
  title: { paddingHorizontal: space.gutter, paddingTop: space.gutter },
  note: { paddingHorizontal: space.gutter, paddingBottom: space.md },
  highlights: { flexDirection: 'row', flexWrap: 'wrap', paddingHorizontal: space.gutter },
  highlight: {
    width: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    paddingRight: space.sm,
    borderTopWidth: 1,
    borderColor: colours.paperLine,
  },
  half: { width: '50%' },
  words: { flex: 1 },
}));
