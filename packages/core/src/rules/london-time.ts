import { DateTime, IANAZone } from 'luxon';
import { HOUR_MS } from './limits';

export const LONDON = 'Europe/London';

/** Epoch milliseconds, an ISO instant, or an ISO day. */
type Moment = number | string;

const MOST_HOURS_KEPT = 10_000;

/** Luxon asks Intl for every offset, which is slow enough to show in a list. London's changes only on the hour. */
class LondonZone extends IANAZone<true> {
  readonly #offsets = new Map<number, number>();

  override offset(epochMs: number): number {
    const hour = Math.floor(epochMs / HOUR_MS);
    if (this.#offsets.size >= MOST_HOURS_KEPT) this.#offsets.clear();
    const offset = this.#offsets.get(hour) ?? super.offset(hour * HOUR_MS);
    this.#offsets.set(hour, offset);
    return offset;
  }
}

const zone = new LondonZone(LONDON);

export function inLondon(moment: Moment): DateTime {
  // Luxon has its own names for plain English. For any other locale it asks Intl, and an iPhone's gives it none.
  const options = { zone, locale: 'en' };
  return typeof moment === 'number' ? DateTime.fromMillis(moment, options) : DateTime.fromISO(moment, options);
}

let lastAsked = { hour: NaN, day: '' };

/** "2027-01-09". Most calls ask about now, so the last hour's day is kept. */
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
