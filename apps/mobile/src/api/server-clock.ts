import AsyncStorage from '@react-native-async-storage/async-storage';
import { useEffect, useState } from 'react';
import { create } from 'zustand';

/** How far the server's clock is ahead of the phone's. */
const useOffset = create<number>(() => 0);

/** Below this, a difference is only the network's delay. */
const JITTER_MS = 1000;

const OFFSET_KEY = 'groundstamp.clockOffset';

let heard = false;

// A clock that was out yesterday is probably out today, and with no signal nothing else can say so.
AsyncStorage.getItem(OFFSET_KEY)
  .then((saved) => heard || useOffset.setState(Number(saved) || 0))
  .catch(() => undefined);

export function noteServerTime(serverTime: number): void {
  const offset = serverTime - Date.now();
  if (heard && Math.abs(offset - useOffset.getState()) <= JITTER_MS) return;
  heard = true;
  useOffset.setState(offset);
  AsyncStorage.setItem(OFFSET_KEY, String(offset)).catch(() => undefined);
}

export const serverNow = (): number => Date.now() + useOffset.getState();

/** The server's time, ticking. Screens use this and never the phone's clock, which may be wrong. */
export function useNow(everyMs = 15_000): number {
  const [phoneNow, setPhoneNow] = useState(Date.now);
  useEffect(() => {
    const timer = setInterval(() => setPhoneNow(Date.now()), everyMs);
    return () => clearInterval(timer);
  }, [everyMs]);
  return phoneNow + useOffset();
}
