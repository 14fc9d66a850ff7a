import { totalsOf, type Stamp } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { useProfile } from '@/features/account/queries';
import { CollectionRow } from '@/features/collections/collection-row';
import { useCollections } from '@/features/collections/use-collections';
import { useStamps } from '@/features/passport/queries';
import { Figures } from '@/ui/figures';

/** Where the passport stands with this stamp in it: the totals, and the narrowest collection that has its ground. */
export function StampGains({ stamp }: { stamp: Stamp }): ReactElement {
  const stamps = useStamps();
  const user = useProfile().data;
  const homeClubId = user?.homeClubId ?? null;
  const { grounds, leagues, nations, score } = totalsOf(stamps, homeClubId);
  const others = stamps.filter(({ id }) => id !== stamp.id);
  const counting = useCollections().filter(({ visited }) => visited.some(({ ground }) => ground.id === stamp.groundId));
  const collection = counting.find(({ id }) => id === stamp.competitionId) ?? counting.at(-1);
  return (
    <>
      {stamp.kind === 'MATCHDAY' && grounds > 0 && (
        <Figures
          figures={[
            // Points depend on the home club.
            ...(user ? [{ label: 'Points', value: `+${score - totalsOf(others, homeClubId).score}` }] : []),
            { label: 'Grounds', value: grounds },
            { label: 'Leagues', value: leagues },
            { label: 'Nations', value: nations },
          ]}
        />
      )}
      {collection && <CollectionRow collection={collection} />}
    </>
  );
}
