import fc from 'fast-check';
import { DateTime } from 'luxon';
import { expect, test } from 'vitest';
import { HOUR_MS, inLondon, LONDON } from '../src';

const CLOCK_CHANGES = ['2026-03-29T01:00:00Z', '2026-10-25T01:00:00Z', '2027-03-28T01:00:00Z'].map(Date.parse);

test("remembered offsets give the zone's own time on both sides of a clock change", () => {
  const near = fc.integer({ min: -2 * HOUR_MS, max: 2 * HOUR_MS });
  fc.assert(
    fc.property(fc.constantFrom(...CLOCK_CHANGES), fc.oneof(near, fc.constantFrom(-1, 0)), (change, ms) => {
      expect(inLondon(change + ms).toISO()).toBe(DateTime.fromMillis(change + ms, { zone: LONDON }).toISO());
    }),
    { seed: 1, numRuns: 300 },
  );
});
