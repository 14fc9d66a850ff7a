import { randomInt } from 'node:crypto';
import type { UserRow } from './tables';

const FEWEST_DIGITS = 4;
const MOST_DIGITS = 13;

export const handleColumns = (handle: string): Pick<UserRow, 'handle' | 'handleKey'> => ({
  handle,
  handleKey: handle.toLowerCase(),
});

export const isGeneratedHandle = (handle: string): boolean => /^Hopper-\d{4,}$/.test(handle);

/** Like Hopper-4821, and a digit longer for each clash so far. */
export function generatedHandle(clashes: number): string {
  const digits = Math.min(FEWEST_DIGITS + clashes, MOST_DIGITS);
  return `Hopper-${randomInt(10 ** (digits - 1), 10 ** digits)}`;
}
