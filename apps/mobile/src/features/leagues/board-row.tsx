import type { Fixture, Phase } from '@groundstamp/core';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useFontScale } from '@/platform/font-scale';
import { Flanked } from '@/ui/flanked';
import { StampIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { ATTENDED, clockOf, describeTeams, remarkOn } from './fixture-words';
import { Teams } from './teams';

interface Props {
  fixture: Fixture;
  phase: Phase;
  isAttended: boolean;
  /** Under the time: the day, or the distance. */
  when?: string;
  /** Under the teams. */
  detail?: string;
  tags?: ReactNode;
  trailing?: ReactNode;
  /** What `tags` and `trailing` show, word for word. */
  spoken?: string;
  onPress: () => void;
}

const CLOCK_WIDTH = 48;

/** One match as a line of a departures board. */
export function BoardRow({
  fixture,
  phase,
  isAttended,
  when,
  detail,
  tags,
  trailing,
  spoken,
  onPress,
}: Props): ReactElement {
  const styles = useStyles();
  const fontScale = useFontScale();
  const large = useLargeText();
  const remark = remarkOn(fixture, phase);
  const clock = clockOf(fixture, phase);
  // In the order that it is drawn, so that voice control knows the row by what it shows.
  const label = [clock, when, describeTeams(fixture), detail, remark, isAttended && ATTENDED, spoken]
    .filter(Boolean)
    .join(', ');
  const time = (
    <View style={large ? styles.timeLine : { minWidth: CLOCK_WIDTH * fontScale }}>
      <Text variant="figure" colour={phase === 'LIVE' ? 'danger' : phase === 'UPCOMING' ? 'text' : 'muted'}>
        {clock}
      </Text>
      {when ? (
        <Text variant="caption" colour="muted">
          {when}
        </Text>
      ) : null}
    </View>
  );
  return (
    <Touchable aria-label={label} onPress={onPress} style={[styles.row, isAttended && styles.attended]}>
      <Flanked start={time} end={trailing}>
        <Teams fixture={fixture} phase={phase} />
        {detail ? (
          <Text variant="small" colour="muted">
            {detail}
          </Text>
        ) : null}
        <View style={styles.tags}>
          {remark && <Tag label={remark} colour="muted" />}
          {isAttended && <Tag icon={StampIcon} label={ATTENDED} colour="ink" />}
          {tags}
        </View>
      </Flanked>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    paddingHorizontal: space.gutter,
    paddingVertical: 10,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  attended: { backgroundColor: colours.inkWash },
  timeLine: { flexDirection: 'row', alignItems: 'baseline', gap: space.sm },
  tags: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
}));
