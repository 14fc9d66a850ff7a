import {
  formatTime,
  turnstileAt,
  type Fixture,
  type Ground,
  type MatchWindow,
  type Stamp,
  type Turnstile,
} from '@groundstamp/core';
import { useState, type ReactElement } from 'react';
import { useNow } from '@/api/server-clock';
import { openBookIn } from '@/features/book-in/open-book-in';
import { matchName } from '@/features/leagues/fixture-words';
import { Button } from '@/ui/button';
import { StampIcon } from '@/ui/icons';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import type { GroundFixturesQuery } from './queries';

function hintFor({ open, closed }: Turnstile, unstamped?: MatchWindow): string | undefined {
  if (unstamped) return `Open until ${formatTime(unstamped.closesAt)}`;
  if (open.length > 0) return 'You have stamped this match';
  return closed && `The last window closed at ${formatTime(closed.closesAt)}`;
}

interface Props {
  ground: Ground;
  query: GroundFixturesQuery;
  stamps: readonly Stamp[];
}

/** Muted with nothing to stamp, but a tap always asks the server: this phone's fixture list may be out of date. */
export function BookInButton({ ground, query: { data }, stamps }: Props): ReactElement {
  const now = useNow(1000);
  const [choosing, setChoosing] = useState(false);
  if (!data)
    return (
      <Button
        icon={StampIcon}
        label={ground.isGhost ? 'Stamp ghost' : 'Book In'}
        onPress={() => openBookIn(ground.id)}
      />
    );

  const turnstile = turnstileAt(data.fixtures, data.hasFixtureList, now);
  const { label, open } = turnstile;
  const isStamped = ({ id }: Fixture): boolean => stamps.some(({ fixtureId }) => fixtureId === id);
  const unstamped = open.find(({ fixture }) => !isStamped(fixture));
  const hint = hintFor(turnstile, unstamped);
  return (
    <>
      {hint && (
        <Text variant="small" colour="muted" centred>
          {hint}
        </Text>
      )}
      <Button
        {...(unstamped ? { icon: StampIcon } : { kind: 'muted' })}
        label={label}
        onPress={() => (open.length > 1 ? setChoosing(true) : openBookIn(ground.id))}
      />
      {choosing && (
        <Sheet title="Which match?" onClose={() => setChoosing(false)}>
          {open.map(({ fixture, kickoff }) => (
            <Row
              key={fixture.id}
              title={matchName(fixture)}
              detail={`Kickoff ${formatTime(kickoff)}${isStamped(fixture) ? ' · Stamped' : ''}`}
              onPress={() => {
                setChoosing(false);
                openBookIn(ground.id, fixture.id);
              }}
            />
          ))}
        </Sheet>
      )}
    </>
  );
}
