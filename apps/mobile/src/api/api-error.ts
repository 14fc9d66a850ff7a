/**
 * `code` is the server's own, or one of the app's: `OFFLINE` (nothing answered, or something that is
 * not our server did), `TIMEOUT`, `BAD_REPLY`. `message` is always fit to show.
 */
export class ApiError extends Error {
  constructor(
    readonly code: string,
    message: string,
    readonly status?: number,
  ) {
    super(message);
  }
}

export const timedOut = (): ApiError => new ApiError('TIMEOUT', 'The server is taking too long to answer. Try again.');

export const hasCode = (error: unknown, code: string): boolean => error instanceof ApiError && error.code === code;

export const isNotFound = (error: unknown): boolean => hasCode(error, 'NOT_FOUND');

export const messageOf = (error: unknown): string =>
  error instanceof ApiError ? error.message : 'Something went wrong. Try again.';
