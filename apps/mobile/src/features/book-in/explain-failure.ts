import { formatDay, formatDistance, formatTime, type Refusal } from '@groundstamp/core';
import type { Glyph } from '@/ui/icon';
import {
  CircleAlertIcon,
  ClockIcon,
  CloudOffIcon,
  CrosshairIcon,
  HourglassIcon,
  LocateOffIcon,
  RulerIcon,
} from '@/ui/icons';
import { FIX_TIMEOUT_MS } from './take-fix';
import type { Failure } from './use-book-in';

/** A duplicate is shown as the stamp itself. */
export type Setback = Exclude<Failure, { error: 'DUPLICATE' }>;

interface Explanation {
  icon: Glyph;
  title: string;
  body: string;
  /** The way forward is in the phone's settings. */
  needsSettings?: true;
}

const OPEN_SKY = 'Step out from under the stand to where you can see the sky, then try again.';
const RETRY_IS_SAFE = 'If this try got through, the next will find your stamp.';

function explainWindow({ window }: Extract<Refusal, { error: 'WINDOW' }>, now: number): string {
  if (!window) return 'No kickoff time is known at this ground. Book In opens an hour before a known kickoff.';
  const times = `from ${formatTime(window.opensAt)} to ${formatTime(window.closesAt)} on ${formatDay(window.opensAt)}`;
  return Date.parse(window.closesAt) < now ? `Book In was open ${times}.` : `Book In will be open ${times}.`;
}

export function explainFailure(failure: Setback, now: number): Explanation {
  switch (failure.error) {
    case 'TOO_FAR':
      return {
        icon: RulerIcon,
        title: 'Too far away',
        body: `You are ${formatDistance(failure.distanceM)} from the ground, and the limit is ${formatDistance(failure.limitM)}. Get closer and try again.`,
      };
    case 'WINDOW':
      return { icon: ClockIcon, title: 'Outside the window', body: explainWindow(failure, now) };
    case 'ACCURACY':
      return failure.reason === 'STALE'
        ? { icon: CrosshairIcon, title: 'Location out of date', body: `Your phone gave an old position. ${OPEN_SKY}` }
        : {
            icon: CrosshairIcon,
            title: 'Low accuracy',
            body: `Your position is only good to ${formatDistance(Math.ceil(failure.accuracyM))}, and a stamp needs ${formatDistance(failure.limitM)}. ${OPEN_SKY}`,
          };
    case 'NO_FIX':
      return {
        icon: CrosshairIcon,
        title: 'No location fix',
        body: `Your phone found no position in ${FIX_TIMEOUT_MS / 1000} seconds. ${OPEN_SKY}`,
      };
    case 'DENIED':
      return {
        icon: LocateOffIcon,
        title: 'Location is not allowed',
        body: 'A stamp proves that you were there, so Book In needs your location. Allow it for Groundstamp in settings, then try again.',
        needsSettings: true,
      };
    case 'APPROXIMATE':
      return {
        icon: LocateOffIcon,
        title: 'Precise location needed',
        body: 'Groundstamp has only your approximate location, which can be miles out. Turn on precise location in settings, then try again.',
        needsSettings: true,
      };
    case 'OFF':
      return {
        icon: LocateOffIcon,
        title: 'Location is switched off',
        body: "Turn on location services in your phone's settings, then try again.",
        needsSettings: true,
      };
    case 'MOCKED':
      return {
        icon: LocateOffIcon,
        title: 'Mock location',
        body: 'Another app is setting your position. Turn it off in developer options, then try again.',
      };
    case 'OFFLINE':
      return {
        icon: CloudOffIcon,
        title: 'No connection — stamps are verified online',
        body: `Try again when you have signal. ${RETRY_IS_SAFE}`,
      };
    case 'TIMEOUT':
      return {
        icon: HourglassIcon,
        title: 'The server is slow to answer',
        body: `Signal is often busy in a crowd. ${RETRY_IS_SAFE}`,
      };
    case 'SERVER':
      return { icon: CircleAlertIcon, title: 'Could not book in', body: failure.message };
  }
}
