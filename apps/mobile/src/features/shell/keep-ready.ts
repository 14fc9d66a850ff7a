import { useEffect } from 'react';
import { useProfile } from '@/features/account/queries';
import { useStamps } from '@/features/passport/queries';
import { keepAppOffline, keepCrestsOffline } from '@/platform/offline-shell';

/**
 * Saves all that the passport needs with no signal, whether or not it is opened. The first request also registers the
 * phone, so that Book In is a single request when it matters. A component, so that no screen redraws for it.
 */
export function KeepReady(): null {
  const stamps = useStamps();
  useProfile();
  useEffect(() => keepAppOffline(), []);
  useEffect(() => {
    const stop = new AbortController();
    const clubIds = new Set(stamps.flatMap(({ clubId }) => clubId ?? []));
    // Whatever the signal cuts short is taken up at the next launch.
    keepCrestsOffline([...clubIds], stop.signal).catch(() => undefined);
    return () => stop.abort();
  }, [stamps]);
  return null;
}
