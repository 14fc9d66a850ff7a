import { inLondon } from '@groundstamp/core';
import { counted } from '@/ui/words';
import type { Matchdays } from './queries';

export interface DayPickerProps extends Pick<Matchdays, 'counts'> {
  day: string;
  today: string;
  onChange: (day: string) => void;
}

/** "Saturday 9 January, 72 matches" */
export function describeDay(date: string, counts: Matchdays['counts']): string {
  const name = inLondon(date).toFormat('cccc d LLLL');
  if (!counts) return name;
  const count = counts.get(date);
  return `${name}, ${count ? counted(count, 'match') : 'no matches'}`;
}
