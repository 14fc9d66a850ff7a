import type { Ground, Stamp } from '@groundstamp/core';
import { err, type Result } from 'neverthrow';
import { useEffect, useState } from 'react';
import { randomHex } from '@/api/random-hex';
import { isOffline, sendAttempt, type SendFailure } from './send-attempt';
import { takeFix, type FixFailure } from './take-fix';

export type Failure = FixFailure | SendFailure;

type Progress = 'LOCATING' | 'CHECKING' | Result<Stamp, Failure>;

/** Starts at once. Leaving the screen before a fix has come sends nothing. */
export function useBookIn(ground: Ground, fixtureId: string | undefined): { progress: Progress; retry: () => void } {
  const [attempt, setAttempt] = useState(() => ({ ground, fixtureId, attemptId: randomHex(16) }));
  const [progress, setProgress] = useState<Progress>('LOCATING');

  useEffect(() => {
    const left = new AbortController();
    void takeFix(left.signal).then(async (fix) => {
      if (left.signal.aborted) return;
      // Aeroplane mode often finds no fix either, and open sky would not help.
      if (fix.isErr())
        return setProgress(err(fix.error.error === 'NO_FIX' && (await isOffline()) ? { error: 'OFFLINE' } : fix.error));
      setProgress('CHECKING');
      setProgress(await sendAttempt(attempt, fix.value));
    });
    return () => left.abort();
  }, [attempt]);

  return {
    progress,
    retry: () => {
      setProgress('LOCATING');
      setAttempt({ ...attempt });
    },
  };
}
