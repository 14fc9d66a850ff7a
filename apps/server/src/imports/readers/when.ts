import { LONDON, londonDay } from '@groundstamp/core';
import { DateTime, Info } from 'luxon';
import { memoise } from '../memoise';
import type { FixtureRecord } from '../records';
import { isSummerSeason } from '../season';
import { quote, Unreadable } from './reader';

export type When = Pick<FixtureRecord, 'date' | 'kickoff' | 'isZoneAssumed'>;

/** With numbers alone the day comes first, as in the UK. */
const DAY_FORMATS = ['yyyy M d', 'd M yy', 'd MMM yy', 'd MMMM yy', 'MMM d yy', 'MMMM d yy', 'yyyyMMdd'];

const WEEKDAY = /^(mon|tue|wed|thu|fri|sat|sun)[a-z]*[.,]? /i;
const NO_TIME = /^(tb[acd]|t\.b\.[acd]\.?|\?+)$/i;
const TIME_AFTER_DAY =
  /(?:(?<=\d)T|,? (?:at )?)(\d{1,2}(?:[:.]\d\d(?![./-]\d{4})| ?[ap]\.?m).*|(?:12 ?)?noon|tb[acd])$/i;
const CLOCK =
  /^(\d{1,2})(?:[:.h]?(\d\d)(?::(\d\d)(?:\.(\d{1,3})\d*)?)?)? ?(?:([ap])\.?m\.?)? ?(z|utc|gmt|bst|[+-]\d\d(?::?\d\d)?)?$/i;
const KICKOFF_WORDS = /^(ko|kick[- ]?off) ?| ?(ko|kick[- ]?off|hrs)$/gi;
const WITHOUT_YEAR = /^(?:[a-z]+,? )?(\d{1,2}(?:st|nd|rd|th)?[ /-](?:\d{1,2}|[a-z]+))$/i;
const NAMED_ZONES: Record<string, string> = { z: 'utc', utc: 'utc', gmt: 'utc', bst: 'utc+1' };

const SPREADSHEET_EPOCH = DateTime.utc(1899, 12, 30);

function readDay(text: string): DateTime {
  const iso = /^\d{4}-\d\d-\d\d$/.test(text) && DateTime.fromISO(text, { zone: 'utc' });
  if (iso && iso.isValid) return iso;
  if (/^[3-6]\d{4}$/.test(text)) return SPREADSHEET_EPOCH.plus({ days: Number(text) });
  const words = text
    .replace(WEEKDAY, '')
    .replace(/(?<=\d)(st|nd|rd|th)\b/i, '')
    .replace(/\bsept\b/i, 'Sep')
    .replace(/[-/., ]+/g, ' ');
  for (const format of DAY_FORMATS) {
    // en-US, because British locale data shortens September to "Sept".
    const day = DateTime.fromFormat(words, format, { zone: 'utc', locale: 'en-US' });
    if (!day.isValid) continue;
    const weekday = WEEKDAY.exec(text)?.[1]?.toLowerCase();
    if (weekday && weekday !== day.weekdayShort.toLowerCase()) {
      throw new Unreadable(`${quote(text)} cannot be right: ${day.toISODate()} is a ${day.weekdayLong}`);
    }
    return day;
  }
  throw new Unreadable(`${quote(text)} is not a date; write it day first, as 09/01/2027, or as 2027-01-09`);
}

/** Undefined when the time is not known yet. */
function readKickoff(day: DateTime, text: string, zone: string): number | undefined {
  if (text === '' || NO_TIME.test(text)) return undefined;
  const [, hours, minutes, seconds, fraction = '', half, offset] =
    CLOCK.exec(text.replace(KICKOFF_WORDS, '').replace(/^(12 ?)?(noon|midday)$/i, '12:00')) ?? [];
  const notATime = (): Error => new Unreadable(`${quote(text)} is not a time; write it as 15:00 or 3pm`);
  if (!hours || (half ? Number(hours) > 12 : !minutes)) throw notATime();
  if (!half && !offset && /^[1-8]$/.test(hours)) {
    throw new Unreadable(`${quote(text)} could be morning or afternoon; add am or pm, or use the 24-hour clock`);
  }
  const hour = half ? (Number(hours) % 12) + (half.toLowerCase() === 'p' ? 12 : 0) : Number(hours);
  const minute = Number(minutes ?? 0);
  // Spreadsheets and feeds put midnight on a day that has no time.
  if (hour === 0 && minute === 0 && !offset) return undefined;
  const kickoff = DateTime.fromObject(
    { ...day.toObject(), hour, minute, second: Number(seconds ?? 0), millisecond: Number(fraction.padEnd(3, '0')) },
    { zone: offset ? (NAMED_ZONES[offset.toLowerCase()] ?? `utc${offset.replace(/(\d\d)(\d\d)/, '$1:$2')}`) : zone },
  );
  if (!kickoff.isValid) throw notATime();
  return kickoff.toMillis();
}

const atKickoff = memoise((kickoff: number): When => ({ date: londonDay(kickoff), kickoff }));

const dayOf = memoise(readDay);

export function splitTime(text: string): [day: string, time: string] {
  const time = TIME_AFTER_DAY.exec(text);
  return [text.slice(0, time?.index), time?.[1] ?? ''];
}

const readJoined = memoise((joined: string): When => {
  const [dayText = '', timeText = '', zone] = joined.split('\n');
  const [dayAlone, timeInDay] = splitTime(dayText);
  const day = dayOf(dayAlone);
  const time = timeText || timeInDay;
  const kickoff = readKickoff(day, time, zone || LONDON);
  if (kickoff === undefined) return { date: day.toFormat('yyyy-MM-dd') };
  return zone || CLOCK.exec(time)?.[6] ? atKickoff(kickoff) : { ...atKickoff(kickoff), isZoneAssumed: true };
});

/** A day and perhaps a time, as people and programs write them. The time may be in either text. */
export function readWhen(day: string, time = '', zone = ''): When {
  return readJoined([day, time, zone].join('\n'));
}

/** The month of a day that has no year, such as "Sat 9 Jan"; undefined for any other text. */
export function monthOfYearless(day: string): number | undefined {
  const dayAndMonth = WITHOUT_YEAR.exec(day)?.[1];
  // In a leap year, every day and month is a date.
  return dayAndMonth === undefined ? undefined : dayOf(`${dayAndMonth} 2000`).month;
}

/** A fixture list often leaves the year to its season, which turns over on 1 July. */
export function withYear(text: string, season: string | undefined): string {
  const [day, time] = splitTime(text);
  const month = monthOfYearless(day);
  if (month === undefined) return text;
  if (season === undefined) throw new Unreadable(`${quote(text)} has no year; pass --season`);
  const year = Number(season.slice(0, 4)) + Number(month < 7 && !isSummerSeason(season));
  return `${day} ${year} ${time}`.trim();
}

export const isTimeAlone = (text: string): boolean => text.length <= 16 && !/\d[-/ ]\w+[-/ ]\d|\d\.\d+\.\d/.test(text);

/** To the zone database, BST is Bangladesh. */
export const isZone = (text: string): boolean => !/^bst$/i.test(text) && Info.normalizeZone(text).isValid;
