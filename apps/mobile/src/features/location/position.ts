import type { Point } from '@groundstamp/core';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { create } from 'zustand';
import { locator, type LocationAccess } from '@/platform/location';

interface Whereabouts {
  access: LocationAccess;
  /** Good enough for distances and the map; Book In takes its own fix. */
  position: Point | null;
  /** Where the demo says the user is standing. */
  standIn: Point | null;
}

export const useWhereabouts = create<Whereabouts>(() => ({ access: 'UNASKED', position: null, standIn: null }));

export const canLocate = (access: LocationAccess): boolean => access === 'PRECISE' || access === 'APPROXIMATE';

/** Null until location is allowed and a fix has come. */
export function usePosition(): Point | null {
  return useWhereabouts(({ standIn, position }) => standIn ?? position);
}

/** Asks if the system still allows it. After a yes, {@link usePosition} fills in by itself. */
export async function askForLocation(): Promise<LocationAccess> {
  if (useWhereabouts.getState().standIn) return 'PRECISE';
  // A system that fails to answer must not leave Book In waiting for ever.
  const access = await locator.ask().catch(() => useWhereabouts.getState().access);
  useWhereabouts.setState({ access });
  return access;
}

/** Mounted once. The system itself pauses a foreground watch while the app is in the background. */
export function useTrackPosition(): void {
  const allowed = useWhereabouts(({ access }) => canLocate(access));

  useEffect(() => {
    const check = (): void =>
      void locator.access().then(
        (access) => useWhereabouts.setState({ access }),
        () => undefined,
      );
    check();
    // The user may be back from changing it in settings.
    const subscription = AppState.addEventListener('change', (state) => state === 'active' && check());
    return () => subscription.remove();
  }, []);

  useEffect(() => {
    if (!allowed) return;
    const stop = locator.watch('light', ({ lat, lng }) => useWhereabouts.setState({ position: { lat, lng } }));
    return () => {
      stop();
      useWhereabouts.setState({ position: null });
    };
  }, [allowed]);
}
