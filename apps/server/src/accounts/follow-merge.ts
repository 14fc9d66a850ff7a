import { HttpError } from '../http/errors';

/**
 * A merge can remove the caller's user between the check of their token or code and the handler's transaction, which
 * then refuses and saves nothing. By then it names the merged user, so one more try succeeds.
 */
export function followingMerge<Args extends unknown[], Reply>(
  handler: (...args: Args) => Promise<Reply>,
): (...args: Args) => Promise<Reply> {
  return (...args) =>
    handler(...args).catch((error: unknown) => {
      if (error instanceof HttpError && error.code === 'UNAUTHORISED') return handler(...args);
      throw error;
    });
}
