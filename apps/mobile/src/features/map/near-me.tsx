import type { Ground, Point } from '@groundstamp/core';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { askForLocation, canLocate, useWhereabouts } from '@/features/location/position';
import { locator } from '@/platform/location';
import { Button } from '@/ui/button';
import { LocateFixedIcon, LocateOffIcon, SettingsIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Sheet } from '@/ui/sheet';
import { around } from './canvas/camera';
import { MapButton } from './map-button';
import { frameMap } from './map-view';

const FIX_WAIT_MS = 20_000;

function nextPosition(): Promise<Point | null> {
  return new Promise((resolve) => {
    const finish = (position: Point | null): void => {
      clearTimeout(timer);
      unsubscribe();
      resolve(position);
    };
    const timer = setTimeout(() => finish(null), FIX_WAIT_MS);
    const unsubscribe = useWhereabouts.subscribe(({ position }) => position && finish(position));
  });
}

const SETBACKS = {
  DENIED: {
    title: 'Location is not allowed',
    body: 'Allow Groundstamp to use your location in settings to see the grounds near you. You can also search for a town.',
  },
  OFF: {
    title: 'Location is switched off',
    body: 'Switch on location for this phone to see the grounds near you. You can also search for a town.',
  },
  NO_FIX: {
    title: 'No position yet',
    body: 'Your phone has not found where it is. Try again outdoors, or search for a town.',
  },
};
type Setback = keyof typeof SETBACKS;

async function whereAmI(): Promise<Point | Setback> {
  const access = await askForLocation();
  if (!canLocate(access)) return access === 'OFF' ? 'OFF' : 'DENIED';
  const { standIn, position } = useWhereabouts.getState();
  return standIn ?? position ?? (await nextPosition()) ?? 'NO_FIX';
}

export function NearMeButton({ grounds }: { grounds: readonly Ground[] }): ReactElement {
  const find = useMutation({
    mutationFn: whereAmI,
    onSuccess: (found) => typeof found === 'object' && frameMap(around(found, grounds)),
  });
  const setback = typeof find.data === 'string' && find.data;
  return (
    <>
      <MapButton icon={LocateFixedIcon} label="Near me" busy={find.isPending} onPress={() => find.mutate()} />
      {setback && (
        <Sheet title="Near me" onClose={find.reset}>
          <Message icon={LocateOffIcon} {...SETBACKS[setback]}>
            {setback !== 'NO_FIX' && locator.openSettings && (
              <Button
                icon={SettingsIcon}
                label="Open settings"
                onPress={() => void locator.openSettings?.().then(find.reset)}
              />
            )}
            <Button
              kind="secondary"
              label="Search for a town"
              onPress={() => {
                find.reset();
                router.push('/search');
              }}
            />
          </Message>
        </Sheet>
      )}
    </>
  );
}
