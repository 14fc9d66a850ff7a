import type { Fixture, Phase } from '@groundstamp/core';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useFontScale } from '@/platform/font-scale';
import { StampIcon } from '@/ui/icons';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { ATTENDED, clockOf, describeFixture, remarkOn } from './fixture-words';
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
  /** What `tags` and `trailing` show, in words. */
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
  const remark = remarkOn(fixture, phase);
  const label = [describeFixture(fixture, phase), when, detail, isAttended && ATTENDED, spoken]
    .filter(Boolean)
    .join(', ');
  return (
    <Touchable aria-label={label} onPress={onPress} style={[styles.row, isAttended && styles.attended]}>
      <View style={{ minWidth: CLOCK_WIDTH * fontScale }}>
        <Text variant="figure" colour={phase === 'LIVE' ? 'danger' : phase === 'UPCOMING' ? 'text' : 'muted'}>
          {clockOf(fixture, phase)}
        </Text>
        {when ? (
          <Text variant="caption" colour="muted">
            {when}
          </Text>
        ) : null}
      </View>
      <View style={styles.middle}>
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
      </View>
      {trailing}
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingVertical: 10,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  attended: { backgroundColor: colours.inkWash },
  middle: { flex: 1, gap: 2 },
  tags: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
}));
