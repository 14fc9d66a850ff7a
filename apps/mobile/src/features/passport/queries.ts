import { deleteStamp, getMe, getPassport, totalsOf, type Passport, type Stamp } from '@groundstamp/core';
import { useMutation, useQuery, type UseMutationResult, type UseQueryResult } from '@tanstack/react-query';
import { useMemo } from 'react';
import { isNotFound } from '@/api/api-error';
import { amendReply, apiQuery, heldReply, refreshPrivateReplies } from '@/api/queries';
import { request } from '@/api/request';

const passportQuery = apiQuery(getPassport, {});

const NO_STAMPS: Stamp[] = [];

export function usePassport(): UseQueryResult<Passport> {
  return useQuery(passportQuery);
}

/** For screens that only mark what is stamped, and need not wait for the passport. */
export function useStamps(): Stamp[] {
  return usePassport().data?.stamps ?? NO_STAMPS;
}

/** The grounds with a stamp, ghost grounds included. */
export function useStampedIds(): ReadonlySet<string> {
  const stamps = useStamps();
  return useMemo(() => new Set(stamps.map(({ groundId }) => groundId)), [stamps]);
}

/** Shows a confirmed new or deleted stamp at once, with its totals, as the signal may not last for a refresh. */
export async function amendStamps(amend: (stamps: Stamp[]) => Stamp[]): Promise<void> {
  const homeClubId = heldReply(getMe, {})?.user.homeClubId ?? null;
  await amendReply(getPassport, {}, (passport) => {
    const stamps = amend(passport.stamps);
    return { stamps, totals: totalsOf(stamps, homeClubId) };
  });
  refreshPrivateReplies();
}

export function useDeleteStamp(): UseMutationResult<void, Error, string> {
  return useMutation({
    mutationFn: async (id) => {
      await request(deleteStamp, { params: { id } }).catch((error: unknown) => {
        // Already gone: another phone deleted it, or the reply to an earlier try was lost.
        if (!isNotFound(error)) throw error;
      });
      await amendStamps((stamps) => stamps.filter((stamp) => stamp.id !== id));
    },
  });
}
