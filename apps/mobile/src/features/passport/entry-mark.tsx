import { formatDate, type PassportEntry } from '@groundstamp/core';
import { useCallback, type ReactElement } from 'react';
import { CrestImage } from '@/features/catalogue/crest';
import { GhostIcon } from '@/ui/icons';
import { InkStamp, STAMP_CENTRE, tiltOf } from '@/ui/ink-stamp';
import { PitchMark } from '@/ui/pitch-mark';

interface Props {
  entry: PassportEntry;
  size: number;
  ink: string;
  /** Gets the entry's key once its crest is drawn, or the club's name in its place. */
  onSettled?: (key: string) => void;
}

/** A matchday crest stands alone. A ghost ground, or a venue that gave no crest, is a lettered ring of ink. */
export const isRing = ({ first }: PassportEntry): boolean => first.kind === 'GHOST' || first.clubId === null;

export function EntryMark({ entry: { key, first }, size, ink, onSettled }: Props): ReactElement {
  const { clubId, clubName, groundName } = first;
  const settle = useCallback(() => onSettled?.(key), [key, onSettled]);
  const ghost = first.kind === 'GHOST';
  const centre = size * STAMP_CENTRE;
  const crest = clubId !== null && (
    <CrestImage
      clubId={clubId}
      name={clubName ?? groundName}
      size={ghost ? centre * 1.1 : size}
      ink={ink}
      onSettled={settle}
    />
  );
  if (crest && !ghost) return crest;
  return (
    <InkStamp
      size={size}
      ink={ink}
      ghost={ghost}
      top={groundName}
      bottom={formatDate(first.stampedAt)}
      tilt={tiltOf(first.id)}
    >
      {crest ||
        (ghost ? <GhostIcon size={centre} color={ink} strokeWidth={1.5} /> : <PitchMark width={centre} ink={ink} />)}
    </InkStamp>
  );
}
