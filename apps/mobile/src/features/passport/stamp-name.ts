import type { Stamp } from '@groundstamp/core';
import { matchName } from '@/features/leagues/fixture-words';

/** The match that a stamp is for, or its ghost ground. */
export const stampName = (stamp: Stamp): string => (stamp.kind === 'GHOST' ? stamp.groundName : matchName(stamp));
