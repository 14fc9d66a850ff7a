import assert from 'node:assert';

/** For a value that is there unless this program has a bug, such as the one answer to a list of one. */
export function sure<T>(value: T | undefined): T {
  assert(value !== undefined);
  return value;
}
