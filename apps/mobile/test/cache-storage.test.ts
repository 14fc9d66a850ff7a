import { Directory, Paths } from 'expo-file-system';
import { cacheStorage } from '@/platform/cache-storage';

const [shared, own] = [cacheStorage('public'), cacheStorage('private')];

const KEY = 'query-["/grounds/:id/fixtures",{"params":{"id":"../park"}}]';

beforeEach(() => Promise.all([shared.clear(), own.clear()]));

test('keeps the latest value under any key, until it is removed', async () => {
  expect(await shared.getItem(KEY)).toBeUndefined();
  await shared.setItem(KEY, 'a longer first value');
  await shared.setItem(KEY, 'Caer Dâf');
  await shared.setItem('other', 'kept');
  expect(await cacheStorage('public').getItem(KEY)).toBe('Caer Dâf');

  await shared.removeItem(KEY);
  await shared.removeItem(KEY);
  expect([await shared.getItem(KEY), await shared.getItem('other')]).toEqual([undefined, 'kept']);
});

test("the user's replies outlast the system emptying its cache", async () => {
  await shared.setItem(KEY, 'table');
  await own.setItem(KEY, 'passport');
  for (const item of new Directory(Paths.cache).list()) item.delete();
  expect([await shared.getItem(KEY), await own.getItem(KEY)]).toEqual([undefined, 'passport']);
});

test("forgetting the user leaves league data, and room for the next user's replies", async () => {
  await shared.setItem(KEY, 'table');
  await own.setItem(KEY, 'passport');
  await own.clear();
  expect([await shared.getItem(KEY), await own.getItem(KEY)]).toEqual(['table', undefined]);
  await own.setItem(KEY, 'next');
  expect(await own.getItem(KEY)).toBe('next');
});
