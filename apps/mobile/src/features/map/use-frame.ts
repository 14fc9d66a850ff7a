import type { Point } from '@groundstamp/core';
import { useRef, useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';
import { boundsOf, type Bounds } from './canvas/camera';

interface Frame {
  /** A new array each time that the camera should move. */
  bounds: Bounds;
  show: (points: readonly Point[]) => void;
  /** The user has taken over. */
  release: () => void;
  onLayout: (event: LayoutChangeEvent) => void;
}

/** Keeps `points` in view, also when the map changes size, until the user moves it. */
export function useFrame(points: readonly Point[], request?: number): Frame {
  // Compared by value, so a caller's fresh array never pulls the map from under the user's finger.
  const asked = [...boundsOf(points), request].join();
  const [view, setView] = useState({ asked, bounds: boundsOf(points) });
  if (view.asked !== asked) setView({ asked, bounds: boundsOf(points) });

  const released = useRef<Bounds>(null);
  const size = useRef<string>(null);

  return {
    bounds: view.bounds,
    show: (shown) => setView({ asked, bounds: boundsOf(shown) }),
    release: () => void (released.current = view.bounds),
    onLayout({ nativeEvent: { layout } }) {
      // In a browser, a screen behind another has no size.
      if (layout.height === 0) return;
      const [before, now] = [size.current, `${layout.width} ${layout.height}`];
      size.current = now;
      if (before !== null && before !== now)
        setView((held) => (held.bounds === released.current ? held : { ...held, bounds: [...held.bounds] }));
    },
  };
}
