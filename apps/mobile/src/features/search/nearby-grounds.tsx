import { nearestFirst, type Point } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useCatalogue } from '@/features/catalogue/queries';
import { GroundRow } from '@/features/map/ground-row';
import { useStampedIds } from '@/features/passport/queries';
import { SectionHeader } from '@/ui/section-header';

const SHOWN = 8;

/** Something to tap before anything is typed. */
export function NearbyGrounds({ position }: { position: Point }): ReactElement {
  const { grounds } = useCatalogue();
  const stampedIds = useStampedIds();
  return (
    <>
      <SectionHeader title="Near you" />
      {nearestFirst(position, grounds)
        .slice(0, SHOWN)
        .map((ground) => (
          <GroundRow
            key={ground.id}
            ground={ground}
            stamped={stampedIds.has(ground.id)}
            position={position}
            onPress={({ id }) => router.push(`/ground/${id}`)}
          />
        ))}
    </>
  );
}
