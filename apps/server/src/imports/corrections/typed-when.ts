import { addDays } from '@groundstamp/core';
import { Fault } from '../../fault';
import { Unreadable } from '../readers/reader';
import { monthOfYearless, readWhen, splitTime, type When } from '../readers/when';

const DAY_WORDS = new Map([
  ['yesterday', -1],
  ['today', 0],
  ['tomorrow', 1],
]);

/** The year that puts a month nearest to a day. */
const yearOf = (month: number, near: string): number =>
  Number(near.slice(0, 4)) + Math.round((Number(near.slice(5, 7)) - month) / 12);

/** As at a terminal, where "12:30" (on `usualDay`), "tomorrow 2pm" and "Sun 10 Jan 2pm" do as well as a full date. */
export function readTypedWhen(text: string, today: string, usualDay: string): When {
  try {
    if (/^\d{4}$/.test(text)) return readWhen(usualDay, text);
    const [day, time] = splitTime(` ${text.trim().replace(/\s+/g, ' ')}`).map((part) => part.trim()) as [
      string,
      string,
    ];
    const offset = DAY_WORDS.get(day.toLowerCase());
    if (offset !== undefined) return readWhen(addDays(today, offset), time);
    const month = monthOfYearless(day);
    return readWhen(month ? `${day} ${yearOf(month, usualDay)}` : day || usualDay, time);
  } catch (error) {
    throw error instanceof Unreadable ? new Fault(error.message) : error;
  }
}
