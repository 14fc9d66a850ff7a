import { formatDate, formatTime, type Stamp } from '@groundstamp/core';
import { router } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { RecoveryNudge } from '@/features/account/recovery-nudge';
import { Crest } from '@/features/catalogue/crest';
import { useCatalogue } from '@/features/catalogue/queries';
import { showOnMap } from '@/features/map/map-view';
import { stampName } from '@/features/passport/stamp-name';
import { announce } from '@/platform/feedback';
import { Button } from '@/ui/button';
import { Icon } from '@/ui/icon';
import { GhostIcon } from '@/ui/icons';
import { InkStamp, STAMP_CENTRE, tiltOf } from '@/ui/ink-stamp';
import { PitchMark } from '@/ui/pitch-mark';
import { Screen } from '@/ui/screen';
import { ScrollPage } from '@/ui/scroll-page';
import { Text } from '@/ui/text';
import { themedStyles, useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { StampDrop } from './stamp-drop';
import { StampGains } from './stamp-gains';

function Impression({ stamp }: { stamp: Stamp }): ReactElement {
  const size = Math.min(280, useWindowDimensions().height * 0.3);
  const centre = size * STAMP_CENTRE;
  const ghost = stamp.kind === 'GHOST';
  const colour = ghost ? 'ghost' : 'ink';
  const ink = useColours()[colour];
  const mark = ghost ? <Icon glyph={GhostIcon} size={centre} colour="ghost" /> : <PitchMark width={centre} ink={ink} />;
  return (
    <InkStamp
      size={size}
      ink={ink}
      ghost={ghost}
      tilt={tiltOf(stamp.id)}
      top={stamp.groundName}
      bottom={formatDate(stamp.stampedAt)}
    >
      {stamp.clubName === null ? (
        mark
      ) : (
        <Crest clubId={stamp.clubId} name={stamp.clubName} size={centre} colour={colour} />
      )}
    </InkStamp>
  );
}

/** A stamp just earned, or the one already held. */
export function StampedScreen({ stamp, isNew }: { stamp: Stamp; isNew: boolean }): ReactElement {
  const styles = useStyles();
  const ghost = stamp.kind === 'GHOST';
  const title = !isNew ? 'Already stamped' : ghost ? 'Ghost stamped' : 'Booked in';
  const occasion = stampName(stamp);
  const ground = useCatalogue().groundById.get(stamp.groundId);
  useEffect(() => announce(`${title}. ${occasion}`), [title, occasion]);

  function showPin(): void {
    if (ground) showOnMap([ground]);
    router.dismissTo('/');
  }

  return (
    <Screen
      title={stamp.groundName}
      footer={
        <View style={styles.actions}>
          <Button
            kind="secondary"
            label="Passport"
            style={styles.action}
            onPress={() => router.dismissTo('/passport')}
          />
          <Button label="Back to the map" style={styles.action} onPress={showPin} />
        </View>
      }
    >
      <ScrollPage>
        <View style={styles.paper}>
          {isNew ? (
            <StampDrop>
              <Impression stamp={stamp} />
            </StampDrop>
          ) : (
            <Impression stamp={stamp} />
          )}
          <View style={styles.words}>
            <Text role="heading" aria-level={2} variant="display" centred>
              {title}
            </Text>
            <Text variant="strong" centred>
              {occasion}
            </Text>
            <Text variant="small" colour="muted" centred>
              {`Stamped at ${formatTime(stamp.stampedAt)} on ${formatDate(stamp.stampedAt)}`}
            </Text>
          </View>
        </View>
        {isNew && <RecoveryNudge />}
        {isNew && <StampGains stamp={stamp} />}
      </ScrollPage>
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  paper: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.gutter,
    padding: space.gutter,
    overflow: 'hidden',
    backgroundColor: colours.paper,
  },
  words: { alignSelf: 'stretch', gap: space.xs },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  action: { flexGrow: 1, maxWidth: '100%' },
}));
