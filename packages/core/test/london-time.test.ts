import { afterEach, expect, test, vi } from 'vitest';
import { formatDate, formatDay, formatTime, inLondon } from '../src';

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
