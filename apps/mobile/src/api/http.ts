import {
  problemSchema,
  REFUSED_STATUS,
  SERVER_TIME_HEADER,
  type Endpoint,
  type EndpointInput,
  type EndpointReply,
} from '@groundstamp/core';
import { SERVER_URL } from '@/platform/server-url';
import { ApiError, timedOut } from './api-error';
import { givingWay } from './right-of-way';
import { noteServerTime } from './server-clock';

/** Long enough for a season's fixtures on one bar of signal. */
const DEFAULT_TIMEOUT_MS = 30_000;

export interface SendOptions {
  token?: string;
  timeoutMs?: number;
}

interface Parts {
  params?: Record<string, string>;
  query?: Record<string, string | number | boolean | undefined>;
  body?: unknown;
}

function addressOf(path: string, { params = {}, query = {} }: Parts): string {
  const pairs = Object.entries(query).flatMap(([name, value]) => (value === undefined ? [] : [[name, String(value)]]));
  const search = pairs.length > 0 ? `?${new URLSearchParams(pairs).toString()}` : '';
  return SERVER_URL + path.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(params[name] ?? '')) + search;
}

type Route = Pick<Endpoint, 'method' | 'path'>;

interface Answer {
  status: number;
  text: string;
}

async function fetchAnswer(
  { method, path }: Route,
  parts: Parts,
  { token, timeoutMs = DEFAULT_TIMEOUT_MS }: SendOptions,
  brokenOff?: AbortSignal,
): Promise<Answer> {
  const timeout = new AbortController();
  brokenOff?.addEventListener('abort', () => timeout.abort());
  const timer = setTimeout(() => timeout.abort(), timeoutMs);
  try {
    const response = await fetch(addressOf(path, parts), {
      method,
      signal: timeout.signal,
      headers: {
        ...(token && { authorization: `Bearer ${token}` }),
        ...(parts.body !== undefined && { 'content-type': 'application/json' }),
      },
      body: JSON.stringify(parts.body),
    });
    const serverTime = Number(response.headers.get(SERVER_TIME_HEADER));
    if (!serverTime) throw new Error('Answered by something else, such as a Wi-Fi sign-in page');
    noteServerTime(serverTime);
    return { status: response.status, text: await response.text() };
  } catch {
    throw timeout.signal.aborted
      ? timedOut()
      : new ApiError('OFFLINE', 'No connection. Try again when you have signal.');
  } finally {
    clearTimeout(timer);
  }
}

/** One exchange with our own server, as text. Rejects with an {@link ApiError} if it did not answer. */
export function exchange(route: Route, parts: Parts, options: SendOptions): Promise<Answer> {
  return route.method === 'GET'
    ? givingWay((brokenOff) => fetchAnswer(route, parts, options, brokenOff))
    : fetchAnswer(route, parts, options);
}

/** Calls an endpoint and checks its reply, because an installed app outlives server versions. */
export async function send<E extends Endpoint>(
  endpoint: E,
  input: EndpointInput<E>,
  options: SendOptions = {},
): Promise<EndpointReply<E>> {
  const { status, text } = await exchange(endpoint, input as Parts, options);
  const schema = status === 200 ? endpoint.reply : status === REFUSED_STATUS ? endpoint.refusal : undefined;
  let problem;
  try {
    const body: unknown = JSON.parse(text);
    if (schema) return schema.parse(body) as EndpointReply<E>;
    problem = problemSchema.parse(body);
  } catch {
    throw new ApiError('BAD_REPLY', "The server's answer could not be read. The app may need updating.", status);
  }
  throw new ApiError(problem.error, problem.message, status);
}
