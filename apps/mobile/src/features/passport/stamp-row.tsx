import type { Stamp } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { TeamLine } from '@/features/leagues/teams';
import { Flanked } from '@/ui/flanked';
import { MapPinIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { DateStamp } from './date-stamp';
import { DeleteStampButton } from './delete-stamp-button';

interface Props {
  stamp: Stamp;
  detail: string;
  isNewGround?: boolean;
  onPress?: () => void;
}

export function StampRow({ stamp, detail, isNewGround = false, onPress }: Props): ReactElement {
  const styles = useStyles();
  const large = useLargeText();
  const content = (
    <Flanked start={<DateStamp stamp={stamp} />}>
      {stamp.homeName !== null && stamp.awayName !== null ? (
        <>
          <TeamLine isHome clubId={stamp.homeClubId} name={stamp.homeName} score={stamp.homeScore} />
          <TeamLine clubId={stamp.awayClubId} name={stamp.awayName} score={stamp.awayScore} />
        </>
      ) : (
        <Text variant="strong">{stamp.groundName}</Text>
      )}
      <Text variant="small" colour="muted">
        {detail}
      </Text>
      <View style={styles.tags}>
        {stamp.kind === 'MATCHDAY' && stamp.homeScore === null && <Tag label="Result not in yet" colour="muted" />}
        {isNewGround && <Tag icon={MapPinIcon} label="New ground" colour="ink" />}
      </View>
    </Flanked>
  );
  return (
    <View testID="stamp" style={[styles.row, large && styles.stacked]}>
      {onPress ? (
        <Touchable onPress={onPress} style={styles.content}>
          {content}
        </Touchable>
      ) : (
        <View style={styles.content}>{content}</View>
      )}
      <View style={large && styles.corner}>
        <DeleteStampButton stamp={stamp} />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.gutter,
    paddingRight: space.xs,
    gap: space.xs,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  stacked: { paddingRight: space.gutter },
  corner: { position: 'absolute', top: space.md, right: space.xs },
  content: { flex: 1, paddingVertical: space.md },
  tags: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
}));
