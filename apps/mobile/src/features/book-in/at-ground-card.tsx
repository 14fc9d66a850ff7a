import {
  formatDistance,
  formatDuration,
  isOpen,
  MATCHDAY_RADIUS_M,
  windowsNear,
  type NearbyWindow,
} from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useNow } from '@/api/server-clock';
import { Crest } from '@/features/catalogue/crest';
import { useCatalogue } from '@/features/catalogue/queries';
import { matchName } from '@/features/leagues/fixture-words';
import { usePosition } from '@/features/location/position';
import { useStamps } from '@/features/passport/queries';
import { Button } from '@/ui/button';
import { BAND_TEXT_LIMIT, TextLimit, useLargeText } from '@/ui/large-text';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { openBookIn } from './open-book-in';
import { useTodaysFixtures } from './queries';

/** Two matches can be open at one ground, or at neighbours; each gets its own button. */
const MOST_SHOWN = 2;

function Card({ window, now }: { window: NearbyWindow; now: number }): ReactElement {
  const styles = useStyles();
  const { fixture, groundId, distanceM } = window;
  const ground = useCatalogue().groundById.get(groundId);
  const large = useLargeText();
  const open = isOpen(window, now);
  const away = distanceM > MATCHDAY_RADIUS_M ? ` · ${formatDistance(distanceM)} away` : '';
  return (
    <View style={styles.card}>
      <Touchable role="link" style={styles.match} onPress={() => router.push(`/ground/${groundId}`)}>
        {!large && <Crest clubId={fixture.homeClubId} name={fixture.homeName} size={40} colour="onSignMuted" />}
        <View style={styles.words}>
          <Text variant="label" colour="signal">
            {open
              ? `${formatDuration(window.closesAt - now)} left`
              : `Opens in ${formatDuration(window.opensAt - now)}`}
          </Text>
          <Text variant="strong" colour="onSign">
            {matchName(fixture)}
          </Text>
          <Text variant="small" colour="onSignMuted">{`${ground?.name}${away}`}</Text>
        </View>
      </Touchable>
      {open && <Button label="Book In" onPress={() => openBookIn(groundId, fixture.id)} />}
    </View>
  );
}

/** Appears near a ground on matchday, until the match is stamped or its window closes. */
export function AtGroundCard(): ReactElement | null {
  const now = useNow(5000);
  const position = usePosition();
  const { groundById } = useCatalogue();
  const fixtures = useTodaysFixtures(now);
  const stamps = useStamps();
  if (!position) return null;

  const nearby = windowsNear(fixtures, groundById, position, now).filter(
    ({ fixture }) => !stamps.some(({ fixtureId }) => fixtureId === fixture.id),
  );
  const shown = nearby.slice(0, MOST_SHOWN).filter((window, index) => index === 0 || isOpen(window, now));
  return (
    <TextLimit value={BAND_TEXT_LIMIT}>
      {shown.map((window) => (
        <Card key={window.fixture.id} window={window} now={now} />
      ))}
    </TextLimit>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingVertical: space.md,
    backgroundColor: colours.signRaised,
  },
  match: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1 },
}));
