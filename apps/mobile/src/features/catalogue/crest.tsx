import { MINUTE_MS } from '@groundstamp/core';
import { useCallback, useEffect, useState, type ReactElement } from 'react';
import { AppState, Image, StyleSheet, Text, View } from 'react-native';
import { bundledCrests } from '@/platform/bundled-crests';
import { SERVER_URL } from '@/platform/server-url';
import { useColours } from '@/ui/theme';
import { fonts, type Colour } from '@/ui/tokens';
import { useCatalogue } from './queries';

interface Props {
  clubId: string | null;
  name: string;
  size: number;
}

interface ImageProps extends Props {
  clubId: string;
  /** The colour of the name that stands in for a missing image. With none, the place stays empty. */
  ink?: string;
  /** Called when the image is drawn, or the name in its place. */
  onSettled?: () => void;
}

const RETRY_AFTER_MS = MINUTE_MS;

/** A smaller crest always has its club's name beside it, and no room to repeat it legibly. */
const SMALLEST_NAMED = 32;

/** Small enough for the longest word to stay whole. */
const nameSize = (name: string, size: number): number =>
  size / Math.max(5, ...name.split(' ').map((word) => word.length * 0.52));

/** The image that shipped in the app, or else the server's, which the system's image cache then keeps. */
export function CrestImage({ clubId, name, size, ink, onSettled }: ImageProps): ReactElement {
  // An id and not a flag, because a list gives one component to one club after another.
  const [missingId, setMissingId] = useState<string>();
  const [tries, setTries] = useState(0);
  const missing = missingId === clubId;

  useEffect(() => {
    if (!missing) return;
    onSettled?.();
    const timer = setInterval(() => {
      if (AppState.currentState === 'active') setTries((count) => count + 1);
    }, RETRY_AFTER_MS);
    return () => clearInterval(timer);
  }, [missing, onSettled]);

  // On the web, a new handler makes the image load again.
  const onError = useCallback(() => setMissingId(clubId), [clubId]);
  const onLoad = useCallback(() => {
    setMissingId(undefined);
    onSettled?.();
  }, [onSettled]);

  const square = { width: size, height: size };
  return (
    <View aria-hidden style={[styles.frame, square]}>
      <Image
        key={`${clubId} ${tries}`}
        testID={`crest-${clubId}`}
        source={bundledCrests[clubId] ?? { uri: `${SERVER_URL}/crests/${clubId}` }}
        resizeMethod="resize"
        fadeDuration={0}
        accessibilityIgnoresInvertColors
        onLoad={onLoad}
        onError={onError}
        style={[styles.image, square]}
      />
      {missing && ink !== undefined && (
        <Text
          allowFontScaling={false}
          numberOfLines={4}
          style={[styles.name, { color: ink, fontSize: nameSize(name, size) }]}
        >
          {name}
        </Text>
      )}
    </View>
  );
}

/** Decoration: say the club's name nearby. An opponent has no crest, and only keeps its place in a row. */
export function Crest({ clubId, name, size, colour = 'muted' }: Props & { colour?: Colour }): ReactElement {
  const { clubById } = useCatalogue();
  const ink = useColours()[colour];
  if (clubId === null || !clubById.has(clubId)) return <View style={{ width: size, height: size }} />;
  return <CrestImage clubId={clubId} name={name} size={size} ink={size >= SMALLEST_NAMED ? ink : undefined} />;
}

const styles = StyleSheet.create({
  frame: { justifyContent: 'center' },
  image: { position: 'absolute' },
  name: { fontFamily: fonts.sign, textAlign: 'center', textTransform: 'uppercase' },
});
