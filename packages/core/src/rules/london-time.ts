import { DateTime } from 'luxon';
import { HOUR_MS } from './limits';

export const LONDON = 'Europe/London';

/** Epoch milliseconds, an ISO instant, or an ISO day. */
type Moment = number | string;

export function inLondon(moment: Moment): DateTime {
  // Luxon has its own names for plain English. For any other locale it asks Intl, and an iPhone's gives it none.
  const options = { zone: LONDON, locale: 'en' };
  return typeof moment === 'number' ? DateTime.fromMillis(moment, options) : DateTime.fromISO(moment, options);
}

let lastAsked = { hour: NaN, day: '' };

/** "2027-01-09". Finding the zone's offset is slow and most calls ask about now, so the last hour's day is kept. */
export function londonDay(moment: Moment): string {
  const hour = typeof moment === 'number' ? Math.floor(moment / HOUR_MS) : NaN;
  if (hour !== lastAsked.hour) lastAsked = { hour, day: inLondon(moment).toFormat('yyyy-MM-dd') };
  return lastAsked.day;
}

/** "15:00" */
export const formatTime = (moment: Moment): string => inLondon(moment).toFormat('HH:mm');

/** "Sat 9 Jan" */
export const formatDay = (moment: Moment): string => inLondon(moment).toFormat('ccc d LLL');

/** "9 Jan 2027" */
export const formatDate = (moment: Moment): string => inLondon(moment).toFormat('d LLL yyyy');

export const addDays = (day: string, days: number): string => inLondon(day).plus({ days }).toFormat('yyyy-MM-dd');

export const toInstant = (epochMs: number): string => new Date(epochMs).toISOString();
