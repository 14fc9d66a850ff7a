import { londonDay } from '@groundstamp/core';
import { useMemo } from 'react';
import { useNow } from '@/api/server-clock';

export interface Moment {
  now: number;
  /** The London day. */
  today: string;
}

export function useMoment(): Moment {
  const now = useNow();
  return useMemo(() => ({ now, today: londonDay(now) }), [now]);
}
