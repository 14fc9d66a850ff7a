import type { FastifyRequest } from 'fastify';
import { expect, test, vi } from 'vitest';
import { prepareReply } from '../../src/http/prepared-reply';
import { ReplyCache } from '../../src/http/reply-cache';

const KILOBYTE = 'x'.repeat(1024);

function megabyteCache() {
  const cache = new ReplyCache({ countUncachedRead: () => Promise.resolve() }, 1);
  const prepare = vi.fn(async (kilobytes: number) => prepareReply(KILOBYTE.repeat(kilobytes)));
  const get = (key: string, kilobytes = 400) => cache.get({} as FastifyRequest, key, () => prepare(kilobytes));
  return { get, prepare };
}

test('requests that miss together share the work, and a failure is not kept', async () => {
  const { get, prepare } = megabyteCache();
  prepare.mockRejectedValueOnce(new Error('Not now'));
  await expect(get('a')).rejects.toThrow('Not now');
  const [first, second] = await Promise.all([get('a'), get('a')]);
  expect(first).toBe(second);
  expect(prepare).toHaveBeenCalledTimes(2);
});

test('the replies least asked for make way, and one too large to keep is still sent', async () => {
  const { get, prepare } = megabyteCache();
  for (const key of ['a', 'b', 'a', 'c', 'a']) await get(key);
  expect(prepare).toHaveBeenCalledTimes(3);
  await get('b');
  expect(prepare).toHaveBeenCalledTimes(4);
  const replies = await Promise.all([get('huge', 2000), ...['d', 'e', 'f', 'g'].map((key) => get(key))]);
  expect(replies.map(({ plain }) => plain.length / 1024)).toEqual([2000, 400, 400, 400, 400]);
});
