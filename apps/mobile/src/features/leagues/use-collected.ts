import { collectedIn, type Collected } from '@groundstamp/core';
import { useMemo } from 'react';
import { useProfile } from '../account/queries';
import { useStamps } from '../passport/queries';

/** For marking what is the user's own. Call it once a screen, not once a row. */
export function useCollected(): Collected {
  const stamps = useStamps();
  const homeClubId = useProfile().data?.homeClubId ?? null;
  return useMemo(() => collectedIn(stamps, homeClubId), [stamps, homeClubId]);
}
