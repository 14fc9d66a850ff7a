import { afterEach, expect, test, vi } from 'vitest';
import { formatDate, formatDay, formatTime, inLondon, londonDay } from '../src';

afterEach(() => vi.restoreAllMocks());

test("days and months have their names under an iPhone's Intl, which calls a lone name a literal", () => {
  const { formatToParts } = Intl.DateTimeFormat.prototype;
  vi.spyOn(Intl.DateTimeFormat.prototype, 'formatToParts').mockImplementation(function (this: unknown, date) {
    const parts = formatToParts.call(this, date);
    return parts.length === 1 ? [{ ...parts[0]!, type: 'literal' }] : parts;
  });
  const kickoff = '2026-09-12T14:00:00Z';
  expect([formatDay(kickoff), formatDate(kickoff), formatTime(kickoff)]).toEqual([
    'Sat 12 Sep',
    '12 Sep 2026',
    '15:00',
  ]);
  expect(inLondon(kickoff).toFormat('cccc d LLLL')).toBe('Saturday 12 September');
});

test.each([
  ['2027-01-09T23:59:59.999Z', '2027-01-09', '2027-01-10'],
  ['2026-09-12T22:59:59.999Z', '2026-09-12', '2026-09-13'],
])('the day turns one millisecond after %s', (instant, before, after) => {
  const last = Date.parse(instant);
  expect([last, last + 1, instant, last - 1].map(londonDay)).toEqual([before, after, before, before]);
});
