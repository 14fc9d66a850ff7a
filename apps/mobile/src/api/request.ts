import type { Endpoint, EndpointInput, EndpointReply } from '@groundstamp/core';
import { ApiError, hasCode, timedOut } from './api-error';
import { exchange, send, type SendOptions } from './http';
import { dropToken, sessionToken } from './session';

type Options = Omit<SendOptions, 'token'>;

/** The registration that it waits for may be another caller's, with a longer time-out. */
function tokenInTime(options?: Options): Promise<string> {
  if (!options?.timeoutMs) return sessionToken(options);
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(timedOut()), options.timeoutMs);
    void sessionToken(options)
      .then(resolve, reject)
      .finally(() => clearTimeout(timer));
  });
}

async function withToken<T>(call: (token: string) => Promise<T>, options?: Options): Promise<T> {
  try {
    return await call(await tokenInTime(options));
  } catch (error) {
    if (!hasCode(error, 'UNAUTHORISED')) throw error;
    await dropToken();
    return call(await tokenInTime(options));
  }
}

/** Calls an endpoint as this phone's user. */
export function request<E extends Endpoint>(
  endpoint: E,
  input: EndpointInput<E>,
  options: Options = {},
): Promise<EndpointReply<E>> {
  if (!endpoint.auth) return send(endpoint, input, options);
  return withToken((token) => send(endpoint, input, { ...options, token }), options);
}

/** Fetches one of this user's files, which is not JSON. */
export function requestText(path: string): Promise<string> {
  return withToken(async (token) => {
    const { status, text } = await exchange({ method: 'GET', path }, {}, { token });
    if (status === 200) return text;
    throw new ApiError(
      status === 401 ? 'UNAUTHORISED' : 'BAD_REPLY',
      'The server could not send the file. Try again.',
      status,
    );
  });
}
